/** A job's record at each of its steps, from its wait to its end. */
import * as v from 'valibot';
import type { Failure } from '../../utils/media/failure';
import type { Made } from '../../utils/media/job/output/made';
import { isLoss } from '../../utils/media/notices';
import type { Output } from '../../utils/media/output';
import { sourceBytesOf } from '../../utils/media/tools/parts';
import { namesOwnedBy } from '../jobs';
import {
  DoneJobSchema,
  type DoneJob,
  type Job,
  type QueuedJob,
  type RunningJob,
} from '../storage/format';
import type { RootState } from '../types';

/** What was asked for, without all that a run has added. */
const asked = ({ id, request, sourceName, createdAt, oneTap, replacement }: Job) => ({
  id,
  request,
  sourceName,
  createdAt,
  ...(oneTap && { oneTap }),
  ...(replacement && { replacement }),
});

export const queuedJob = (job: Job): QueuedJob => ({ ...asked(job), status: 'queued' });

/** It keeps what its receipt shows, and what tells the device's speed. */
export function withoutFile(job: Job): Job {
  const { losses, picture, durationMs, tookMs } =
    job.status === 'done' ? job : ({} as Partial<DoneJob>);
  return { ...asked(job), status: 'noFile', losses, picture, durationMs, tookMs };
}

const hasNewLoss = (output: Output, draft: Output) =>
  output.notices
    .filter(isLoss)
    .some(loss => !draft.notices.some(each => JSON.stringify(each) === JSON.stringify(loss)));

export const runningJob = (
  job: QueuedJob,
  output: Output,
  draft: Output,
  outputName: string,
): RunningJob => ({
  ...job,
  status: 'running',
  sourceSizeBytes: sourceBytesOf(job.request, output),
  estimatedBytes: output.estimatedBytes,
  outputName,
  container: output.container,
  picture: output.video && { width: output.video.width, height: output.video.height },
  durationMs: Math.round(output.durationMs),
  losses: output.notices.filter(isLoss),
  lossFoundLate: hasNewLoss(output, draft),
  lossless: output.lossless,
});

export const doneJob = (job: RunningJob, made: Made, tookMs: number): DoneJob => ({
  ...finished(job, made.sizeBytes),
  picture: made.picture && { width: made.picture.width, height: made.picture.height },
  durationMs: Math.round(made.durationMs),
  copied: made.copied,
  overEstimate: made.overEstimate,
  deviations: made.deviations,
  details: made.details,
  ...(made.digest && { digest: made.digest }),
  tookMs,
});

const finished = (job: Omit<RunningJob, 'status'>, outputSizeBytes: number): DoneJob => ({
  ...job,
  status: 'done',
  finishedAt: new Date().toISOString(),
  outputSizeBytes,
  copied: false,
  overEstimate: false,
  savedToGallery: false,
  savedToFiles: false,
});

/** The plan's fields come all together. */
const hasBegun = (job: Job): job is Job & Omit<RunningJob, 'status'> => 'outputName' in job;

/**
 * A file gets its name only once it has been checked. So a job whose file is there did finish, though
 * the app, or the desktop's host, was killed before it could say so.
 */
export function doneAfterAll({ outputs, jobs }: RootState, job: Job): DoneJob | null {
  if (!hasBegun(job)) {
    return null;
  }
  const sizeBytes = outputs?.[job.outputName];
  const isItsOwn = () =>
    Object.values(jobs).every(
      other => other.id === job.id || !namesOwnedBy(other).includes(job.outputName),
    );
  if (!sizeBytes || !isItsOwn()) {
    return null;
  }
  // The schema drops what a failure had added.
  return v.parse(DoneJobSchema, finished(job, sizeBytes));
}

export function stoppedJob(
  job: QueuedJob | RunningJob,
  { code, details }: Pick<Failure, 'code' | 'details'>,
): Job {
  const ended = { ...job, ...(details && { details }), finishedAt: new Date().toISOString() };
  return code === 'CANCELLED'
    ? { ...ended, status: 'cancelled' }
    : { ...ended, status: 'failed', errorCode: code };
}
