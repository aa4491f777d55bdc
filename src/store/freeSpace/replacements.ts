/** Free up space's view of its jobs: how far each video has come. */
import { createSelector, createSlice } from '@reduxjs/toolkit';
import { sumOf } from '../../utils/media/numbers';
import type { ToolRequest } from '../../utils/media/tools/catalogue';
import { settingsFor } from '../../utils/media/tools/compress';
import { isUnfinished, replacementChanged, selectJobs } from '../jobs';
import { jobsOf, selectFreeSpaceBatch } from '../queue/batches';
import type { DoneJob, Job } from '../storage/format';
import type { Reason, Replacement } from '../storage/replacementFormat';
import type { RootState } from '../types';

export const KEEP: ToolRequest = { tool: 'compress', settings: settingsFor('keep') };

export type GalleryJob = Job & { replacement: Replacement };

export const freeSpaceSlice = createSlice({
  name: 'freeSpace',
  initialState: { freedBytes: 0 },
  reducers: {},
});

export const isGalleryJob = (job: Job): job is GalleryJob => job.replacement !== undefined;

export const changed = ({ id }: Job, change: Partial<Replacement>) =>
  replacementChanged({ id, ...change });

/** The job as it is now. */
export function latest({ jobs }: RootState, job: GalleryJob): GalleryJob {
  const now = jobs[job.id];
  return now && isGalleryJob(now) ? now : job;
}

/** The job, while its own file is as it was checked. */
export const ownCopyOf = ({ outputs }: Pick<RootState, 'outputs'>, job: Job): DoneJob | null =>
  job.status === 'done' && outputs?.[job.outputName] === job.outputSizeBytes ? job : null;

/** Null while it may yet be replaced. */
export const outcomeOf = (job: GalleryJob): Reason | 'replaced' | null =>
  job.replacement.outcome ?? (job.status === 'failed' && !isUnfinished(job) ? job.errorCode : null);

/** `waiting` has no copy yet, and `ready` has one in the app or in the gallery. */
export type Stage = 'waiting' | 'ready' | 'replaced' | 'left';

export interface Line {
  job: GalleryJob;
  stage: Stage;
  /** Null where it has no copy. */
  copyBytes: number | null;
  /** The app still has its own, to compare. */
  hasOwnCopy: boolean;
}

/** The videos of the open batch. */
export const selectLines = createSelector(
  [selectFreeSpaceBatch, (state: RootState) => state.jobs, (state: RootState) => state.outputs],
  (batch, jobs, outputs): Line[] =>
    (batch ? jobsOf({ jobs }, batch) : []).filter(isGalleryJob).map(job => {
      const [own, outcome] = [ownCopyOf({ outputs }, job), outcomeOf(job)];
      const copyBytes = job.replacement.copy?.sizeBytes ?? own?.outputSizeBytes ?? null;
      const open = copyBytes === null ? 'waiting' : 'ready';
      const stage = outcome === 'replaced' ? outcome : outcome ? 'left' : open;
      return { job, stage, copyBytes, hasOwnCopy: own !== null };
    }),
);

/** Those of the open batch that are at a stage, or all of them. */
export const jobsAt = (state: RootState, stage?: Stage): GalleryJob[] =>
  selectLines(state).flatMap(line => (!stage || line.stage === stage ? line.job : []));

export const selectFreedBytes = createSelector(
  [selectJobs, freeSpaceSlice.selectSlice],
  (jobs, before) =>
    sumOf(jobs, ({ replacement: each }) =>
      each?.copy && each.outcome === 'replaced' ? each.original.sizeBytes - each.copy.sizeBytes : 0,
    ) + before.freedBytes,
);
