/**
 * Lays out a movie with new video samples. Each takes the place of the old one that has its number, so
 * the order of the boxes and the interleaving stay, and so do `stts`, `stsc` and the edit list.
 */
import { sumOf } from '../numbers';
import { box, header, lengthOf, mapBoxes, needBox, withBox, type Box, type Range } from './boxes';
import type { Movie } from './movie';
import { byStart, indexAt, OF_THE_SAMPLES } from './obstacles';
import { codecRecord, withRecord } from './sampleEntry';
import {
  ascending,
  chunkOffsets,
  compositionBoxes,
  displayRanks,
  OFFSET_BYTES,
  offsetsBox,
  sampleRanges,
  sizesBox,
  STBL,
  syncBox,
} from './samples';

/** Bytes of our own, or a range of the file that has this number. */
export type Piece = string | (Range & { file: number });

export const [ORIGINAL, ENCODED] = [0, 1];

export const piecesBytes = (pieces: readonly Piece[]): number =>
  sumOf(pieces, piece => (typeof piece === 'string' ? piece.length : lengthOf(piece)));

/** A range of the original, and what stands there in the copy. */
interface Edit extends Range {
  pieces: Piece[];
}

/** The ranges that a rebuild replaces: the video's chunks, the `moov`, and each `mdat`'s header. */
const replacedRanges = ({ top, video }: Movie): Range[] =>
  byStart<Range>([
    ...video.samples.chunks,
    ...top.flatMap(({ type, start, end, headerBytes }) =>
      type === 'moov' ? { start, end } : type === 'mdat' ? { start, end: start + headerBytes } : [],
    ),
  ]);

function rangesBetween(ranges: readonly Range[], sizeBytes: number): Range[] {
  return [...ranges, { start: sizeBytes }].map(({ start }, i) => ({
    start: ranges[i - 1]?.end ?? 0,
    end: start,
  }));
}

/** A `moov` in which `change` gives the body of each track's `stbl`. */
const withSampleTables = (moov: Box, change: (stbl: Box, index: number) => string) =>
  box(
    'moov',
    mapBoxes(moov.body, (child, index) =>
      child.type === 'trak'
        ? withBox(child, STBL, stbl => box('stbl', change(stbl, index)))
        : child.bytes,
    ),
  );

/** All else: the other tracks, the other boxes, and bytes that no table names. */
export const untouchedRanges = (movie: Movie): Range[] =>
  rangesBetween(replacedRanges(movie), movie.sizeBytes).filter(range => lengthOf(range) > 0);

/** The `moov`, less what a rebuild replaces: the video's sample tables, and the other tracks' offsets. */
export const untouchedBoxes = ({ moov, video }: Movie): string =>
  withSampleTables(moov, (stbl, index) =>
    mapBoxes(stbl.body, ({ type, bytes }) =>
      (index === video.index ? type === 'stts' : !OFFSET_BYTES[type]) ? bytes : '',
    ),
  );

/** Gives the place in the copy of an offset in the original. */
function relocation(edits: readonly Edit[]): (offset: number) => number {
  const sorted = byStart(edits);
  let sum = 0;
  const shifts = sorted.map(edit => (sum += piecesBytes(edit.pieces) - lengthOf(edit)));
  return offset => offset + (shifts[indexAt(sorted, offset - 1)] ?? 0);
}

export interface Marks {
  compressorName: string;
  /** NAL units, each behind its length, that go before every keyframe. */
  keyframePrefix: string;
}

/** Whether `encoded` has a frame for each of the original's, and after those no more than one spare. */
export function fitsInto(original: Movie, { video: { samples } }: Movie): boolean {
  const { length } = original.video.samples.sizes;
  const spare = samples.sizes.length - length;
  return spare === 0 || (spare === 1 && displayRanks(samples).at(-1) === length);
}

/** `encoded` must fit into the original. Its frames get the original's times, in the order of display. */
export function rebuild(original: Movie, encoded: Movie, marks: Marks): Piece[] {
  const { moov, top, video } = original;
  const { chunks, decodeTimes, presentationTimes } = video.samples;
  const count = decodeTimes.length;
  const ranks = displayRanks(encoded.video.samples).slice(0, count);
  const sync = encoded.video.samples.sync.filter(index => index < count);
  const isSync = new Set(sync);
  const samples = sampleRanges(encoded.video.samples)
    .slice(0, count)
    .map((range, i): Piece[] => [
      isSync.has(i) ? marks.keyframePrefix : '',
      { ...range, file: ENCODED },
    ]);
  const times = ascending(presentationTimes);
  const entry = withRecord(video.entry, codecRecord(encoded.video.entry), marks.compressorName);
  const tables: Partial<Record<string, string>> = {
    stsd: box('stsd', needBox(video.trak, ...STBL, 'stsd').body.slice(0, 8) + entry),
    stts:
      needBox(video.trak, ...STBL, 'stts').bytes +
      compositionBoxes(
        { decodeTimes, presentationTimes: ranks.map(rank => times[rank] ?? 0) },
        original.isQuickTime,
      ) +
      syncBox(sync),
    stsz: sizesBox(samples.map(piecesBytes)),
  };

  const moovEdits = (moved: (offset: number) => number): Edit[] => {
    const rebuilt = withSampleTables(moov, (stbl, index) =>
      mapBoxes(stbl.body, ({ type, bytes }) =>
        OFFSET_BYTES[type]
          ? offsetsBox(type, chunkOffsets(stbl).map(moved))
          : index === video.index
            ? (tables[type] ?? (OF_THE_SAMPLES.includes(type) ? '' : bytes))
            : bytes,
      ),
    );
    return top.flatMap(at => (at.type === 'moov' ? { ...at, pieces: [rebuilt] } : []));
  };

  const chunkEdits = chunks.map(({ start, end, first, count: length }) => ({
    start,
    end,
    pieces: samples.slice(first, first + length).flat(),
  }));
  // An offset's value has no bearing on the moov's size, so a draft of it tells where all goes.
  const moved = relocation([...chunkEdits, ...moovEdits(() => 0)]);
  const mdatEdits = top.flatMap(({ type, start, end, headerBytes }) => {
    const bodyBytes = moved(end) - moved(start) - headerBytes;
    return type === 'mdat'
      ? { start, end: start + headerBytes, pieces: [header(type, bodyBytes, headerBytes)] }
      : [];
  });
  const edits = byStart<Edit>([...chunkEdits, ...mdatEdits, ...moovEdits(moved)]);
  return rangesBetween(edits, original.sizeBytes).flatMap((range, i) => [
    { ...range, file: ORIGINAL },
    ...(edits[i]?.pieces ?? []),
  ]);
}
