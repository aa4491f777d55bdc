/** Whether an output shows what its encoder was given, going by tiny frames of each. */
import { SAMPLE_SIDE } from '../../ffmpeg/samples';
import { clamp, maxOf, sumOf } from '../../numbers';

/** A frame's luma and two chroma planes, in levels from 0 to 255. */
export type FrameSample = readonly (readonly number[])[];

export interface FramePair {
  output: FrameSample;
  source: FrameSample;
  /** The source's frame before. */
  previous: FrameSample;
}

/** Averaged down this far, an honest encoding is within two levels, and a starved one within five. */
const NOISE_LEVELS = 5;
const AVERAGED_FROM_SIDE = 120;
const CONTRAST_SHARE = 0.25;
/** A greater change from one frame to the next is a cut or a strobe, which any encoder follows. */
const MOST_NEWS_LEVELS = 30;
/** A change of this many levels, at any one spot, is motion that must show. */
const MOTION_LEVELS = 24;

const PLANES = [SAMPLE_SIDE, SAMPLE_SIDE / 2, SAMPLE_SIDE / 2];
const PAIR_BYTES = sumOf(PLANES, side => 3 * side * side);

/** Reads raw 4:2:0 frames, each with the three side by side. */
export function* readPairs(bytes: string): Generator<FramePair> {
  for (let start = 0; start + PAIR_BYTES <= bytes.length; start += PAIR_BYTES) {
    const third = (place: number) =>
      PLANES.map((side, plane) => {
        const from = start + sumOf(PLANES.slice(0, plane), each => 3 * each * each) + place * side;
        return Array.from({ length: side * side }, (_, i) =>
          bytes.charCodeAt(from + Math.floor(i / side) * 3 * side + (i % side)),
        );
      });
    yield { output: third(0), source: third(1), previous: third(2) };
  }
}

const rms = (values: readonly number[]) =>
  Math.sqrt(sumOf(values, value => value * value) / values.length);
const minus = (a: readonly number[], b: readonly number[] = []) =>
  a.map((value, i) => value - (b[i] ?? 0));
const change = ([a = []]: FrameSample, [b]: FrameSample) => maxOf(minus(a, b), Math.abs);

const contrastOf = (plane: readonly number[] = []) => {
  const mean = sumOf(plane, value => value) / plane.length;
  return rms(plane.map(value => value - mean));
};

const newsOf = ({ source, previous }: FramePair, plane: number) =>
  rms(minus(source[plane] ?? [], previous[plane]));

/** On noise or snow at a low bitrate, an encoder skips blocks and repeats the frame before. So it may be off by the frame's own change. */
const resembles = (pair: FramePair, noise: number) =>
  pair.source.every(
    (plane, i) =>
      rms(minus(plane, pair.output[i])) <=
      noise + CONTRAST_SHARE * contrastOf(plane) + Math.min(MOST_NEWS_LEVELS, newsOf(pair, i)),
  );

/** It differs from the frame before by more than its own contrast, so an encoder at a low bitrate may skip it. */
const isNoise = (pair: FramePair) =>
  newsOf(pair, 0) > Math.max(NOISE_LEVELS, contrastOf(pair.source[0]));

/** A small thing that moves hardly changes the whole picture, so it is looked for by itself. */
function isFrozen(before: FramePair, after: FramePair): boolean {
  const moved = change(before.source, after.source);
  return (
    moved > MOTION_LEVELS && change(before.output, after.output) < moved / 6 && !isNoise(after)
  );
}

/** False for an output that is anywhere grey, green, black, frozen, sheared or rotated. `pixels` is the picture's own count. */
export function looksAlike(pairs: Iterable<FramePair>, pixels = Infinity): boolean {
  // A tiny picture has few pixels to average an encoder's errors over.
  const noise = NOISE_LEVELS * clamp(AVERAGED_FROM_SIDE / Math.sqrt(pixels), 1, 6);
  let before: FramePair | undefined;
  let [seen, frozen] = [0, 0];
  for (const pair of pairs) {
    // An honest encoder may skip one step of motion, but not two in a row.
    frozen = before && isFrozen(before, pair) ? frozen + 1 : 0;
    if (!resembles(pair, noise) || frozen === 2) {
      return false;
    }
    before = pair;
    seen += 1;
  }
  return frozen === 0 ? seen > 0 : seen > 2;
}
