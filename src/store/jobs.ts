import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { savedBytes } from '../utils/text/savings';
import type { DoneJob, Job, QueuedJob, RunningJob } from './storage/format';

export const jobsSlice = createSlice({
  name: 'history',
  initialState: {} as Record<string, Job>,
  reducers: {
    jobsRecorded(history, { payload: jobs }: PayloadAction<Job[]>) {
      jobs.forEach(job => (history[job.id] = job));
    },
    jobSaved(history, { payload }: PayloadAction<{ id: string; toGallery: boolean }>) {
      const job = history[payload.id];
      if (job?.status === 'done') {
        job[payload.toGallery ? 'savedToGallery' : 'savedToFiles'] = true;
      }
    },
    jobRenamed(
      history,
      { payload }: PayloadAction<Pick<DoneJob, 'id' | 'outputName' | 'renamingTo'>>,
    ) {
      const job = history[payload.id];
      if (job?.status === 'done') {
        delete job.renamingTo;
        Object.assign(job, payload);
      }
    },
    jobsRemoved(history, { payload: ids }: PayloadAction<string[]>) {
      ids.forEach(id => delete history[id]);
    },
  },
});

export const { jobsRecorded, jobSaved, jobRenamed, jobsRemoved } = jobsSlice.actions;

/** Its row cannot be removed yet. */
export const isUnderWay = (job: Job): job is QueuedJob | RunningJob =>
  job.status === 'queued' || job.status === 'running';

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
export const selectJobs = createSelector([jobsSlice.selectSlice], history =>
  Object.values(history).sort((a, b) => (a.createdAt < b.createdAt ? 1 : -1)),
);

export const selectDoneJobs = createSelector([selectJobs], jobs =>
  jobs.filter(job => job.status === 'done'),
);

/** An MP3 is no video. */
export const selectVideoCount = createSelector(
  [selectDoneJobs],
  jobs => jobs.filter(job => job.picture).length,
);

export const selectTotalSaved = createSelector([selectDoneJobs], totalSaved);
