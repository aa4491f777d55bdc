/**
 * The videos that the app holds. A bookmark is one of these:
 * - `content://…`: Android's address, which works for as long as its grant lasts;
 * - `copy:<name>`: our copy in the sources folder;
 * - `bookmark://<base64>`: iOS's own bookmark of a file in Files, in the form that RNFS reads;
 * - `output:<name>`: one of our outputs.
 */
import { copyFile, exists, moveFile, readDir } from '@dr.pogodin/react-native-fs';
import uuid from 'react-native-uuid';
import { Failure, writeFault } from '../../media/failure';
import { fileUrl, makeFolder, outputPath, pathOf, remove, SOURCES } from '../files/folders';
import { PHOTOS_SCHEME, releaseInPhotos } from '../library/photos';
import type { Picked, PickedVideo, Picker } from '../types';
import { ACCESS_NOTE, holdAccess, releaseAccess, releaseUnheldAccess } from './access';

const MAX_NAME_CHARACTERS = 255;
const COPY = 'copy:';
const OUTPUT = 'output:';
export const IOS_BOOKMARK = 'bookmark://';

/** The copies that a pick or a share caused. Only these are ever deleted. */
const copies = new Set<string>();

/** On iOS, RNFS lists names in composed form. An output named in any other would look missing. */
export const nameOf = (name: string | null | undefined): string =>
  [...(name || 'video').normalize('NFC')].slice(0, MAX_NAME_CHARACTERS).join('');

export const unreachable = (name?: string | null): Picked => ({
  name: nameOf(name),
  code: 'SOURCE_GONE',
});

/** Another app's file, which is read where it is. */
export function inPlace(url: string, name: string | null, bookmark: string | null): PickedVideo {
  holdAccess(url);
  return {
    uri: url.startsWith('file://') ? pathOf(url) : url,
    previewUrl: url,
    name: nameOf(name),
    bookmark,
  };
}

/** The player goes by the extension. */
const newCopyName = (name: string) => uuid.v4() + (/\.\w{1,8}$/.exec(name)?.[0] ?? '.mov');

function holdCopy(copyName: string, name: string, bookmark = COPY + copyName): PickedVideo {
  const uri = `${SOURCES}/${copyName}`;
  copies.add(uri);
  return { uri, previewUrl: fileUrl(uri), name: nameOf(name), bookmark };
}

/** Moves a copy that iOS made for us to a name of our own, where no later one can replace it. */
export async function adopt(path: string, name: string): Promise<Picked> {
  const video = holdCopy(newCopyName(name), name);
  try {
    // A share can arrive before the launch has made the folder.
    await makeFolder(SOURCES);
    await moveFile(path, video.uri);
    return video;
  } catch {
    copies.delete(video.uri);
    return unreachable(name);
  }
}

function fromOutput(outputName: string): PickedVideo {
  const uri = outputPath(outputName);
  return { uri, previewUrl: fileUrl(uri), name: outputName, bookmark: OUTPUT + outputName };
}

function restore(name: string, bookmark: string): PickedVideo {
  if (bookmark.startsWith(OUTPUT)) {
    return fromOutput(bookmark.slice(OUTPUT.length));
  }
  if (bookmark.startsWith(COPY)) {
    return holdCopy(bookmark.slice(COPY.length), name);
  }
  return bookmark.startsWith(IOS_BOOKMARK)
    ? holdCopy(newCopyName(name), name, bookmark)
    : inPlace(bookmark, name, bookmark);
}

/** No library keeps an iOS bookmark's file open for FFmpeg, but RNFS can copy from one. */
async function copyFromBookmark({ uri, bookmark }: PickedVideo): Promise<void> {
  if (bookmark?.startsWith(IOS_BOOKMARK) && copies.has(uri) && !(await exists(uri))) {
    try {
      await copyFile(bookmark, uri);
    } catch (error) {
      await remove(uri);
      throw new Failure(writeFault(String(error)) ?? 'SOURCE_GONE', String(error));
    }
  }
}

/** RNFS cannot stop a copy, so a read that follows a cancelled one would otherwise find half a file. */
const fetching = new Map<string, Promise<void>>();

function fetch(video: PickedVideo): Promise<void> {
  const copying =
    fetching.get(video.uri) ?? copyFromBookmark(video).finally(() => fetching.delete(video.uri));
  fetching.set(video.uri, copying);
  return copying;
}

async function releaseLeftovers(): Promise<void> {
  const paths = (await readDir(SOURCES)).map(({ name }) => `${SOURCES}/${name}`);
  const unheld = paths.filter(path => path !== ACCESS_NOTE && !copies.has(path));
  await Promise.all([releaseUnheldAccess(), ...unheld.map(remove)]);
}

export function release({ uri, previewUrl }: PickedVideo): Promise<void> {
  if (uri.startsWith(PHOTOS_SCHEME)) {
    return releaseInPhotos(uri);
  }
  return copies.delete(uri) ? remove(uri) : releaseAccess(previewUrl);
}

export const sources = {
  fromOutput,
  restore,
  fetch,
  releaseLeftovers,
  release,
} satisfies Partial<Picker>;
