import { finite, positive, type Fields } from './fields';

const KEPT_TIMES = 2000;
const KEPT_KEYFRAMES = 400;
/** FFmpeg's own thresholds for a timestamp discontinuity, in seconds. */
const JUMP = { back: -0.1, forward: 10 };
/** With B-frames, a DTS that the demuxer has to guess may run back by less than this. */
const RESTART_SECONDS = 1;
/** With no other track to go by, a gap is a pause up to this long, unless a packet just before it is torn, as at a join. */
const LONE_PAUSE = { seconds: 600, packets: 4 };

/** A frame that is shown. Its time is in seconds. */
export interface Packet {
  time: number;
  duration: number;
  size: number;
  /** Where it lies in the file, if the demuxer says. */
  position: number | undefined;
  /** It has no PTS. */
  untimed: boolean;
  key: boolean;
  /** The MPEG-TS demuxer flagged it as corrupt, so it may or may not decode. */
  unsure: boolean;
}

/** From the packet of this number on, which states `dts`, `offset` is added to every time. */
export interface Jump {
  packet: number;
  dts: number;
  offset: number;
}

/** Which discontinuities are closed up: in MPEG-TS and MPEG-PS `any`, and elsewhere only `restarts` from an earlier time. */
export type Joining = 'none' | 'restarts' | 'any';

/** Keeps an even spread of a long list of times, with its first and its last. */
class Spread {
  private kept: number[] = [];
  private last: number | undefined;
  private stride = 1;
  private seen = 0;

  add(time: number): void {
    this.last = time;
    if (this.seen++ % this.stride === 0 && this.kept.push(time) > KEPT_KEYFRAMES) {
      this.kept = this.kept.filter((_, i) => i % 2 === 0);
      this.stride *= 2;
    }
  }

  get times(): number[] {
    const all = this.last === undefined ? [] : [...this.kept, this.last];
    return [...new Set(all)].sort((a, b) => a - b);
  }
}

/** What one stream's packets add up to, without keeping them. Times are in seconds. */
export class Timeline {
  packets = 0;
  /** The packets that an edit list hides, and those that are shown. */
  hidden = 0;
  shown = 0;
  bytes = 0;
  start = Infinity;
  /** When the last frame begins. */
  last = -Infinity;
  firstKeyframe: number | undefined;
  readonly keyframes = new Spread();
  keyframeCount = 0;
  keyframeBytes = 0;
  /** The bytes between keyframes, for each second that was read. */
  readonly changeBySecond = new Map<number, number>();
  /** The time that the packets cover, without what a seek passed over. */
  covered = 0;
  longestGap = 0;
  /** The packets with a PTS and no DTS. In Matroska these are the first few, as many as the B-frame delay. */
  withoutDts = 0;
  /** The last packet read is only partly in the file. */
  endsTorn = false;
  /** Some packet has no PTS. */
  untimed = false;
  /** The discontinuities, as where two MPEG-TS files were concatenated. */
  readonly jumps: Jump[] = [];
  /** How often the timestamps started again from an earlier time, and by how much in all. */
  readonly restarts = { count: 0, seconds: 0 };
  /** The first packets' times, in decoding order. */
  readonly times: number[] = [];

  private lastDts: number | undefined;
  private dtsWasStated = false;
  private step = 0;
  private statedEnd = -Infinity;
  /** Where packets state no duration: the last frame is taken to last as long as the one before it. */
  private guessedEnd = -Infinity;
  /** Some packet's PTS is later than its DTS. */
  private delays = false;
  private jumped = 0;
  private sought = false;
  private lastTorn = -Infinity;

  constructor(private readonly joining: Joining) {}

  /** The reader went to the last keyframe, which may lie before or after what it had read. */
  seek(): void {
    this.sought = true;
  }

  get end(): number {
    return Math.max(this.statedEnd, this.guessedEnd);
  }

  /** The latest packet's DTS, with the jumps closed up. */
  get now(): number {
    return (this.lastDts ?? -Infinity) + this.jumped;
  }

  /** Whether its DTS is not past the last one's, as when the seek to the end lands on what was already read. */
  repeats(packet: Fields): boolean {
    return (finite(packet.dts_time) ?? Infinity) <= (this.lastDts ?? -Infinity);
  }

  /** `othersNow` is how far the other streams have come, or -Infinity with none. Returns the frame, if it is shown. */
  add(packet: Fields, othersNow: () => number): Packet | null {
    const flags = packet.flags ?? '';
    const pts = finite(packet.pts_time);
    this.packets += 1;
    this.endsTorn = flags.includes('C');
    this.lastTorn = this.endsTorn ? this.packets : this.lastTorn;
    this.untimed ||= pts === undefined;
    const dts = this.advance(finite(packet.dts_time), pts, othersNow);
    const time = (pts ?? dts) + this.jumped;
    const key = flags.includes('K');
    if (key) {
      this.firstKeyframe ??= time;
    }
    if (flags.includes('D')) {
      this.hidden += 1;
      return null;
    }
    if (this.endsTorn && this.joining !== 'any') {
      return null;
    }
    const frame = {
      time,
      duration: positive(packet.duration_time) ?? this.step,
      position: finite(packet.pos),
      untimed: pts === undefined,
      key,
      unsure: this.endsTorn,
      size: positive(packet.size) ?? 0,
    };
    this.count(frame);
    const { duration } = frame;
    this.delays ||= (pts ?? dts) > dts;
    this.statedEnd = Math.max(this.statedEnd, time + (positive(packet.duration_time) ?? 0));
    // In MPEG-PS the last P-frame may have no PTS, and is shown after the B-frames that follow it.
    const lastShown = this.untimed && this.delays ? this.now + duration : -Infinity;
    this.guessedEnd =
      Math.max(this.last, lastShown) +
      (positive(packet.duration_time) && !this.untimed ? 0 : duration);
    return frame;
  }

  private advance(
    statedDts: number | undefined,
    pts: number | undefined,
    othersNow: () => number,
  ): number {
    const expected = (this.lastDts ?? 0) + this.step;
    const dts = statedDts ?? pts ?? expected;
    const interval = this.lastDts === undefined || this.sought ? 0 : dts - this.lastDts;
    const leaps = interval > JUMP.forward && !this.pauses(dts, interval, othersNow());
    const lacksDts = statedDts === undefined && pts !== undefined;
    this.withoutDts += Number(lacksDts);
    const restarts = this.dtsWasStated && interval < -RESTART_SECONDS;
    if (restarts) {
      this.restarts.count += 1;
      this.restarts.seconds -= interval;
    }
    if (
      this.joining === 'any'
        ? interval < JUMP.back || leaps
        : this.joining === 'restarts' && restarts
    ) {
      // Matroska states only when frames are shown, so that is the time to carry on from.
      this.jumped = this.joining === 'any' ? this.jumped + expected - dts : this.end - (pts ?? dts);
      this.jumps.push({ packet: this.packets - 1, dts, offset: this.jumped });
    } else if (interval > 0) {
      this.step = interval;
      this.covered += interval;
      this.longestGap = Math.max(this.longestGap, lacksDts ? 0 : interval);
    }
    this.sought = false;
    this.lastDts = dts;
    this.dtsWasStated = statedDts !== undefined;
    return dts;
  }

  /** A gap through which another track ran on is a pause, and no jump. */
  private pauses(dts: number, interval: number, othersNow: number): boolean {
    return othersNow === -Infinity
      ? interval <= LONE_PAUSE.seconds && this.packets - this.lastTorn > LONE_PAUSE.packets
      : dts + this.jumped - othersNow <= JUMP.forward;
  }

  private count({ time, size, key }: Packet): void {
    this.shown += 1;
    this.bytes += size;
    this.start = Math.min(this.start, time);
    this.last = Math.max(this.last, time);
    if (this.times.length < KEPT_TIMES) {
      this.times.push(time);
    }
    if (key) {
      this.keyframes.add(time);
      this.keyframeCount += 1;
      this.keyframeBytes += size;
    } else {
      const second = Math.floor(time - this.start);
      this.changeBySecond.set(second, (this.changeBySecond.get(second) ?? 0) + size);
    }
  }
}
