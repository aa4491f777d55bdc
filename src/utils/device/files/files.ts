import { exists, moveFile, readDir } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import { forgetOutputFacts } from '../engine/mediaOver';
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
} from './folders';
import { freeBytes } from '../library/disk';
import type { Files } from '../types';

/** What cannot be removed now waits for the next launch, and must not stop this one. */
async function sweep(): Promise<void> {
  const earlierRuns = (await readDir(RUNS)).filter(({ name }) => name !== THIS_RUN);
  await Promise.allSettled(Platform.OS === 'ios' ? [clearPhotosCopies()] : []);
  await Promise.allSettled(earlierRuns.map(({ path }) => remove(path)));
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

  freeBytes,

  async prepare() {
    // The sweep comes before any other folder is made: on a full disk, it is what makes the room.
    await makeFolder(RUNS);
    await sweep();
    await makeFolders();
  },
};
