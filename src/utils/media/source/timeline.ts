import { finite, positive, type Fields } from './fields';

const KEPT_TIMES = 2000;
const KEPT_KEYFRAMES = 400;
/** FFmpeg's own thresholds for a clock that has jumped, in seconds. */
const JUMP = { back: -0.1, forward: 10 };
/** Where frames are stored out of order, a demuxer's guess at the clock may run back by less than this. */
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
  /** It states no time of its own. */
  untimed: boolean;
  key: boolean;
  /** A glitch or a join in a broadcast leaves it open whether it decodes, or exactly when it shows. */
  unsure: boolean;
}

/** From the packet of this number on, which states `dts`, `offset` is added to every time. */
export interface Jump {
  packet: number;
  dts: number;
  offset: number;
}

/** Which jumps of a clock are closed up: a broadcast's may go either way, and any other's only back. */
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
  /** The packets that say when they are shown, and not when decoded. Matroska's clock lags by that many frames. */
  withoutDts = 0;
  /** The last packet read is only partly in the file. */
  endsTorn = false;
  /** Some packet does not say when it is shown. */
  untimed = false;
  /** Where the clock jumped, as where two broadcast files were joined. */
  readonly jumps: Jump[] = [];
  /** How often the clock started again from an earlier time, and by how much in all. */
  readonly restarts = { count: 0, seconds: 0 };
  /** The first packets' times, in decoding order. */
  readonly times: number[] = [];

  private clock: number | undefined;
  private dtsWasStated = false;
  private step = 0;
  private statedEnd = -Infinity;
  /** From the last packet alone: for an earlier one, the step before it may have been a pause. */
  private guessedEnd = -Infinity;
  /** Some packet is shown later than it is decoded. */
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

  /** The latest packet's place on the joined clock. */
  get now(): number {
    return (this.clock ?? -Infinity) + this.jumped;
  }

  /** Whether this packet's clock is not past the last one's. */
  repeats(packet: Fields): boolean {
    return (finite(packet.dts_time) ?? Infinity) <= (this.clock ?? -Infinity);
  }

  /** `othersNow` is how far the other streams have come, or -Infinity with none. Returns the frame, if it is shown. */
  add(packet: Fields, othersNow: () => number): Packet | null {
    const flags = packet.flags ?? '';
    const pts = finite(packet.pts_time);
    this.packets += 1;
    this.endsTorn = flags.includes('C');
    this.lastTorn = this.endsTorn ? this.packets : this.lastTorn;
    this.untimed ||= pts === undefined;
    const clock = this.advance(finite(packet.dts_time), pts, othersNow);
    const time = (pts ?? clock) + this.jumped;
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
    this.delays ||= (pts ?? clock) > clock;
    this.statedEnd = Math.max(this.statedEnd, time + (positive(packet.duration_time) ?? 0));
    // A frame that is held back, and states no time, is shown after the last packet.
    const lastShown = this.untimed && this.delays ? this.now + duration : -Infinity;
    this.guessedEnd =
      Math.max(this.last, lastShown) +
      (positive(packet.duration_time) && !this.untimed ? 0 : duration);
    return frame;
  }

  private advance(
    dts: number | undefined,
    pts: number | undefined,
    othersNow: () => number,
  ): number {
    const expected = (this.clock ?? 0) + this.step;
    const clock = dts ?? pts ?? expected;
    const interval = this.clock === undefined || this.sought ? 0 : clock - this.clock;
    const leaps = interval > JUMP.forward && !this.pauses(clock, interval, othersNow());
    const lacksDts = dts === undefined && pts !== undefined;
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
      this.jumped =
        this.joining === 'any' ? this.jumped + expected - clock : this.end - (pts ?? clock);
      this.jumps.push({ packet: this.packets - 1, dts: clock, offset: this.jumped });
    } else if (interval > 0) {
      this.step = interval;
      this.covered += interval;
      this.longestGap = Math.max(this.longestGap, lacksDts ? 0 : interval);
    }
    this.sought = false;
    this.clock = clock;
    this.dtsWasStated = dts !== undefined;
    return clock;
  }

  /** A gap through which another track ran on is a pause, and no jump. */
  private pauses(clock: number, interval: number, othersNow: number): boolean {
    return othersNow === -Infinity
      ? interval <= LONE_PAUSE.seconds && this.packets - this.lastTorn > LONE_PAUSE.packets
      : clock + this.jumped - othersNow <= JUMP.forward;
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
