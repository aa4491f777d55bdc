/** The rows that history holds for an order, from its wait to its end. */
import * as v from 'valibot';
import type { JobDetails } from '../../utils/media/details';
import type { FailureCode } from '../../utils/media/failure';
import type { Made } from '../../utils/media/job/output/made';
import type { Output } from '../../utils/media/output';
import { sourceBytesOf } from '../../utils/media/tools/parts';
import { namesOwnedBy } from '../jobs';
import {
  DoneJobSchema,
  type DoneJob,
  type EndedJob,
  type Job,
  type QueuedJob,
  type RunningJob,
} from '../storage/format';
import type { RootState } from '../types';
import type { Order } from './batches';

export const queuedJob = ({ id, request, name }: Order, atMs: number): QueuedJob => ({
  id,
  status: 'queued',
  request,
  sourceName: name,
  createdAt: new Date(atMs).toISOString(),
});

export const runningJob = (job: QueuedJob, output: Output, outputName: string): RunningJob => ({
  ...job,
  status: 'running',
  sourceSizeBytes: sourceBytesOf(job.request, output),
  estimatedBytes: output.estimatedBytes,
  outputName,
  container: output.container,
  picture: output.video && { width: output.video.width, height: output.video.height },
  durationMs: Math.round(output.durationMs),
});

export const doneJob = (job: RunningJob, made: Made): DoneJob => ({
  ...finished(job, made.sizeBytes),
  picture: made.picture && { width: made.picture.width, height: made.picture.height },
  durationMs: Math.round(made.durationMs),
  copied: made.copied,
  overEstimate: made.overEstimate,
  deviations: made.deviations,
  details: made.details,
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
export function doneAfterAll({ outputs, history }: RootState, job: Job): DoneJob | null {
  if (!hasBegun(job)) {
    return null;
  }
  const sizeBytes = outputs?.[job.outputName];
  const isItsOwn = () =>
    Object.values(history).every(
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
  errorCode: FailureCode,
  details?: JobDetails,
): EndedJob {
  const ended = { ...job, finishedAt: new Date().toISOString() };
  return errorCode === 'CANCELLED'
    ? { ...ended, status: 'cancelled' }
    : { ...ended, status: 'failed', errorCode, ...(details && { details }) };
}
