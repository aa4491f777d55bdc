import { finite, positive, type Fields } from './fields';
import type { ProbeReport } from './report';

/** How far the packets may end before the header says, in seconds. */
const SLACK = 0.1;
/** Where the header only states a duration, writers round it freely. */
const LOOSE_SLACK = 1;
const HOLE = 0.5;
/** An MP4 in fragments announces each one before it is written. A recorder's are no longer than this. */
const LONGEST_FRAGMENT = 10;
/** MPEG-TS comes in packets of one of these sizes. */
const TS_PACKET_BYTES = [188, 192, 204];

/** `unfinished`: a recording that stated no length, and stops in the middle of a frame. */
export type Completeness = 'whole' | 'unfinished' | 'cut-short';

function packetsEnd(report: ProbeReport): number {
  return Math.max(...report.streams.map(stream => report.timeline(stream).end));
}

/** MPEG-TS states no frame's size, so its demuxer passes a torn one without a word. */
const endsInPacket = ({ demuxer, format }: ProbeReport): boolean =>
  demuxer === 'mpegts' && TS_PACKET_BYTES.every(size => Number(format.size) % size > 0);

/** Whether the packets end before the header says. Null where it states no length. */
function breaksPromise(report: ProbeReport, tracks: Fields[]): boolean | null {
  const [first = {}] = tracks;
  const lacksFrames = (stream: Fields, statedEnd: number) => {
    const { packets, end } = report.timeline(stream);
    return packets < Number(stream.nb_frames) && statedEnd - end > SLACK;
  };
  const frames = positive(first.nb_frames);
  const missing = Number(report.format.duration) - packetsEnd(report);
  if (report.demuxer === 'mov') {
    return frames && frames >= report.timeline(first).packets
      ? tracks.some(s => lacksFrames(s, (finite(s.start_time) ?? 0) + Number(s.duration)))
      : missing > LONGEST_FRAGMENT || null;
  }
  if (frames && report.demuxer === 'avi') {
    // FFmpeg shortens a cut AVI's duration to fit the file, but leaves its frame count.
    // A whole one keeps it, also when it ends in empty frames that repeat the last.
    const stated = frames * (positive(first.time_base) ?? 0);
    return lacksFrames(first, stated) && stated - Number(first.duration) > SLACK;
  }
  const guessed = report.isMpegStream || report.log.includes('Estimating duration from bitrate');
  if (guessed || !positive(report.format.duration)) {
    return null;
  }
  return missing > (report.log.includes('File ended prematurely') ? SLACK : LOOSE_SLACK);
}

/**
 * Whether the file holds all that its header promises. On a report of the ends alone, anything but
 * `whole` means only that a whole read must decide. The video, if any, is the first of `tracks`.
 */
export function readCompleteness(report: ProbeReport, tracks: Fields[]): Completeness {
  const torn = tracks.some(stream => report.timeline(stream).endsTorn);
  // Matroska's demuxer skips a damaged stretch, which then looks like a pause.
  const holed =
    /EBML number|exceeds containing/.test(report.log) &&
    tracks.some(stream => report.timeline(stream).longestGap > HOLE);
  const broken = breaksPromise(report, tracks);
  if (holed || broken || (torn && broken === false)) {
    return 'cut-short';
  }
  const stops =
    torn || endsInPacket(report) || /partial file|File ended prematurely/.test(report.log);
  return broken === null && stops ? 'unfinished' : 'whole';
}
