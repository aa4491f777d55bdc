/** Where to cut a video into parts. Each list of cuts begins and ends with the points' own ends. */
import { FORMATS } from '../formats';
import { sumOf } from '../numbers';
import type { SplitPoint } from './splitPoints';
import { videoBpsWithin } from './estimate';
import { FIT_AIM } from './fit';
import { videoMs, planDurationMs, type Plan } from './plan';
import { MIN_SPAN_MS } from './span';

/** Of a part's weight. A part that begins on a keyframe decodes nothing in vain. */
const KEYFRAME_PULL = 0.03;
/** The share of the picture's bits that is spent evenly, however little happens. */
const EVEN_SHARE = 0.35;
/** The busier a picture, the less its flaws show. Encoders share out their bits by the same power. */
const BUSY_POWER = 0.6;

interface Weighed extends SplitPoint {
  /** From the start to here. */
  weight: number;
}

/** Cuts into `count` parts that all fit, of weights as equal as they can be. Null if there are no such parts. */
function divide(
  points: readonly Weighed[],
  count: number,
  fits: (from: Weighed, to: Weighed) => boolean,
): SplitPoint[] | null {
  const [first, last] = [points[0], points.at(-1)];
  if (!first || !last) {
    return null;
  }
  // For each number of parts, the earliest point from which they reach the end.
  const earliestMs = [last.ms];
  for (let to = last; earliestMs.length < count; earliestMs.push(to.ms)) {
    const end = to;
    to = points.find(point => fits(point, end)) ?? end;
  }
  const cuts = [first];
  for (let from = first, left = count; left > 0; left -= 1) {
    const share = (last.weight - from.weight) / left;
    const aim = from.weight + share;
    const miss = ({ weight, on }: Weighed) =>
      Math.abs(weight - aim) + (on === 'keyframe' ? 0 : share * KEYFRAME_PULL);
    const start = from;
    const [best] = points
      .slice(0, Math.max(0, points.length - left + 1))
      .filter(to => to.ms > start.ms && to.ms >= (earliestMs[left - 1] ?? 0) && fits(start, to))
      .sort((a, b) => miss(a) - miss(b));
    if (!best) {
      return null;
    }
    cuts.push((from = best));
  }
  return cuts;
}

/** What sound and container take. */
const otherBytesPerMs = (plan: Plan) =>
  (-videoBpsWithin(plan, 0) / 8000) * (videoMs(plan) / planDurationMs(plan));

/** The bytes that a part's tracks may take. */
export const roomInPart = (limitBytes: number): number =>
  limitBytes * FIT_AIM - FORMATS.mp4.overhead.headerBytes;

/** Null unless the picture, cut at its keyframes, fits as it is. `whole` is the plan of all the parts as one. */
export function cutsForCopies(
  whole: Plan,
  points: readonly SplitPoint[],
  count: number,
  limitBytes: number,
): SplitPoint[] | null {
  const perMs = otherBytesPerMs(whole);
  const keyframes = points
    .filter(({ on }) => on === 'keyframe')
    .map(point => ({ ...point, weight: point.bytes + point.ms * perMs }));
  return divide(keyframes, count, (from, to) => to.weight - from.weight <= roomInPart(limitBytes));
}

/** Each part gets the same bytes. So where the source spent many, a part is short, and its picture no worse. */
export function cutsForEncoding(
  whole: Plan,
  points: readonly SplitPoint[],
  count: number,
  limitBytes: number,
): SplitPoint[] | null {
  const allMs = planDurationMs(whole);
  const other = otherBytesPerMs(whole);
  const picture = (roomInPart(limitBytes) * count) / allMs - other;
  const even = other + picture * EVEN_SHARE;
  const stretches = points.map((point, i) => {
    const before = points[i - 1] ?? point;
    const ms = point.ms - before.ms;
    return { point, ms, busy: ms && ms * ((point.bytes - before.bytes + 1) / ms) ** BUSY_POWER };
  });
  const perBusy = (picture * (1 - EVEN_SHARE) * allMs) / sumOf(stretches, ({ busy }) => busy);
  let weight = 0;
  const weighed = stretches.map(({ point, ms, busy }) => ({
    ...point,
    weight: (weight += ms * even + busy * perBusy),
  }));
  const longestMs = roomInPart(limitBytes) / even + MIN_SPAN_MS;
  const fits = (from: SplitPoint, to: SplitPoint) => to.ms - from.ms <= longestMs;
  const onFrames = weighed.filter(({ on }) => on !== 'pause');
  return divide(onFrames, count, fits) ?? divide(weighed, count, fits);
}
