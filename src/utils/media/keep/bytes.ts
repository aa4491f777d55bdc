/**
 * Reading and moving byte ranges, by FFmpeg. Only it can open every source: Android's `content://`
 * addresses, of which react-native-fs reads no more than 2 GiB, and a file that a browser holds.
 */
import { asFailure, canRetry, Failure } from '../failure';
import { PREAMBLE } from '../ffmpeg/input';
import type { Reader } from '../job/platform';
import { runFfmpeg } from '../job/sessions';
import type { ByteSource } from '../mp4/movie';
import { rangeIndex } from '../mp4/rangeIndex';
import { piecesBytes, type Piece } from '../mp4/rebuild';

/** A file to read, and a folder for the files that are made on the way. */
export interface Workplace extends Reader {
  folder: string;
}

/** Files that read as one. `concat:` cannot take a name with a `|`, so the list is given to `concatf:`, inline. */
const joinedUrl = (urls: readonly string[]) =>
  `concatf:data:text/plain,${urls.map(url => url.replace(/[\\'\s]/g, '\\$&')).join('\n')}`;

/** Pieces of file 0 are the input's, and those of file 1 are `other`'s. */
async function copyPieces(
  place: Workplace,
  pieces: readonly Piece[],
  output: readonly string[],
  other?: { path: string; sizeBytes: number },
): Promise<void> {
  const indexPath = `${place.folder}/ranges`;
  const own = pieces.filter(piece => typeof piece === 'string').join('');
  const bases = [own.length + (other?.sizeBytes ?? 0), own.length];
  let ownAt = 0;
  const ranges = pieces.map(piece => {
    if (typeof piece === 'string') {
      return { start: ownAt, end: (ownAt += piece.length) };
    }
    const base = bases[piece.file] ?? 0;
    return { start: base + piece.start, end: base + piece.end };
  });
  await place.platform.writeBytes(indexPath, rangeIndex(ranges) + own);
  const files = [indexPath, ...(other ? [other.path] : [])].map(path => `file:${path}`);
  const { code, stopped, log } = await runFfmpeg(place, url => [
    ...[...PREAMBLE, '-xerror', '-f', 'mov', '-nofind_stream_info'],
    ...['-protocol_whitelist', 'concatf,data,file,ffkitsaf', '-i', joinedUrl([...files, url])],
    ...['-map', '0:0', '-c:d', 'copy', ...output],
  ]);
  if (code !== 0) {
    throw new Failure(stopped ? 'STALLED' : 'UNEXPECTED', log);
  }
}

export async function writePieces(
  place: Workplace,
  pieces: readonly Piece[],
  path: string,
  other?: { path: string; sizeBytes: number },
): Promise<void> {
  await copyPieces(place, pieces, ['-f', 'data', `file:${path}`], other);
  if ((await place.platform.size(path)) !== piecesBytes(pieces)) {
    throw new Failure('UNEXPECTED', 'Fewer bytes were copied than were asked for.');
  }
}

export async function hashPieces(place: Workplace, pieces: readonly Piece[]): Promise<string> {
  const path = `${place.folder}/hash`;
  await copyPieces(place, pieces, ['-f', 'hash', '-hash', 'murmur3', `file:${path}`]);
  return place.platform.read(path);
}

export const byteSource = (place: Workplace, sizeBytes: number): ByteSource => ({
  sizeBytes,
  async read(range) {
    const path = `${place.folder}/range`;
    await writePieces(place, [{ ...range, file: 0 }], path);
    return place.platform.read(path);
  },
});

/** For a `catch`. Where a file of our own making is refused, the original is not at fault. */
export function nullIfUnreadable(error: unknown): null {
  const { code } = asFailure(error);
  if (canRetry(code) || code === 'CANCELLED' || code === 'FILE_TOO_BIG') {
    throw error;
  }
  return null;
}
