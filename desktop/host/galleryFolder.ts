/**
 * The folder that stands in for a phone's gallery. A video's id is its path within it. Links, hidden
 * files, the bin and the app's own data are no part of it. `galleryBin.ts` has the bin.
 */
import {
  accessSync,
  constants,
  createReadStream,
  existsSync,
  lstatSync,
  readdirSync,
  realpathSync,
  type Stats,
} from 'node:fs';
import { chmod, copyFile, rename, rm, utimes } from 'node:fs/promises';
import { basename, dirname, join, parse, relative, sep } from 'node:path';
import {
  SAMPLE_BYTES,
  type GalleryVideo,
  type Obstacle,
  type Sighting,
} from '../../src/utils/device/types';
import { Failure } from '../../src/utils/media/failure';
import { flush, moveWithoutOverwriting } from '../disk';
import { folders } from './folders';

export const BIN = 'Video Compressor Bin';
const VIDEO_NAME = /\.(mp4|mov|m4v|3gp|mkv|webm|avi|mts|m2ts|mpe?g|wmv|flv)$/i;

/** What a Mac shows as one file, and its program would find broken. */
const PACKAGE = /\.(photoslibrary|aplibrary|imovielibrary|fcpbundle|tvlibrary|app)(\/|$)/i;

const isShown = (name: string) => name !== '' && name !== BIN && !name.startsWith('.');

/** No `..` or hidden folder is in it, so it cannot lead out of the gallery. */
export const isVideoId = (id: string): boolean =>
  id.split('/').every(isShown) && VIDEO_NAME.test(id);

/** Null where none is named, or it is not there. */
export function galleryRoot(): string | null {
  const named = process.env.VIDEO_COMPRESSOR_GALLERY;
  const root = named && existsSync(named) ? realpathSync(named) : null;
  return root && lstatSync(root).isDirectory() ? root : null;
}

export function rootOrThrow(): string {
  const root = galleryRoot();
  if (!root) {
    throw new Failure('FOLDER_GONE');
  }
  return root;
}

/** Null for anything that the list would not show. */
function pathOf(id: string): string | null {
  const path = join(rootOrThrow(), id);
  const isVideo =
    isVideoId(id) &&
    lstatSync(path, { throwIfNoEntry: false })?.isFile() &&
    realpathSync(path) === path &&
    !path.startsWith(realpathSync(folders.root) + sep);
  return isVideo ? path : null;
}

export function videoPath(id: string): string {
  const path = pathOf(id);
  if (!path) {
    throw new Failure('SOURCE_GONE');
  }
  return path;
}

/** The bin is made in the root, and a file cannot be renamed to another disk. */
function folderObstacle(root: string, folder: string): Obstacle | null {
  if (PACKAGE.test(folder)) {
    return 'notOurs';
  }
  try {
    [root, folder].forEach(each => accessSync(each, constants.W_OK));
  } catch {
    return 'unmovable';
  }
  return lstatSync(folder).dev === lstatSync(root).dev ? null : 'unmovable';
}

const fileObstacle = ({ nlink }: Stats): Obstacle | null => (nlink > 1 ? 'hardLinked' : null);

/** Largest first. */
export function listVideos(): GalleryVideo[] {
  const root = rootOrThrow();
  const data = realpathSync(folders.root);
  const videos: GalleryVideo[] = [];
  function walk(folder: string, prefix: string): void {
    const ofFolder = folderObstacle(root, folder);
    const shownAs = prefix.slice(0, -1) || basename(root);
    for (const entry of readdirSync(folder, { withFileTypes: true })) {
      const { name } = entry;
      const path = folder + sep + name;
      try {
        if (isShown(name) && entry.isDirectory() && path !== data) {
          walk(path, `${prefix}${name}/`);
        } else if (isShown(name) && entry.isFile() && VIDEO_NAME.test(name)) {
          const stats = lstatSync(path);
          const { size: sizeBytes, mtimeMs: takenAt } = stats;
          const obstacle = ofFolder ?? fileObstacle(stats);
          videos.push({
            id: prefix + name,
            name,
            folder: shownAs,
            sizeBytes,
            takenAt,
            shape: null,
            obstacle,
          });
        }
      } catch {
        // What may not be read, or went meanwhile, holds up nothing else.
      }
    }
  }
  walk(root, '');
  return videos.sort((a, b) => b.sizeBytes - a.sizeBytes);
}

export function look(id: string): Sighting | null {
  const root = rootOrThrow();
  try {
    const path = pathOf(id);
    if (!path) {
      return null;
    }
    const stats = lstatSync(path);
    const obstacle = folderObstacle(root, dirname(path)) ?? fileObstacle(stats);
    // A program can put the mtime back after a write, but not the ctime.
    const stamp = `${stats.size}:${stats.mtimeMs}:${stats.ctimeMs}`;
    const inBin = relative(join(root, BIN), freePath(join(root, BIN, id))).replaceAll(sep, '/');
    const binKey = JSON.stringify({ root, inBin, inode: stats.ino });
    const file = { id, name: basename(id), sizeBytes: stats.size, stamp, binKey };
    return obstacle ? { obstacle } : { obstacle, file };
  } catch {
    // A folder that may no longer be entered holds up no other video.
    return { obstacle: 'withheld' };
  }
}

export async function sampleOf(path: string): Promise<string> {
  const start = Math.floor(lstatSync(path).size / 2);
  const stream = createReadStream(path, { start, end: start + SAMPLE_BYTES - 1 });
  return Buffer.concat(await stream.toArray()).toString('base64');
}

/** `throwIfNoEntry` would still throw where a file has the name of one of its folders. */
export function statsOf(path: string): Stats | null {
  try {
    return lstatSync(path);
  } catch (error) {
    if (['ENOENT', 'ENOTDIR'].includes((error as NodeJS.ErrnoException).code ?? '')) {
      return null;
    }
    throw error;
  }
}

/** `name (2).mp4` and so on, where `path` is taken. */
export function freePath(path: string): string {
  const { dir, name, ext } = parse(path);
  let free = path;
  for (let number = 2; statsOf(free); number += 1) {
    free = join(dir, `${name} (${number})${ext}`);
  }
  return free;
}

const withName = (id: string, name: string) => id.replace(/[^/]+$/, () => name);

/** Puts a copy beside an original, with its date of change, its mode and its name with a number. It is hidden until it is whole. */
export async function addBeside(originalId: string, output: string): Promise<string> {
  const original = videoPath(originalId);
  // The next try writes over what a kill left.
  const partial = join(dirname(original), '.video-compressor.partial');
  try {
    await rm(partial, { force: true });
    await copyFile(output, partial);
    const { atime, mtime, mode } = lstatSync(original);
    await utimes(partial, atime, mtime);
    await flush(partial);
    // A memory card has no modes.
    await Promise.allSettled([chmod(partial, mode)]);
    const path = freePath(original);
    await rename(partial, path);
    return withName(originalId, basename(path));
  } finally {
    await rm(partial, { force: true });
  }
}

export async function renameVideo(id: string, name: string): Promise<string> {
  if (name !== basename(name) || !isVideoId(name)) {
    throw new Failure('UNEXPECTED', 'Not the name of a video.');
  }
  const path = videoPath(id);
  const renamed = freePath(join(dirname(path), name));
  await moveWithoutOverwriting(path, renamed);
  return withName(id, basename(renamed));
}
