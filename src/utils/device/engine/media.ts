import { exists, moveFile } from '@dr.pogodin/react-native-fs';
import { Failure } from '../../media/failure';
import type { Reader } from '../../media/job/platform';
import { writePreview } from '../../media/job/preview';
import { produce } from '../../media/job/produce';
import { inspect, readHead } from '../../media/job/read/inspect';
import { readKeyframes } from '../../media/job/read/packets';
import { resolvePlan } from '../../media/job/read/resolve';
import { readSplitPoints } from '../../media/job/read/splitPoints';
import { inTurns } from '../../media/job/sessions';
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
  WORK,
} from '../files/folders';
import { pathInPhotos, PHOTOS_SCHEME } from '../library/photos';
import type { Loan } from '../types';
import { mediaOver, type MediaFile } from './mediaOver';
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

async function readerOf(
  file: MediaFile,
  signal: AbortSignal,
): Promise<Reader & { signal: AbortSignal }> {
  const joined = 'joined' in file && file.joined;
  const inputs = joined ? await inTurns(joined, 1, video => inputOf(video, signal)) : undefined;
  return { platform, input: inputs?.[0] ?? (await inputOf(file, signal)), inputs, signal };
}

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
        workFolder: scratchPath(),
        place: made => moveFile(made, path),
      }),
    ),

  async produce({ jobId, video, plan, outputName }, onProgress, signal) {
    await makeFolders();
    return produce(platform, {
      ...(await readerOf(video, signal)),
      plan,
      workFolder: `${WORK}/${jobId}`,
      thumbnailPath: thumbnailPath(jobId),
      onProgress,
      place: path => moveToOutputs(path, outputName),
    });
  },
});
