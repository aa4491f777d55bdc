/** The bitrate of a copy: where to sample the video, and what to ask of the encoder next. */
import { clamp, maxOf, sumOf } from '../numbers';
import { keyframeBefore, type Frames, type Stretch } from './frames';

export const SAMPLE_SECONDS = 1.5;
/** From each of these lengths on there is one more sample. A shorter video is its own sample. */
const SAMPLES_FROM_SECONDS = [3, 6, 12, 120, 240, 600];

/** What is lost falls about as the bitrate to this power. */
const SLOPE = 0.6;
/** A bitrate that is this near to the last one sampled is taken untried. */
const NEAR = 1.25;
const MOST_ROUNDS = 4;
/** A camera spends far more than a copy needs, so the search begins at this share of the most. */
const FIRST_SHARE = 0.6;
/** Under this share of the most, so much is saved that half of the rest goes to a margin for what was not sampled. */
const AMPLE_SHARE = 0.3;

export const bytesIn = ({ sizes }: Frames, { first, count }: Stretch): number =>
  sumOf(sizes.slice(first, first + count), size => size);

/** The busiest stretch of each equal share of the video. Cameras hold their rate steady, so keyframes are not counted. */
export function sampleStretches(frames: Frames, rate: number): Stretch[] {
  const { length } = frames.sizes;
  const count = Math.ceil(rate * SAMPLE_SECONDS);
  const shares = SAMPLES_FROM_SECONDS.filter(seconds => seconds * rate <= length).length;
  const keyframes = new Set(frames.keyframes.map(({ frame }) => frame));
  const windows = Array.from({ length: Math.floor(length / count) }, (_, i) => ({
    first: i * count,
    bytes: frames.sizes
      .slice(i * count, (i + 1) * count)
      .reduce((sum, size, at) => sum + (keyframes.has(i * count + at) ? 0 : size), 0),
  }));
  const stretches = Array.from({ length: shares }, (_, share) => {
    const among = windows.filter(({ first }) => Math.floor((shares * first) / length) === share);
    const most = maxOf(among, ({ bytes }) => bytes);
    return among.filter(({ bytes }) => bytes === most).slice(0, 1);
  }).flat();
  return stretches.length > 0
    ? stretches.map(({ first }) => ({ first, count }))
    : [{ first: 0, count: length }];
}

/** Short stretches, spread evenly, each from a keyframe so that little else is decoded. */
export function spreadStretches(frames: Frames, rate: number): Stretch[] {
  const { length } = frames.sizes;
  const shares = clamp(Math.round(length / rate / 15), 1, 12);
  const firsts = Array.from({ length: shares }, (_, share) =>
    Math.min(length - 1, keyframeBefore(frames, ((share + 0.5) * length) / shares).frame),
  );
  return [...new Set(firsts)].map(first => ({
    first,
    count: Math.min(length - first, Math.ceil(rate * 0.4)),
  }));
}

/** What an encoder is asked for, and what it then spends on the whole video. The two may be far apart. */
export interface Rate {
  askedBps: number;
  spentBps: number;
}

/** All samples at one rate. A `loss` of 1 is the most that does not show. */
export type Round = Rate & { loss: number };

/** Where the loss would just not show, and whether to sample that first. Null if more than `mostBps` would be spent. */
export function nextAim(
  rounds: readonly Round[],
  mostBps: number,
): (Rate & { settled: boolean }) | null {
  const [before, last] = [rounds.at(-2), rounds.at(-1)];
  if (!last) {
    const bps = mostBps * FIRST_SHARE;
    return bps > 0 ? { askedBps: bps, spentBps: bps, settled: false } : null;
  }
  const measured =
    before && Math.log(before.loss / last.loss) / Math.log(last.askedBps / before.askedBps);
  const needed = Math.max(0, last.loss) ** (1 / clamp(measured || SLOPE, SLOPE / 2, SLOPE * 2));
  const ample = Math.sqrt((needed * mostBps * AMPLE_SHARE) / last.spentBps);
  const factor = clamp(Math.max(needed, ample), 1 / 4, 4);
  const scaled = (by: number, settled: boolean) => ({
    askedBps: last.askedBps * by,
    spentBps: last.spentBps * by,
    settled,
  });
  const room = mostBps / last.spentBps;
  if (factor <= room && factor > 1 / NEAR && (factor < NEAR || last.loss <= 1)) {
    return scaled(Math.min(factor, NEAR), true);
  }
  if (rounds.length < MOST_ROUNDS && (factor <= room || last.loss <= 1)) {
    return scaled(Math.min(factor, room), false);
  }
  if (rounds.length < MOST_ROUNDS && room > 1.1 && factor < room * 1.5) {
    return scaled(room, false);
  }
  // Far from where it was measured, no less is trusted than was seen to be enough.
  const [enough] = rounds
    .filter(({ loss, spentBps }) => loss <= 1 && spentBps <= mostBps)
    .sort((a, b) => a.spentBps - b.spentBps);
  return enough ? { askedBps: enough.askedBps, spentBps: enough.spentBps, settled: true } : null;
}
