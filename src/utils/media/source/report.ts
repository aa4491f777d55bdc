import { parseLine, type Fields } from './fields';
import { Timeline, type Joining, type Packet } from './timeline';

/** `ends` holds the header and the first and last packets; `whole` holds every packet. */
export type Depth = 'ends' | 'whole';

/** About eight seconds of a phone's video, with its audio. */
export const FIRST_PACKETS = 600;

/** What ffprobe said about a file, gathered line by line. */
export class ProbeReport {
  format: Fields = {};
  readonly streams: Fields[] = [];
  readonly chapters: Fields[] = [];
  encrypted = false;
  /** Matroska's demuxer does not say whether a file is WebM, so its first bytes have to. */
  isWebm = false;
  log = '';

  private readonly timelines = new Map<string | undefined, Timeline>();
  private packets = 0;

  /** `joining` depends on the demuxer. It comes from an earlier report, since ffprobe names that after the packets. */
  constructor(
    readonly depth: Depth,
    private readonly joining: Joining = 'none',
    private readonly onFrame?: (streamIndex: number, frame: Packet) => void,
  ) {}

  addLine(line: string): void {
    const { section, fields } = parseLine(line);
    this.encrypted ||= fields.encrypted !== undefined;
    if (section === 'packet') {
      this.addPacket(fields);
    } else if (section === 'stream') {
      // The members of a programme or a group are listed first, and then every stream in order.
      if (fields.index === '0') {
        this.streams.length = 0;
      }
      this.streams.push(fields);
    } else if (section === 'chapter') {
      this.chapters.push(fields);
    } else if (section === 'format') {
      this.format = fields;
    }
  }

  private addPacket(fields: Fields): void {
    const timeline = this.timeline({ index: fields.stream_index });
    if (this.depth === 'ends' && this.packets++ === FIRST_PACKETS) {
      this.timelines.forEach(each => each.seek());
    }
    if (this.depth === 'ends' && timeline.repeats(fields)) {
      return;
    }
    const frame = timeline.add(fields, () =>
      Math.max(
        ...[...this.timelines.values()].map(each => (each === timeline ? -Infinity : each.now)),
      ),
    );
    if (frame) {
      this.onFrame?.(Number(fields.stream_index), frame);
    }
  }

  timeline(stream: Fields): Timeline {
    let timeline = this.timelines.get(stream.index);
    if (!timeline) {
      timeline = new Timeline(this.joining);
      this.timelines.set(stream.index, timeline);
    }
    return timeline;
  }

  /** FFmpeg's name for what reads the file. MP4, MOV and 3GP share `mov`. */
  get demuxer(): string {
    return this.format.format_name?.split(',')[0] ?? '';
  }

  /** MPEG-TS and MPEG-PS have no header: they can be cut and joined anywhere. */
  get isMpegStream(): boolean {
    return this.demuxer === 'mpeg' || this.demuxer === 'mpegts';
  }
}
