/** Whether an output sounds as its source does, going by the loudness of each over time. */
import { LEVEL_MS } from '../../ffmpeg/samples';
import { maxOf, minOf, sumOf } from '../../numbers';

/** An encoder smears a sound this far, and a muxer may move it. */
const REACH = Math.round(80 / LEVEL_MS);
/** Levels are powers, so this is 8 dB. */
const FACTOR = 6;
/** What is 30 dB under the whole track, or under -75 dB, may be lost or added. */
const FLOOR = { share: 0.001, least: 3e-8 };
/** A fault is this much that differs, within two seconds. */
const FAULT = { levels: 200 / LEVEL_MS, within: 2000 / LEVEL_MS };

/** Reads 64-bit floats, from a character for each byte. */
export const readLevels = (bytes: string): Float64Array =>
  new Float64Array(
    Uint8Array.from({ length: bytes.length - (bytes.length % 8) }, (_, i) => bytes.charCodeAt(i))
      .buffer,
  );

/** False for audio that is anywhere silent, late, early, much louder or cut off. */
export function levelsAlike(source: Float64Array, output: Float64Array): boolean {
  const levels = Array.from(source);
  const floor = Math.max(
    FLOOR.least,
    (FLOOR.share * sumOf(levels, level => level)) / levels.length || 0,
  );
  const faults: number[] = [];
  for (let at = 0; at < Math.max(levels.length, output.length); at += 1) {
    const near = Array.from({ length: 2 * REACH + 1 }, (_, i) => levels[at + i - REACH] ?? 0);
    const level = output[at] ?? 0;
    if (
      level < minOf(near, each => each) / FACTOR - floor ||
      level > maxOf(near, each => each) * FACTOR + floor
    ) {
      faults.push(at);
      if (at - (faults.at(-FAULT.levels) ?? -Infinity) < FAULT.within) {
        return false;
      }
    }
  }
  return true;
}
