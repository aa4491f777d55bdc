import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { open, rename, rm, statfs, writeFile } from 'node:fs/promises';
import { pipeline } from 'node:stream/promises';

export async function digestOf(path: string): Promise<string> {
  const hash = createHash('sha256');
  await pipeline(createReadStream(path), hash);
  return hash.digest('hex');
}

export async function flush(path: string): Promise<void> {
  const file = await open(path, 'r+');
  await file.sync().finally(() => file.close());
}

export async function freeBytes(folder: string): Promise<number> {
  const { bavail, bsize } = await statfs(folder);
  return bavail * bsize;
}

/** Rejects with EEXIST if `to` is taken. A hard link would do it in one step, but exFAT has none. */
export async function moveWithoutOverwriting(from: string, to: string): Promise<void> {
  await writeFile(to, '', { flag: 'wx' });
  try {
    await rename(from, to);
  } catch (error) {
    await rm(to);
    throw error;
  }
}
