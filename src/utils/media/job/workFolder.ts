/** A job's folder, which outlives a kill. */
import type { MediaPlatform } from './platform';
import type { Task } from './task';

/** A file name that stands for a value. Two 32-bit hashes with different primes make a clash unthinkable among one job's. */
export function nameFor(value: unknown): string {
  const text = JSON.stringify(value);
  const hashes = [4_294_967_291, 4_294_967_279].map(modulus => {
    let hash = 0;
    for (let at = 0; at < text.length; at += 1) {
      hash = (hash * 65_599 + text.charCodeAt(at)) % modulus;
    }
    return hash.toString(36);
  });
  return hashes.join('-');
}

/** Runs a job in its folder. What is there stays only if it was made for the same `key`. */
export async function inWorkFolder<Result>(
  platform: MediaPlatform,
  { workFolder, signal }: Pick<Task, 'workFolder' | 'signal'>,
  key: unknown,
  work: (folder: string) => Promise<Result>,
): Promise<Result> {
  const folder = `${workFolder}/${nameFor(key)}`;
  try {
    if ((await platform.size(folder)) === null) {
      await platform.remove(workFolder);
      await platform.makeFolder(folder);
    }
    return await work(folder);
  } finally {
    await (signal.aborted || platform.remove(workFolder));
  }
}
