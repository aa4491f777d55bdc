/** A track's sample tables. */
import { maxOf, minOf } from '../numbers';
import {
  damaged,
  findBox,
  fullBox,
  int,
  intAt,
  needBox,
  uint,
  uintAt,
  type Box,
  type Range,
} from './boxes';

export const STBL = ['mdia', 'minf', 'stbl'];

/** Over nine hours at 60 frames a second. A count that is wrong must not take a phone's memory. */
const MOST_SAMPLES = 2_000_000;

/** Its samples are those from `first`, and lie one after another in the file. */
export interface Chunk extends Range {
  first: number;
  count: number;
}

/** Each list is in decoding order, and times are in the track's time scale, before any edit list. */
export interface Samples {
  sizes: number[];
  decodeTimes: number[];
  presentationTimes: number[];
  /** The indices of the keyframes. */
  sync: number[];
  chunks: Chunk[];
}

function entriesOf<T>({ type, body }: Box, width: number, read: (at: number) => T, from = 4): T[] {
  const count = uintAt(body, from);
  if (from + 4 + count * width > body.length) {
    throw damaged(`${type} is shorter than its count.`);
  }
  return Array.from({ length: count }, (_, i) => read(from + 4 + i * width));
}

/** The values of `stts` or `ctts`. Version 0 of `ctts` is unsigned by the standard, but iPhones write negative offsets in it. */
function expandRuns(table: Box, count: number): number[] {
  const values: number[] = [];
  for (const at of entriesOf(table, 8, place => place)) {
    const end = Math.min(count, values.length + uintAt(table.body, at));
    const value = intAt(table.body, at + 4);
    while (values.length < end) {
      values.push(value);
    }
  }
  if (values.length < count) {
    throw damaged(`${table.type} has too few samples.`);
  }
  return values;
}

export const OFFSET_BYTES: Partial<Record<string, number>> = { stco: 4, co64: 8 };

export function chunkOffsets(stbl: Box): number[] {
  const [short, long] = [findBox(stbl, 'stco'), findBox(stbl, 'co64')];
  if (short && long) {
    throw damaged('A track has two tables of offsets.');
  }
  const table = short ?? long;
  const width = short ? 4 : 8;
  return table ? entriesOf(table, width, at => uintAt(table.body, at, width)) : [];
}

function sampleSizes(stsz: Box): number[] {
  const [each, count] = [uintAt(stsz.body, 4), uintAt(stsz.body, 8)];
  if (count === 0 || count > MOST_SAMPLES) {
    throw damaged(`stsz counts ${count} samples.`);
  }
  return each > 0
    ? Array<number>(count).fill(each)
    : entriesOf(stsz, 4, at => uintAt(stsz.body, at), 8);
}

function chunksOf(stbl: Box, sizes: readonly number[]): Chunk[] {
  const stsc = needBox(stbl, 'stsc');
  const runs = entriesOf(stsc, 12, at => ({
    firstChunk: uintAt(stsc.body, at) - 1,
    count: uintAt(stsc.body, at + 4),
  }));
  let [run, next] = [-1, 0];
  const chunks = chunkOffsets(stbl).map((start, index) => {
    run += runs[run + 1]?.firstChunk === index ? 1 : 0;
    const { count = 0 } = runs[run] ?? {};
    const first = next;
    next += count;
    const end = sizes.slice(first, next).reduce((sum, size) => sum + size, start);
    return { start, end, first, count };
  });
  if (next !== sizes.length || chunks.some(({ start, end }) => end === start)) {
    throw damaged('stsc and stsz disagree.');
  }
  return chunks;
}

export function readSamples(stbl: Box): Samples {
  const sizes = sampleSizes(needBox(stbl, 'stsz'));
  const [ctts, stss] = [findBox(stbl, 'ctts'), findBox(stbl, 'stss')];
  let time = 0;
  const decodeTimes = expandRuns(needBox(stbl, 'stts'), sizes.length).map(
    delta => (time += delta) - delta,
  );
  const offsets = ctts ? expandRuns(ctts, sizes.length) : [];
  const sync = stss ? entriesOf(stss, 4, at => uintAt(stss.body, at) - 1) : [...sizes.keys()];
  if (sync.some((index, i) => index >= sizes.length || index <= (sync[i - 1] ?? -1))) {
    throw damaged('stss is out of order.');
  }
  return {
    sizes,
    decodeTimes,
    presentationTimes: decodeTimes.map((decodeTime, i) => decodeTime + (offsets[i] ?? 0)),
    sync,
    chunks: chunksOf(stbl, sizes),
  };
}

export const ascending = (values: readonly number[]): number[] => [...values].sort((a, b) => a - b);

/** For each sample, its place in the order of display. */
export function displayRanks({ presentationTimes }: Pick<Samples, 'presentationTimes'>): number[] {
  const ranks = presentationTimes.map(() => 0);
  presentationTimes
    .map((time, index) => ({ time, index }))
    .sort((a, b) => a.time - b.time || a.index - b.index)
    .forEach(({ index }, rank) => (ranks[index] = rank));
  return ranks;
}

/** Where each sample lies in the file. */
export const sampleRanges = ({ chunks, sizes }: Samples): Range[] =>
  chunks.flatMap(({ start, first, count }) => {
    let end = start;
    return sizes.slice(first, first + count).map(size => ({ start: end, end: (end += size) }));
  });

const counted = (entries: readonly string[]) => uint(entries.length) + entries.join('');

export const offsetsBox = (type: string, offsets: readonly number[]): string =>
  fullBox(type, 0, counted(offsets.map(offset => uint(offset, OFFSET_BYTES[type]))));

export const sizesBox = (sizes: readonly number[]): string =>
  fullBox('stsz', 0, uint(0) + counted(sizes.map(size => uint(size))));

export const syncBox = (sync: readonly number[]): string =>
  fullBox('stss', 0, counted(sync.map(index => uint(index + 1))));

/** `ctts`, and the `cslg` that tells of negative offsets. QuickTime has only version 0 of both. */
export function compositionBoxes(
  { decodeTimes, presentationTimes }: Pick<Samples, 'decodeTimes' | 'presentationTimes'>,
  isQuickTime: boolean,
): string {
  const runs: { count: number; offset: number }[] = [];
  presentationTimes.forEach((time, i) => {
    const [offset, run] = [time - (decodeTimes[i] ?? 0), runs.at(-1)];
    if (run?.offset === offset) {
      run.count += 1;
    } else {
      runs.push({ count: 1, offset });
    }
  });
  const [least, most] = [minOf(runs, run => run.offset), maxOf(runs, run => run.offset)];
  if (least === 0 && most === 0) {
    return '';
  }
  const entries = runs.map(({ count, offset }) => uint(count) + int(offset));
  const ctts = fullBox('ctts', least < 0 && !isQuickTime ? 1 : 0, counted(entries));
  // The last field is the end of the last frame, or zero for "unknown".
  const shift = [-least, least, most, minOf(presentationTimes, time => time), 0];
  return least < 0 ? ctts + fullBox('cslg', 0, shift.map(int).join('')) : ctts;
}
