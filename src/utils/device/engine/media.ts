import { exists, moveFile } from '@dr.pogodin/react-native-fs';
import { Failure } from '../../media/failure';
import { readSplitPoints } from '../../media/job/read/splitPoints';
import { readKeyframes } from '../../media/job/read/packets';
import { inspect, readHead } from '../../media/job/read/inspect';
import { resolvePlan } from '../../media/job/read/resolve';
import { writePreview } from '../../media/job/preview';
import { produce } from '../../media/job/produce';
import { writeStill } from '../../media/job/still';
import {
  fileUrl,
  makeFolder,
  makeFolders,
  outputPath,
  OUTPUTS,
  remove,
  RUN,
  scratchPath,
  thumbnailPath,
} from '../files/folders';
import { pathInPhotos, PHOTOS_SCHEME } from '../library/photos';
import { mediaOver, type MediaFile } from './mediaOver';
import type { Loan } from '../types';
import { seekable } from './pipes';
import { platform } from './platform';

/** Every step starts here. */
async function inputOf(file: MediaFile, signal: AbortSignal): Promise<string> {
  // Even a probe writes in it, and a share can arrive before the launch has made it.
  await makeFolder(RUN);
  const input = 'uri' in file ? file.uri : outputPath(file.outputName);
  if (input.startsWith(PHOTOS_SCHEME)) {
    return pathInPhotos(input);
  }
  // A pipe has no size.
  const isPipe = async () => (await readHead({ platform, input })).sizeBytes === 0;
  return input.startsWith('content://') ? seekable(input, isPipe, signal) : input;
}

const readerOf = async (file: MediaFile, signal: AbortSignal) => ({
  platform,
  input: await inputOf(file, signal),
  signal,
});

/** What a crash or a failed removal leaves is swept at the next launch. */
async function loanOf(extension: string, write: (path: string) => Promise<unknown>): Promise<Loan> {
  const path = `${scratchPath()}.${extension}`;
  await write(path);
  return { url: fileUrl(path), release: () => Promise.allSettled([remove(path)]) };
}

async function moveToOutputs(path: string, name: string): Promise<void> {
  if (!(await exists(OUTPUTS))) {
    throw new Failure('FOLDER_GONE');
  }
  // On Android, RNFS would replace it.
  if (await exists(outputPath(name))) {
    throw new Failure('UNEXPECTED', 'An output of that name exists.');
  }
  await moveFile(path, outputPath(name));
}

export const media = mediaOver({
  inspect: async (file, signal) => inspect(platform, await inputOf(file, signal), signal),

  resolve: async (video, source, request, signal) =>
    resolvePlan(await readerOf(video, signal), source, request),

  splitPoints: async (video, source, span, signal) =>
    readSplitPoints(await readerOf(video, signal), source, span),

  keyframes: async (video, source, nearMs, signal) =>
    readKeyframes(platform, { ...(await readerOf(video, signal)), source, nearMs }),

  frame: (file, source, request, signal) =>
    loanOf('jpg', async path =>
      writeStill(platform, { ...(await readerOf(file, signal)), ...request, source, path }),
    ),

  preview: (file, source, startMs, signal) =>
    loanOf('mp4', async path =>
      writePreview(platform, {
        ...(await readerOf(file, signal)),
        source,
        startMs,
        scratchStem: scratchPath(),
        place: made => moveFile(made, path),
      }),
    ),

  async produce({ jobId, video, plan, outputName }, onProgress, signal) {
    await makeFolders();
    return produce(platform, {
      ...(await readerOf(video, signal)),
      plan,
      scratchStem: scratchPath(),
      thumbnailPath: thumbnailPath(jobId),
      onProgress,
      place: path => moveToOutputs(path, outputName),
    });
  },
});
