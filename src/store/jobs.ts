import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import { canRetry } from '../utils/media/failure';
import { savedBytes } from '../utils/text/savings';
import type { DoneJob, Job, QueuedJob, RunningJob } from './storage/format';
import type { Replacement } from './storage/replacementFormat';

/** The one record of each video, from its start to its row. Everything else names it by its id. */
export const jobsSlice = createSlice({
  name: 'jobs',
  initialState: {} as Record<string, Job>,
  reducers: {
    jobsRecorded(jobs, { payload }: PayloadAction<Job[]>) {
      payload.forEach(job => (jobs[job.id] = job));
    },
    jobSaved(jobs, { payload }: PayloadAction<{ id: string; toGallery: boolean }>) {
      const job = jobs[payload.id];
      if (job?.status === 'done') {
        job[payload.toGallery ? 'savedToGallery' : 'savedToFiles'] = true;
      }
    },
    jobRenamed(
      jobs,
      { payload }: PayloadAction<Pick<DoneJob, 'id' | 'outputName' | 'renamingTo'>>,
    ) {
      const job = jobs[payload.id];
      if (job?.status === 'done') {
        delete job.renamingTo;
        Object.assign(job, payload);
      }
    },
    replacementChanged(
      jobs,
      { payload: { id, ...change } }: PayloadAction<{ id: string } & Partial<Replacement>>,
    ) {
      Object.assign(jobs[id]?.replacement ?? {}, change);
    },
    galleryFileChanged(
      jobs,
      {
        payload: { id, side, change },
      }: PayloadAction<{
        id: string;
        side: 'original' | 'copy';
        change: Partial<NonNullable<Replacement['copy']>>;
      }>,
    ) {
      Object.assign(jobs[id]?.replacement?.[side] ?? {}, change);
    },
    jobsRemoved(jobs, { payload: ids }: PayloadAction<string[]>) {
      ids.forEach(id => delete jobs[id]);
    },
  },
});

export const {
  jobsRecorded,
  jobSaved,
  jobRenamed,
  replacementChanged,
  galleryFileChanged,
  jobsRemoved,
} = jobsSlice.actions;

/** Its row cannot be removed yet. */
export const isUnderWay = (job: Job): job is QueuedJob | RunningJob =>
  job.status === 'queued' || job.status === 'running';

/** It failed for a cause that may pass, such as the app being closed. */
export const isUnfinished = (job: Job): boolean =>
  job.status === 'failed' && canRetry(job.errorCode);

/** It has an output and a thumbnail, or may have them at any moment. */
export const ownsFile = (job: Job): job is RunningJob | DoneJob =>
  job.status === 'running' || job.status === 'done';

/** The names that its file has, or may have at any moment. */
export function namesOwnedBy(job: Job): string[] {
  const next = job.status === 'done' && job.renamingTo ? [job.renamingTo] : [];
  return ownsFile(job) ? [job.outputName, ...next] : [];
}

/** Whether one of the entries that could not be read may own this file. */
export const mayBeNamedIn = (damaged: string[], outputName: string): boolean =>
  damaged.some(text => text.includes(JSON.stringify(outputName)));

/** False means that the app's file is the only copy that it knows of. */
export const isSaved = (job: DoneJob): boolean => job.savedToGallery || job.savedToFiles;

export const totalSaved = (jobs: DoneJob[]): number =>
  jobs.reduce((sum, job) => sum + savedBytes(job.sourceSizeBytes, job.outputSizeBytes), 0);

/** Newest first. */
export const selectJobs = createSelector([jobsSlice.selectSlice], jobs =>
  Object.values(jobs).sort((a, b) => (a.createdAt < b.createdAt ? 1 : -1)),
);

export const selectDoneJobs = createSelector(
  [selectJobs],
  jobs => jobs.filter(job => job.status === 'done'),
  { memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

/** Free up space's copies save nothing until their originals have gone, and have a figure of their own. */
const selectCounted = createSelector([selectDoneJobs], jobs =>
  jobs.filter(job => !job.replacement),
);

/** An MP3 is no video. */
export const selectVideoCount = createSelector(
  [selectCounted],
  jobs => jobs.filter(job => job.picture).length,
);

export const selectTotalSaved = createSelector([selectCounted], totalSaved);
