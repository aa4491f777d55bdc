/** Whether a movie's video samples can be swapped for others with no harm to the rest of it. */
import { Failure } from '../failure';
import {
  boxesIn,
  damaged,
  findBox,
  lengthOf,
  needBox,
  parseBoxes,
  uintAt,
  type Box,
  type Range,
} from './boxes';
import { handlerOf, type ByteSource, type Movie } from './movie';
import { entryBoxes } from './sampleEntry';
import { chunkOffsets, sampleRanges, STBL } from './samples';

/**
 * They point into the file: indexes of fragments, HEIF's items, encryption's side data, Canon's table of
 * contents, and a dash cam's index of its positions.
 */
const HOLD_OFFSETS = ['sidx', 'ssix', 'mfra', 'iloc', 'saio', 'CTBO', 'gps ', 'GPS '];
const CONTAINERS = ['moov', 'trak', 'mdia', 'minf', 'stbl', 'udta', 'meta', 'meco'];
/** No offset is in these, or only those that we mend. */
const KNOWN = /^(st(co|sz|ts|sc|ss|sd)|co64|ctts|mvhd|tkhd|mdhd|edts|cslg|sbgp|sdtp|ftyp|mdat)$/;
/** Real files nest about six deep. */
const MOST_DEPTH = 16;
/** No more than this is searched of a box outside the `moov`. */
const SEARCHED_BYTES = 2 ** 20;
/** A smaller number is as likely a size or a count. */
const LEAST_OFFSET = 4096;
/** An index has at least so many entries, of at most so many bytes. Less is chance, as in a thumbnail. */
const INDEX = { entries: 3, entryBytes: 256 };

/** They describe the old samples, and have no meaning for new ones. */
export const OF_THE_SAMPLES =
  'ctts cslg stss stps stsh sdtp sgpd sbgp csgm csgp subs padb stdp'.split(' ');
const SAMPLE_TABLES = [...OF_THE_SAMPLES, ...'stsd stts stsc stsz stco co64 free skip'.split(' ')];
/** MV-HEVC's and MVC's second view. */
const LAYERS = ['lhvC', 'mvcC', 'svcC'];

const unmendable = (what: string) => new Failure('KEEP_OFFSETS', what);

export const byStart = <T extends Range>(ranges: readonly T[]): T[] =>
  [...ranges].sort((a, b) => a.start - b.start);

/** The index of the last of some sorted ranges that starts at or before `offset`, or -1. */
export function indexAt(ranges: readonly Range[], offset: number): number {
  let [low, high] = [0, ranges.length];
  while (low < high) {
    const middle = Math.floor((low + high) / 2);
    [low, high] = (ranges[middle]?.start ?? 0) <= offset ? [middle + 1, high] : [low, middle];
  }
  return low - 1;
}

/** Where each chunk of the other tracks begins. */
export const otherChunks = ({ moov, video }: Movie): number[] =>
  boxesIn(moov.body).flatMap((trak, index) =>
    trak.type === 'trak' && index !== video.index ? chunkOffsets(needBox(trak, ...STBL)) : [],
  );

function checkChunks(movie: Movie): void {
  const chunks = byStart(movie.video.samples.chunks);
  chunks.forEach(({ start, end }, i) => {
    const home = movie.top[indexAt(movie.top, start)];
    if (home?.type !== 'mdat' || start < home.start + home.headerBytes || end > home.end) {
      throw damaged('A frame lies outside the mdat.');
    }
    if (start < (chunks[i - 1]?.end ?? 0)) {
      throw damaged('Two frames share their bytes.');
    }
  });
  for (const offset of otherChunks(movie)) {
    const { start = 0, end = 0 } = chunks[indexAt(chunks, offset)] ?? {};
    const home = movie.top[indexAt(movie.top, offset)];
    const inMoov = home?.type === 'moov' && offset > home.start && offset < home.end;
    // A chunk of empty samples may begin where a frame does.
    if ((offset > start && offset < end) || inMoov || offset > movie.sizeBytes) {
      throw damaged('A track lies inside another, or outside the file.');
    }
  }
}

function checkTrack(trak: Box): void {
  const references = parseBoxes(findBox(trak, 'mdia', 'minf', 'dinf', 'dref')?.body.slice(8) ?? '');
  if (references.boxes.some(({ body }) => uintAt(body, 0) % 2 === 0)) {
    throw unmendable('A track lies in another file.');
  }
  if (handlerOf(trak) === 'hint') {
    throw unmendable("A hint track points into the video's frames.");
  }
}

/** A maker's own index is told by its values: they are the places at which things begin. */
function looksLikeIndex(bytes: string, starts: ReadonlySet<number>): boolean {
  const hits = new Set<number>();
  let [bigEndian, littleEndian] = [0, 0];
  for (let at = 0; at < bytes.length; at += 1) {
    const byte = bytes.charCodeAt(at);
    bigEndian = (bigEndian % 2 ** 24) * 256 + byte;
    littleEndian = Math.floor(littleEndian / 256) + byte * 2 ** 24;
    if (starts.has(bigEndian) || starts.has(littleEndian)) {
      hits.add(starts.has(bigEndian) ? bigEndian : littleEndian);
    }
  }
  return hits.size >= Math.max(INDEX.entries, bytes.length / INDEX.entryBytes);
}

function checkOffsets({ type, body }: Omit<Box, 'bytes'>, starts: ReadonlySet<number>, depth = 0) {
  if (HOLD_OFFSETS.includes(type)) {
    throw unmendable(`${type} holds offsets.`);
  }
  // In MP4 a `meta` begins with a version, and in QuickTime with its first box.
  const inner = type === 'meta' && body.startsWith('\0\0\0\0') ? body.slice(4) : body;
  const { boxes, tail } =
    CONTAINERS.includes(type) && depth < MOST_DEPTH ? parseBoxes(inner) : { boxes: [], tail: body };
  boxes.forEach(child => checkOffsets(child, starts, depth + 1));
  if (!KNOWN.test(type) && looksLikeIndex(tail, starts)) {
    throw unmendable(`${type} seems to hold offsets.`);
  }
}

/** Throws the Failure that says why the movie is left as it is. */
export async function checkRebuildable(movie: Movie, { read }: ByteSource): Promise<void> {
  const { moov, top, video, sizeBytes } = movie;
  const inEntry = entryBoxes(video.entry).map(({ type }) => type);
  if (inEntry.includes('almo')) {
    throw new Failure('KEEP_TRANSPARENT');
  }
  if (inEntry.some(type => LAYERS.includes(type))) {
    throw new Failure('KEEP_LAYERED');
  }
  checkChunks(movie);
  boxesIn(moov.body)
    .filter(({ type }) => type === 'trak')
    .forEach(checkTrack);
  const stbl = boxesIn(needBox(video.trak, ...STBL).body);
  const unknown = stbl.find(({ type }) => !SAMPLE_TABLES.includes(type));
  if (unknown) {
    throw unmendable(`${unknown.type} may describe the old frames.`);
  }

  const starts = new Set(
    [
      ...[...sampleRanges(video.samples), ...top].flatMap(({ start, end }) => [start, end]),
      ...otherChunks(movie),
    ].filter(offset => offset >= LEAST_OFFSET),
  );
  checkOffsets(moov, starts);
  const trailer = {
    type: 'A trailer',
    start: top.at(-1)?.end ?? 0,
    end: sizeBytes,
    headerBytes: 0,
  };
  for (const { type, headerBytes, ...whole } of [...top, trailer]) {
    const start = whole.start + headerBytes;
    const range = { start, end: Math.min(whole.end, start + SEARCHED_BYTES) };
    if (type !== 'moov' && !KNOWN.test(type) && lengthOf(range) > 0) {
      checkOffsets({ type, body: await read(range) }, starts);
    }
  }
}
