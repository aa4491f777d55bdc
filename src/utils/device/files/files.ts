import { exists, moveFile, readDir, type ReadDirResItemT } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import { sumOf } from '../../media/numbers';
import { forgetOutputFacts } from '../engine/mediaOver';
import { freeBytes } from '../library/disk';
import type { Files } from '../types';
import {
  clearPhotosCopies,
  fileUrl,
  makeFolder,
  makeFolders,
  outputPath,
  OUTPUTS,
  remove,
  RUNS,
  THIS_RUN,
  thumbnailPath,
  THUMBNAILS,
  WORK,
} from './folders';

/** What cannot be removed now waits for the next launch, and must not stop this one. */
async function sweep(): Promise<void> {
  const earlierRuns = (await readDir(RUNS)).filter(({ name }) => name !== THIS_RUN);
  await Promise.allSettled(Platform.OS === 'ios' ? [clearPhotosCopies()] : []);
  await Promise.allSettled(earlierRuns.map(({ path }) => remove(path)));
}

async function bytesIn(entry: ReadDirResItemT): Promise<number> {
  return entry.isDirectory()
    ? sumOf(await Promise.all((await readDir(entry.path)).map(bytesIn)), bytes => bytes)
    : entry.size;
}

export const files: Files = {
  async listOutputs() {
    return Object.fromEntries((await readDir(OUTPUTS)).map(({ name, size }) => [name, size]));
  },

  async listThumbnails() {
    return (await readDir(THUMBNAILS)).map(({ name }) => name.replace(/\.jpg$/, ''));
  },

  outputUrl: name => fileUrl(outputPath(name)),
  thumbnailUrl: jobId => fileUrl(thumbnailPath(jobId)),
  removeOutput: name => remove(outputPath(name)),
  removeThumbnail: jobId => remove(thumbnailPath(jobId)),

  async renameOutput(name, newName) {
    // On Android, RNFS would replace it.
    if (await exists(outputPath(newName))) {
      throw new Error('An output of that name exists.');
    }
    forgetOutputFacts();
    await moveFile(outputPath(name), outputPath(newName));
  },

  async listWork() {
    const folders = await readDir(WORK);
    return Object.fromEntries(
      await Promise.all(folders.map(async entry => [entry.name, await bytesIn(entry)])),
    );
  },

  removeWork: jobId => remove(`${WORK}/${jobId}`),

  freeBytes,

  async prepare() {
    // The sweep comes before any other folder is made: on a full disk, it is what makes the room.
    await makeFolder(RUNS);
    await sweep();
    await makeFolders();
  },
};
