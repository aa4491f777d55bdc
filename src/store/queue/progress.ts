import { createSelector } from '@reduxjs/toolkit';
import { sumOf } from '../../utils/media/numbers';
import { isUnderWay } from '../jobs';
import type { Job } from '../storage/format';
import type { RootState } from '../types';
import { jobsOf } from './batches';
import { selectRunningBatch } from './queue';

/** Before this, start-up is too large a part of the time to judge the pace by. */
const PACE_KNOWN_AFTER_MS = 1000;

/** Weighs each job by its video's length. It is worked out when a job changes, not at each step of progress. */
const selectWeights = createSelector(
  [
    selectRunningBatch,
    (state: RootState) => state.jobs,
    ({ queue }: RootState) => queue?.live?.jobId,
  ],
  (batch, byId, jobId) => {
    // Free up space's batch also has the videos that there is no room for.
    const jobs = batch ? jobsOf({ jobs: byId }, batch).filter(job => job.status !== 'noFile') : [];
    const job = jobs.find(({ id }) => id === jobId);
    if (!batch || !job) {
      return null;
    }
    const lengthOf = ({ id }: Job) => batch.inputs[id]?.source?.durationMs;
    const lengths = jobs.flatMap(each => lengthOf(each) ?? []);
    const usualMs = sumOf(lengths, ms => ms) / lengths.length || 1;
    const weightOf = (some: Job[]) => sumOf(some, each => lengthOf(each) || usualMs);
    const others = jobs.filter(each => each !== job);
    const done = others.filter(each => each.status === 'done').filter(each => each.tookMs);
    return {
      batch,
      job,
      position: jobs.indexOf(job) + 1,
      total: jobs.length,
      all: weightOf(jobs),
      own: weightOf([job]),
      waiting: weightOf(others.filter(isUnderWay)),
      done: weightOf(done),
      doneMs: sumOf(done, each => each.tookMs ?? 0),
    };
  },
);

/** All that Processing shows. Null unless a batch is running. */
export const selectProgress = createSelector(
  [(state: RootState) => state.queue, selectWeights],
  (queue, weights) => {
    if (!queue?.live || !weights) {
      return null;
    }
    const { live } = queue;
    const { batch, job, position, total, all, own, waiting, done, doneMs } = weights;
    const left = own * (1 - live.fraction) + waiting;
    const spentMs = doneMs + live.passMs;
    const worked = done + own * (live.fraction - live.passFrom);
    const paceKnown = spentMs >= PACE_KNOWN_AFTER_MS && worked > 0;
    return {
      ...queue,
      live,
      tool: batch.tool,
      kind: batch.kind,
      /** The job at hand. Its input has no `source` while it is being read. */
      job,
      input: batch.inputs[job.id],
      /** As in "3 of 30". */
      position,
      total,
      /** Both are of the whole batch. The time is null until the pace is known. */
      fraction: (all - left) / all,
      remainingMs: paceKnown ? (left * spentMs) / worked : null,
    };
  },
);

export type QueueProgress = NonNullable<ReturnType<typeof selectProgress>>;
