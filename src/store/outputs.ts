import { createAction, createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { PickedVideo } from '../utils/device/types';
import { sumOf } from '../utils/media/numbers';
import { jobsRecorded, mayBeNamedIn, namesOwnedBy, selectJobs } from './jobs';
import type { DoneJob, Job } from './storage/format';
import type { RootState, Thunk } from './types';

/** The size of each file in the outputs folder, by name. Null until it has been listed. */
export const outputsSlice = createSlice({
  name: 'outputs',
  initialState: null as Record<string, number> | null,
  reducers: {
    outputsListed: (_, { payload }: PayloadAction<Record<string, number>>) => payload,
  },
  extraReducers: builder =>
    builder.addCase(jobsRecorded, (sizes, { payload: jobs }) => {
      for (const job of jobs) {
        if (sizes && job.status === 'done') {
          sizes[job.outputName] = job.outputSizeBytes;
        }
      }
    }),
});

export const { outputsListed } = outputsSlice.actions;

/** An output has a new name. What has it as its source knows it by `from`'s bookmark. */
export const outputMoved = createAction<{ from: PickedVideo; to: PickedVideo }>('outputs/moved');

export const refreshOutputs =
  (): Thunk =>
  async (dispatch, getState, { device }) => {
    const { jobs } = getState();
    // A listing that failed says nothing about the files, so the last one stands.
    const sizes = await device.files.listOutputs().catch(() => null);
    if (sizes && getState().jobs === jobs) {
      dispatch(outputsListed(sizes));
    } else if (sizes) {
      // A job may have ended since the folder was read.
      await dispatch(refreshOutputs());
    }
  };

/** The room that the outputs take, with those that no row lists. */
export const selectBytesHeld = createSelector(
  [(state: RootState) => state.outputs],
  sizes => sizes && sumOf(Object.values(sizes), size => size),
);

/** Deleted or emptied outside the app. */
export const isFileMissing = ({ outputs }: Pick<RootState, 'outputs'>, job: Job): boolean =>
  job.status === 'done' && outputs !== null && !namesOwnedBy(job).some(name => outputs[name]);

/** Those of the jobs that have a file. */
export const withFiles = (state: RootState, ids: string[]): DoneJob[] =>
  [...new Set(ids)]
    .map(id => state.jobs[id])
    .filter(job => job?.status === 'done')
    .filter(job => !isFileMissing(state, job));

/** What no new output may be called: a row whose file is missing keeps its name too. */
export const selectTakenNames = createSelector(
  [selectJobs, (state: RootState) => state.outputs],
  (jobs, sizes) => [...Object.keys(sizes ?? {}), ...jobs.flatMap(namesOwnedBy)],
);

/** The files that no row lists, or may list. Null when history could not be read. */
export const selectUnlisted = createSelector(
  [
    selectJobs,
    (state: RootState) => state.outputs,
    (state: RootState) => state.health.readFailed,
    (state: RootState) => state.health.damagedJobs,
  ],
  (jobs, sizes, readFailed, damaged) => {
    if (readFailed || !sizes) {
      return null;
    }
    const listed = new Set(jobs.flatMap(namesOwnedBy));
    const unlisted = Object.entries(sizes).filter(
      ([name]) => !listed.has(name) && !mayBeNamedIn(damaged, name),
    );
    return {
      names: unlisted.map(([name]) => name),
      bytes: unlisted.reduce((sum, [, size]) => sum + size, 0),
    };
  },
);
