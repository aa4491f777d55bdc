/** The places where one part can end and the next begin. */
import { endMs, type VideoTrack } from '../source/facts';
import { outputTime } from './cutOuts';
import type { PlacedPacket } from './findings';
import { lengthMs, MIN_SPAN_MS, type Span } from './span';

export interface SplitPoint {
  ms: number;
  /** A `keyframe` begins a closed GOP, so a copy can be cut there. In a `pause`, both parts show the frame. */
  on: 'keyframe' | 'frame' | 'pause';
  /** The video's bytes, from the span's start to here. */
  bytes: number;
}

/** Fifty for each of the most parts, however long the video is. */
export const MOST_POINTS = 1500;

/** Takes a video's packets in decoding order. Its points begin and end with the span, and no two are too close for a part. */
export class SplitPointFinder {
  private readonly found: SplitPoint[] = [];
  private readonly stepMs: number;
  private bytes = 0;
  private latestMs = -Infinity;
  private keyframe: SplitPoint | undefined;

  constructor(
    private readonly video: VideoTrack,
    private readonly span: Span,
  ) {
    this.stepMs = Math.max(MIN_SPAN_MS, lengthMs(span) / MOST_POINTS);
  }

  add({ ms, size, key, untimed }: PlacedPacket): void {
    const { video, span, found, stepMs } = this;
    if (this.keyframe && ms < this.keyframe.ms) {
      this.keyframe.on = 'frame';
    }
    if (ms > this.latestMs && this.leavesRoom(ms)) {
      const sinceMs = (point?: SplitPoint) => ms - (point?.ms ?? span.startMs);
      // A field is no frame, and among packets that state a time, the others' is a guess.
      const beginsFrame = !video.fieldCoded && !(untimed && video.decoderDelayMs === 0);
      if (key && sinceMs(this.keyframe) >= stepMs) {
        if (sinceMs(found.at(-1)) < MIN_SPAN_MS) {
          found.pop();
        }
        this.keyframe = { ms, on: 'keyframe', bytes: this.bytes };
        found.push(this.keyframe);
      } else if (beginsFrame && sinceMs(found.at(-1)) >= stepMs) {
        found.push({ ms, on: 'frame', bytes: this.bytes });
      }
    }
    this.latestMs = Math.max(this.latestMs, ms);
    this.bytes += ms >= span.startMs && ms < span.endMs ? size : 0;
  }

  get points(): SplitPoint[] {
    const { span, stepMs } = this;
    const points: SplitPoint[] = [];
    let fromMs = span.startMs;
    const last: SplitPoint = { ms: span.endMs, on: 'keyframe', bytes: this.bytes };
    for (const point of [{ ...last, ms: fromMs, bytes: 0 }, ...this.found, last]) {
      for (let ms = fromMs + stepMs; ms < point.ms - stepMs; ms += stepMs) {
        if (this.leavesRoom(ms)) {
          points.push({ ms, on: 'pause', bytes: point.bytes });
        }
      }
      points.push(point);
      fromMs = point.ms;
    }
    return points;
  }

  /** A part that began just before the video's end would hold only its last frame. */
  private leavesRoom(ms: number): boolean {
    const beforeEndMs = endMs(this.video) - ms;
    return ms <= this.span.endMs - MIN_SPAN_MS && (beforeEndMs >= MIN_SPAN_MS || beforeEndMs <= 0);
  }
}

/** The first and the last point, and those between that leave room for a part on both sides. */
export function spaced(points: readonly SplitPoint[], stepMs = 0): SplitPoint[] {
  const lastMs = points.at(-1)?.ms ?? 0;
  let beforeMs = -Infinity;
  return points.filter(({ ms }, i) => {
    const stays =
      i % (points.length - 1) === 0 ||
      Math.min(ms - beforeMs, lastMs - ms) >= Math.max(stepMs, MIN_SPAN_MS);
    beforeMs = stays ? ms : beforeMs;
    return stays;
  });
}

/** The points on the timeline of an output that holds only these spans. */
export function inOutput(points: readonly SplitPoint[], kept: readonly Span[]): SplitPoint[] {
  let bytes = 0;
  const moved = points.map((point, i) => {
    const before = points[i - 1] ?? point;
    const ms = outputTime(kept, point.ms);
    const keptShare = (ms - outputTime(kept, before.ms)) / (point.ms - before.ms) || 0;
    return { ...point, ms, bytes: (bytes += (point.bytes - before.bytes) * keptShare) };
  });
  return spaced(moved);
}
