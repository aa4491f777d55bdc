/** Free up space's view of its jobs: how far each video has come. */
import { createSelector } from '@reduxjs/toolkit';
import type { ToolRequest } from '../../utils/media/tools/catalogue';
import { settingsFor } from '../../utils/media/tools/compress';
import { galleryFileChanged, isUnfinished, replacementChanged, selectJobs } from '../jobs';
import { jobsOf, selectFreeSpaceBatch } from '../queue/batches';
import type { DoneJob, Job } from '../storage/format';
import type { Reason, Replacement } from '../storage/replacementFormat';
import type { RootState } from '../types';

export const KEEP: ToolRequest = { tool: 'compress', settings: settingsFor('keep') };

export type GalleryJob = Job & { replacement: Replacement };
export type Copy = NonNullable<Replacement['copy']>;

/** One of a job's two files in the gallery. Undo sends the copy to the bin, as Replace does the original. */
export type Side = 'original' | 'copy';
export const SIDES: Side[] = ['original', 'copy'];

export const isGalleryJob = (job: Job): job is GalleryJob => job.replacement !== undefined;

/** Newest first. */
export const selectGalleryJobs = createSelector([selectJobs], jobs => jobs.filter(isGalleryJob));

export const changed = ({ id }: Job, change: Partial<Replacement>) =>
  replacementChanged({ id, ...change });

export const fileChanged = ({ id }: Job, side: Side, change: Partial<Copy>) =>
  galleryFileChanged({ id, side, change });

/** The job as it is now. */
export function latest({ jobs }: RootState, job: GalleryJob): GalleryJob {
  const now = jobs[job.id];
  return now && isGalleryJob(now) ? now : job;
}

/** It is in the bin, or has been emptied from it. */
export const isBinned = (file: Pick<Copy, 'bin'> | null): boolean =>
  !!file?.bin && file.bin.state !== 'asked';

/** Its files that are in the bin, or may be. */
export const tracedSides = ({ replacement }: GalleryJob): Side[] =>
  SIDES.filter(side => (replacement[side]?.bin?.state ?? 'emptied') !== 'emptied');

export const sideInBin = ({ replacement }: GalleryJob): Side | undefined =>
  SIDES.find(side => replacement[side]?.bin?.state === 'in');

/** The job, while the app has the file that it checked. */
export function ownCopyOf(
  { outputs }: Pick<RootState, 'outputs'>,
  job: Job,
): (DoneJob & { digest: string }) | null {
  return job.status === 'done' && job.digest && outputs?.[job.outputName] === job.outputSizeBytes
    ? { ...job, digest: job.digest }
    : null;
}

/** Null while it may yet be replaced. */
export const outcomeOf = (job: GalleryJob): Reason | null =>
  job.replacement.outcome ?? (job.status === 'failed' && !isUnfinished(job) ? job.errorCode : null);

/** `waiting` has no copy yet, and `ready` has one in the app or in the gallery. `binned` is junk. */
export type Stage = 'waiting' | 'ready' | 'replaced' | 'binned' | 'left';

export interface Line {
  job: GalleryJob;
  stage: Stage;
  /** Null where it has no copy. */
  copyBytes: number | null;
  /** The app still has its own, to compare. */
  hasOwnCopy: boolean;
}

/** `isOpen` is whether its batch is still being worked on. */
export function lineOf(held: Pick<RootState, 'outputs'>, job: GalleryJob, isOpen: boolean): Line {
  const { original, copy, junk } = job.replacement;
  const own = ownCopyOf(held, job);
  const copyBytes = copy?.sizeBytes ?? own?.outputSizeBytes ?? null;
  const line = { job, copyBytes, hasOwnCopy: own !== null };
  if (isBinned(original)) {
    return { ...line, stage: junk ? 'binned' : 'replaced' };
  }
  return {
    ...line,
    stage: outcomeOf(job) || !isOpen ? 'left' : copyBytes === null ? 'waiting' : 'ready',
  };
}

/** The videos of the open batch. */
export const selectLines = createSelector(
  [selectFreeSpaceBatch, (state: RootState) => state.jobs, (state: RootState) => state.outputs],
  (batch, jobs, outputs): Line[] =>
    (batch ? jobsOf({ jobs }, batch) : [])
      .filter(isGalleryJob)
      .map(job => lineOf({ outputs }, job, true)),
);

/** Those of the open batch that are at a stage, or all of them. */
export const jobsAt = (state: RootState, stage?: Stage): GalleryJob[] =>
  selectLines(state).flatMap(line => (!stage || line.stage === stage ? line.job : []));
