import type { HostLine } from '../../src/utils/device/types';

export const PIECE_BYTES = 2 * 2 ** 20;
const KEPT_PIECES = 16;
const MOST_AHEAD = 3;

/**
 * The files of a call that the page holds. A browser cannot name their paths, so the page is asked for
 * the pieces that are read, and no copy is made.
 */
export class PageFiles {
  /** By input and offset, the least recently read first. */
  private readonly kept = new Map<string, Promise<Buffer>>();
  private readonly awaited = new Map<string, { piece: Promise<Buffer>; give(b: Buffer): void }>();

  constructor(
    /** By input. One that the host has itself has none. */
    readonly sizes: readonly (number | undefined)[],
    private readonly say: (line: HostLine) => void,
  ) {}

  /** The bytes from `start` to the end. A piece that never comes is waited for, and is no end. */
  async *read(input: number, start: number): AsyncGenerator<Buffer> {
    const size = this.sizes[input] ?? 0;
    const first = start - (start % PIECE_BYTES);
    for (let at = first; at < size; at += PIECE_BYTES) {
      const piece = this.piece(input, at);
      // Most readers want a header or one frame. Only those who go on are read ahead for.
      const ahead = Math.min(MOST_AHEAD, Math.floor((at - first) / PIECE_BYTES / 4));
      for (let next = 1; next <= ahead && at + next * PIECE_BYTES < size; next += 1) {
        this.piece(input, at + next * PIECE_BYTES);
      }
      yield (await piece).subarray(Math.max(0, start - at));
    }
  }

  /** False if this is not a piece that was asked for. */
  receive(input: number, at: number, bytes: Buffer): boolean {
    const key = `${input} ${at}`;
    const waiter = this.awaited.get(key);
    if (!waiter || bytes.length !== this.endOf(input, at) - at) {
      return false;
    }
    this.awaited.delete(key);
    waiter.give(bytes);
    return true;
  }

  private endOf(input: number, at: number): number {
    return Math.min(at + PIECE_BYTES, this.sizes[input] ?? 0);
  }

  private piece(input: number, at: number): Promise<Buffer> {
    const key = `${input} ${at}`;
    const piece = this.kept.get(key) ?? this.awaited.get(key)?.piece ?? this.ask(input, at);
    this.kept.delete(key);
    this.kept.set(key, piece);
    [...this.kept.keys()].slice(0, -KEPT_PIECES).forEach(old => this.kept.delete(old));
    return piece;
  }

  private ask(input: number, at: number): Promise<Buffer> {
    let give: (bytes: Buffer) => void = () => {};
    const piece = new Promise<Buffer>(resolve => {
      give = resolve;
    });
    this.awaited.set(`${input} ${at}`, { piece, give });
    this.say({ send: [at, this.endOf(input, at), input] });
    return piece;
  }
}
