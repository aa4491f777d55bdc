import { Failure } from '../../failure';
import type { Reader } from '../platform';

const PIECE_BYTES = 256 * 1024;

/** Hands over a file that may be too large to hold. Every piece but the first begins with `separator`, so no record is split. */
export async function readPieces(
  { platform, signal }: Reader,
  path: string,
  separator: string,
  onPiece: (piece: string) => void,
): Promise<void> {
  const sizeBytes = (await platform.size(path)) ?? 0;
  let rest = '';
  for (let start = 0; start < sizeBytes; start += PIECE_BYTES) {
    if (signal?.aborted) {
      throw new Failure('CANCELLED');
    }
    const length = Math.min(PIECE_BYTES, sizeBytes - start);
    const text = rest + (await platform.read(path, { start, length }));
    const end = Math.max(0, text.lastIndexOf(separator));
    onPiece(text.slice(0, end));
    rest = text.slice(end);
  }
  onPiece(rest);
}
