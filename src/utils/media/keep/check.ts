/** The check of a copy that may take its original's place. It reads the finished file, and trusts nothing of how it was made. */
import { inspect } from '../job/read/inspect';
import { readMovie, type Movie } from '../mp4/movie';
import { otherChunks } from '../mp4/obstacles';
import { ORIGINAL, untouchedBoxes, untouchedRanges } from '../mp4/rebuild';
import { maxOf } from '../numbers';
import type { Facts, VideoTrack } from '../source/facts';
import { byteSource, hashPieces, nullIfUnreadable, type Workplace } from './bytes';
import { readCoding } from './coding';
import { compare, type Comparison } from './compare';
import type { Encoding } from './encode';
import { framesOf, type Frames, type Stretch } from './frames';
import type { Original } from './original';
import {
  edgesLost,
  isDamaged,
  isWrongPicture,
  meanOf,
  showsLoss,
  type Difference,
  type FrameDifference,
} from './quality';
import { spreadStretches } from './search';

/** `lossy` may be mended with more bits, `spoiled` by another route, and `damaged` by either. */
export type Verdict = 'good' | 'lossy' | 'damaged' | 'spoiled' | 'stalled';

const CHUNK_HEAD_BYTES = 16;

const same = (a: unknown, b: unknown) => JSON.stringify(a) === JSON.stringify(b);

/** Every byte that is to stay, and the first bytes at each of the other tracks' offsets. */
function hashOfTheRest(place: Workplace, movie: Movie): Promise<string> {
  const untouched = untouchedRanges(movie);
  const offsets = otherChunks(movie).sort((a, b) => a - b);
  let next = 0;
  const ranges = untouched.flatMap(range => {
    const heads = [];
    for (let start = offsets[next]; start !== undefined && start <= range.end;) {
      heads.push({ start, end: Math.min(range.end, start + CHUNK_HEAD_BYTES) });
      start = offsets[++next];
    }
    return [range, ...heads];
  });
  return hashPieces(
    place,
    ranges.map(range => ({ ...range, file: ORIGINAL })),
  );
}

/** The second with the largest error, and the one that lost most of its edges. */
export function worstSeconds(frames: readonly FrameDifference[], rate: number): Stretch[] {
  const count = Math.min(rate, frames.length);
  const seconds = Array.from({ length: Math.ceil(frames.length / count) }, (_, i) => ({
    first: Math.min(i * count, frames.length - count),
    count,
  }));
  const error = (some: FrameDifference[]) => meanOf(some, ({ meanError }) => meanError);
  const worst = [error, edgesLost].flatMap(measure => {
    const values = seconds.map(({ first }) => measure(frames.slice(first, first + count)));
    return seconds[values.indexOf(maxOf(values, value => value))] ?? [];
  });
  return [...new Set(worst)];
}

function verdictOn(difference: Difference | 'failed' | 'stalled'): Verdict {
  if (typeof difference === 'string') {
    return difference === 'stalled' ? difference : 'spoiled';
  }
  if (isDamaged(difference)) {
    return isWrongPicture(difference) ? 'spoiled' : 'damaged';
  }
  return difference.vif !== null && showsLoss(difference) ? 'lossy' : 'good';
}

/** Every frame by the route's decoder, and the worst seconds in full. Software then has a look of its own at places all through. */
async function checkFrames(
  place: Workplace,
  { original, route }: Encoding,
  other: { path: string; frames: Frames },
  onFrames: Comparison['onFrames'],
): Promise<Verdict> {
  const { frames, rate } = original;
  const all = { first: 0, count: frames.times.length };
  const asked = { original, route, other, stretch: all, withVif: false };
  const whole = await compare(place, { ...asked, onFrames });
  let verdict = verdictOn(whole);
  const inSoftware = { ...route, decodes: false };
  const closer = [
    ...(typeof whole === 'string' ? [] : worstSeconds(whole.frames, rate)).map(stretch => ({
      stretch,
    })),
    ...(route.decodes ? spreadStretches(other.frames, rate) : []).map(stretch => ({
      stretch,
      route: inSoftware,
    })),
  ];
  for (const each of closer) {
    if (verdict === 'good') {
      verdict = verdictOn(await compare(place, { ...asked, ...each, withVif: true }));
    }
  }
  return verdict;
}

/** Null unless all but the pictures is as in the original. */
async function readIfAlike(place: Workplace, original: Original, path: string, sizeBytes: number) {
  const { track, movie, coding } = original;
  const inCopy = { ...place, input: path };
  const copy = await readMovie(byteSource(inCopy, sizeBytes));
  const frames = framesOf(copy.video);
  const facts = await inspect(place.platform, path, place.signal);
  const shown = ({ picture, frames: count }: VideoTrack) => [
    [picture.width, picture.height, picture.orientation, picture.hdr],
    track.frames && facts.video?.frames && count,
  ];
  const isAlike =
    untouchedBoxes(copy) === untouchedBoxes(movie) &&
    same(frames.times, original.frames.times) &&
    same(facts.video && shown(facts.video), shown(track)) &&
    same(await readCoding(inCopy, track.index), coding) &&
    (await hashOfTheRest(inCopy, copy)) === (await hashOfTheRest(place, movie));
  return isAlike ? { facts, frames } : null;
}

/** With the copy's facts, if it is good. */
export async function checkCopy(
  place: Workplace,
  encoding: Encoding,
  { path, sizeBytes }: { path: string; sizeBytes: number },
  onFrames: Comparison['onFrames'],
): Promise<{ verdict: Verdict; facts?: Facts }> {
  const copy = await readIfAlike(place, encoding.original, path, sizeBytes).catch(nullIfUnreadable);
  const verdict = copy
    ? await checkFrames(place, encoding, { path, frames: copy.frames }, onFrames)
    : 'spoiled';
  return verdict === 'good' ? { verdict, facts: copy?.facts } : { verdict };
}
