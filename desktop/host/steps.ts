import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { Failure } from '../../src/utils/media/failure';
import type { MediaPlatform } from '../../src/utils/media/job/platform';
import { writePreview } from '../../src/utils/media/job/preview';
import { produce } from '../../src/utils/media/job/produce';
import { inspect } from '../../src/utils/media/job/read/inspect';
import { readKeyframes } from '../../src/utils/media/job/read/packets';
import { resolvePlan } from '../../src/utils/media/job/read/resolve';
import { readSplitPoints } from '../../src/utils/media/job/read/splitPoints';
import { writeStill } from '../../src/utils/media/job/still';
import type { Task } from '../../src/utils/media/job/task';
import { moveWithoutOverwriting } from '../disk';
import { folders, makeFolders, outputPath, thumbnailPath, workPath } from './folders';
import type { Step } from './schemas';

/** Frames and preview copies are small. They go to the page whole, and the host keeps nothing. */
async function handOver(platform: MediaPlatform, path: string, write: () => Promise<unknown>) {
  try {
    await write();
    return await readFile(path, 'base64');
  } finally {
    await platform.remove(path);
  }
}

const place = (to: string) => (from: string) =>
  moveWithoutOverwriting(from, to).catch((error: NodeJS.ErrnoException) => {
    throw error.code === 'ENOENT' ? new Failure('FOLDER_GONE', error.message) : error;
  });

/** Runs one of the core's steps, and resolves with what the page gets as its result. */
export async function runStep(
  platform: MediaPlatform,
  step: Step,
  call: Pick<Task, 'input' | 'inputs' | 'signal' | 'onProgress'>,
): Promise<unknown> {
  await makeFolders();
  const workFolder = join(folders.scratch, randomUUID());
  const path = `${workFolder}.loan`;
  switch (step.name) {
    case 'inspect':
      return inspect(platform, call.input, call.signal);
    case 'resolve':
      return resolvePlan({ ...call, platform }, step.source, step.request);
    case 'splitPoints':
      return readSplitPoints({ ...call, platform }, step.source, step.span);
    case 'keyframes':
      return readKeyframes(platform, { ...call, ...step });
    case 'frame':
      return handOver(platform, path, () => writeStill(platform, { ...call, ...step, path }));
    case 'preview':
      return handOver(platform, path, () =>
        writePreview(platform, { ...call, ...step, workFolder, place: place(path) }),
      );
    case 'produce':
      return produce(platform, {
        ...call,
        plan: step.plan,
        workFolder: workPath(step.jobId),
        thumbnailPath: thumbnailPath(step.jobId),
        place: place(outputPath(step.outputName)),
      });
  }
}
