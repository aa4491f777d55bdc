import {
  DocumentDirectoryPath,
  exists,
  mkdir,
  readDir,
  TemporaryDirectoryPath,
  unlink,
} from '@dr.pogodin/react-native-fs';
import uuid from 'react-native-uuid';

// None of these is in a cache, which the system may empty in the middle of a job.

/** Android's `share_download_paths.xml` names this folder too. */
export const OUTPUTS = `${DocumentDirectoryPath}/outputs`;
export const THUMBNAILS = `${DocumentDirectoryPath}/thumbnails`;

/** The copies of picked videos, and the note of long-term access. Both may outlive a run. */
export const SOURCES = `${DocumentDirectoryPath}/sources`;

/** Each job has its own folder in here, from which it goes on after a kill. */
export const WORK = `${DocumentDirectoryPath}/work`;

/** Each run of the app has its own folder in here, so that a sweep never meets a file in use. */
export const RUNS = `${DocumentDirectoryPath}/runs`;
export const THIS_RUN = uuid.v4();
export const RUN = `${RUNS}/${THIS_RUN}`;

/** A new path, without an extension, that is swept at the next launch at the latest. */
export const scratchPath = (): string => `${RUN}/${uuid.v4()}`;

export const outputPath = (name: string): string => `${OUTPUTS}/${name}`;
export const thumbnailPath = (jobId: string): string => `${THUMBNAILS}/${jobId}.jpg`;

/** Android finds no type for a URL that has one of the marks which `encodeURIComponent` leaves. */
const escaped = (name: string) =>
  encodeURIComponent(name).replace(/[!'*~]/g, mark => `%${mark.charCodeAt(0).toString(16)}`);

/** The player, the gallery and the share sheet all parse a URL. Only RNFS takes a path as it is. */
export const fileUrl = (path: string): string => `file://${path.split('/').map(escaped).join('/')}`;

export const pathOf = (url: string): string => decodeURIComponent(url.slice('file://'.length));

/** Deletes a file or a folder, if it is there. */
export async function remove(path: string): Promise<void> {
  await unlink(path).catch(async (error: unknown) => {
    if (await exists(path)) {
      throw error;
    }
  });
}

export const makeFolder = (path: string): Promise<void> =>
  mkdir(path, { NSURLIsExcludedFromBackupKey: true });

export const makeFolders = (): Promise<unknown> =>
  Promise.all([OUTPUTS, THUMBNAILS, SOURCES, WORK, RUN].map(makeFolder));

/** iOS only. Picks from Photos pass through the temporary folder, and a failed one stays there. */
export async function clearPhotosCopies(): Promise<void> {
  const entries = (await exists(TemporaryDirectoryPath))
    ? await readDir(TemporaryDirectoryPath)
    : [];
  await Promise.allSettled(entries.filter(entry => entry.isFile()).map(({ path }) => remove(path)));
}
