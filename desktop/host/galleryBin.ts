/** The gallery's bin is a folder in it, where each video keeps its path. */
import { existsSync, realpathSync, type Stats } from 'node:fs';
import { mkdir, rmdir, unlink } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import * as v from 'valibot';
import type {
  BinAction,
  BinAnswer,
  BinRequest,
  GalleryFile,
  GalleryVideo,
  Whereabouts,
} from '../../src/utils/device/types';
import { asFailure } from '../../src/utils/media/failure';
import { digestOf, moveWithoutOverwriting } from '../disk';
import {
  BIN,
  freePath,
  isVideoId,
  listVideos,
  look,
  rootOrThrow,
  statsOf,
  videoPath,
} from './galleryFolder';

const KeySchema = v.object({
  root: v.string(),
  inBin: v.pipe(v.string(), v.check(isVideoId)),
  inode: v.number(),
});

/** What 0.3.0 binned has no key. */
function keyOf({ id, binKey }: GalleryFile) {
  const root = rootOrThrow();
  const key = v.parse(KeySchema, binKey ? JSON.parse(binKey) : { root, inBin: id, inode: -1 });
  return { ...key, path: join(root, BIN, key.inBin) };
}

/** A move changes the ctime, with which a stamp ends, and nothing else of it. */
const isSame = (stats: Stats | null, { stamp }: GalleryFile) =>
  stats !== null && stats.isFile() && stamp.startsWith(`${stats.size}:${stats.mtimeMs}:`);

function inBin(file: GalleryFile): (Whereabouts & { place: 'bin' }) | null {
  const { path, inode } = keyOf(file);
  const stats = statsOf(path);
  const isIt =
    stats?.isFile() && (isSame(stats, file) || stats.ino === inode) && realpathSync(path) === path;
  return stats && isIt
    ? { place: 'bin', sizeBytes: stats.size, isChanged: !isSame(stats, file) }
    : null;
}

/** One that the user has moved by hand is found by its inode, since a duplicate has its size and date too. */
export function trace(files: GalleryFile[]): Whereabouts[] {
  const root = rootOrThrow();
  let videos: GalleryVideo[] | undefined;
  return files.map(file => {
    const binned = inBin(file);
    if (binned) {
      return binned;
    }
    const key = keyOf(file);
    const isIt = (id: string) => {
      const stats = statsOf(join(root, id));
      return isSame(stats, file) && (id === file.id || stats?.ino === key.inode);
    };
    const isLikely = ({ id, sizeBytes }: GalleryVideo) => sizeBytes === file.sizeBytes && isIt(id);
    const id =
      isVideoId(file.id) && isIt(file.id) ? file.id : (videos ??= listVideos()).find(isLikely)?.id;
    if (id !== undefined) {
      return { place: 'gallery', id };
    }
    // The app may have been started on another folder since.
    return { place: key.root === root ? 'nowhere' : 'unknown' };
  });
}

/** Makes the folders on the way, and follows no link out of the gallery. */
async function moveWithin(from: string, to: string): Promise<void> {
  let existing = dirname(to);
  while (!existsSync(existing)) {
    existing = dirname(existing);
  }
  if (realpathSync(existing) !== existing) {
    throw Object.assign(new Error('A link is in the way.'), { code: 'EXDEV' });
  }
  await mkdir(dirname(to), { recursive: true });
  await moveWithoutOverwriting(from, to);
}

/** `rmdir` takes only an empty folder. */
async function removeEmptyFolders(path: string): Promise<void> {
  for (let folder = dirname(path); folder !== rootOrThrow(); folder = dirname(folder)) {
    await Promise.allSettled([rmdir(folder)]);
  }
}

async function keeperStands({ keeper }: BinRequest): Promise<boolean> {
  const found = keeper && look(keeper.id);
  if (!keeper || found?.obstacle !== null) {
    return !keeper;
  }
  return 'stamp' in keeper
    ? found.file.stamp === keeper.stamp
    : (await digestOf(videoPath(keeper.id))) === keeper.digest;
}

async function move(action: BinAction, request: BinRequest): Promise<BinAnswer> {
  const { file } = request;
  const { path } = keyOf(file);
  if (!(await keeperStands(request))) {
    return 'copyBroken';
  }
  if (action === 'bin') {
    const found = look(file.id);
    if (!found || found.obstacle || found.file.stamp !== file.stamp) {
      return found ? (found.obstacle ?? 'changed') : 'gone';
    }
    await moveWithin(videoPath(file.id), path);
    return 'done';
  }
  const binned = inBin(file);
  if (!binned || !isVideoId(file.id) || (action === 'delete' && binned.isChanged)) {
    return binned?.isChanged ? 'changed' : 'failed';
  }
  await (action === 'delete'
    ? unlink(path)
    : moveWithin(path, freePath(join(rootOrThrow(), file.id))));
  await removeEmptyFolders(path);
  return 'done';
}

/** For after the page's prompt, which may have been open for any time. */
export const tryMove = (action: BinAction, request: BinRequest): Promise<BinAnswer> =>
  move(action, request).catch((error: NodeJS.ErrnoException) => {
    if (['EACCES', 'EPERM', 'EROFS', 'EXDEV'].includes(error.code ?? '')) {
      return 'unmovable';
    }
    return asFailure(error).code === 'NO_STORAGE' ? 'NO_STORAGE' : 'failed';
  });
