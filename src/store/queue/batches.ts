import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { PickedVideo } from '../../utils/device/types';
import type { Failure, FailureCode } from '../../utils/media/failure';
import type { JobPlan } from '../../utils/media/output';
import type { Facts } from '../../utils/media/source/facts';
import { formClosed, videoRead } from '../form';
import { isUnfinished, jobsRemoved, selectJobs } from '../jobs';
import { outputMoved } from '../outputs';
import type { InHand, Job, Refusal } from '../storage/format';
import type { RootState, SyncThunk } from '../types';

/** What a job reads. Of this only the video's bookmark is stored. */
export interface Input {
  video: PickedVideo;
  /** Once it has been read: its facts, or why there are none. */
  source?: Facts;
  code?: FailureCode;
  input?: Failure['input'];
  plan?: JobPlan;
}

/** The jobs of one start. It holds their videos open, through screens and launches, until it is dismissed. */
export interface Batch extends Omit<InHand['batches'][number], 'jobs' | 'joined'> {
  jobIds: string[];
  /** By job id. After a launch, a job has none if its video cannot be had, or if it has no work left. */
  inputs: Record<string, Input>;
  /** A screen has shown how its last run ended. */
  shown: boolean;
}

const holding = (batches: Batch[], jobId: string) =>
  batches.filter(({ jobIds }) => jobIds.includes(jobId));

export const batchesSlice = createSlice({
  name: 'batches',
  initialState: [] as Batch[],
  reducers: {
    /** A batch has its form's id, so a second start from the same form takes the place of the first. */
    batchSet(batches, { payload }: PayloadAction<Batch>) {
      const index = batches.findIndex(({ id }) => id === payload.id);
      batches[index < 0 ? batches.length : index] = payload;
    },
    inputSet(batches, { payload: { id, ...input } }: PayloadAction<{ id: string } & Input>) {
      holding(batches, id).forEach(({ inputs }) => (inputs[id] = input));
    },
    /** Its video proved unusable only after the start, and is left out as the others were before. */
    jobRefused(batches, { payload }: PayloadAction<{ id: string; refusal: Refusal }>) {
      holding(batches, payload.id).forEach(({ refusals }) => refusals.push(payload.refusal));
    },
    batchShown(batches, { payload: id }: PayloadAction<string>) {
      batches.filter(batch => batch.id === id).forEach(batch => (batch.shown = true));
    },
    batchRemoved: (batches, { payload: id }: PayloadAction<string>) =>
      batches.filter(batch => batch.id !== id),
  },
  extraReducers: builder =>
    builder
      .addCase(videoRead, (batches, { payload: { uri, ...result } }) => {
        batches
          .flatMap(({ inputs }) => Object.values(inputs))
          .filter(input => input.video.uri === uri && !input.source)
          .forEach(input => Object.assign(input, result));
      })
      .addCase(outputMoved, (batches, { payload: { from, to } }) => {
        for (const { inputs } of batches) {
          Object.keys(inputs)
            .filter(id => inputs[id]?.video.bookmark === from.bookmark)
            .forEach(id => (inputs[id] = { video: to }));
        }
      })
      .addCase(jobsRemoved, (batches, { payload: ids }) => {
        for (const id of ids) {
          for (const batch of holding(batches, id)) {
            batch.jobIds = batch.jobIds.filter(each => each !== id);
            delete batch.inputs[id];
          }
        }
      }),
});

export const { batchSet, inputSet, jobRefused, batchShown, batchRemoved } = batchesSlice.actions;

export const selectBatch = ({ batches }: RootState, id: string | undefined): Batch | undefined =>
  batches.find(batch => batch.id === id);

export const selectInput = ({ batches }: RootState, jobId: string): Input | undefined =>
  batches.find(({ inputs }) => jobId in inputs)?.inputs[jobId];

export const jobsOf = ({ jobs }: Pick<RootState, 'jobs'>, { jobIds }: Batch): Job[] =>
  jobIds.flatMap(id => jobs[id] ?? []);

export const mayRetry = ({ inputs }: Batch, job: Job): boolean =>
  isUnfinished(job) && job.id in inputs;

/** It was skipped or stopped, and can be run from the summary. Cancelled parts are given up together. */
export const wasSkipped = ({ kind }: Pick<Batch, 'kind'>, job: Job): boolean =>
  kind === 'several' && job.status === 'cancelled';

export const mayRunSkipped = (batch: Batch, job: Job): boolean =>
  wasSkipped(batch, job) && job.id in batch.inputs;

/** It has a summary, or work left. Such a batch stays until the user dismisses it. */
export const stays = (state: RootState, batch: Batch): boolean =>
  batch.kind === 'one'
    ? jobsOf(state, batch).some(isUnfinished)
    : batch.jobIds.length + batch.refusals.length > 0;

/** Free up space works on one batch at a time. */
export const selectFreeSpaceBatch = ({ batches }: RootState): Batch | undefined =>
  batches.find(({ kind }) => kind === 'freeSpace');

/** My Files' rows. Of Free up space's jobs, those are only the copies that it has left behind. */
export const selectRows = createSelector(
  [selectJobs, (state: RootState) => selectFreeSpaceBatch(state)?.id],
  (jobs, openId) =>
    jobs.filter(
      ({ replacement, status }) =>
        !replacement || (status === 'done' && replacement.batchId !== openId),
    ),
);

/** Lets go of a batch that has ended, and of its videos. Its rows stay. */
export const dismissBatch =
  (id: string): SyncThunk =>
  (dispatch, getState) => {
    if (getState().queue?.batchId !== id) {
      dispatch(batchRemoved(id));
    }
  };

/** For when the user is back on the tabs. */
export const dismissFinished = (): SyncThunk => (dispatch, getState) =>
  getState()
    .batches.filter(batch => batch.shown && !stays(getState(), batch))
    .forEach(({ id }) => dispatch(dismissBatch(id)));

/** To leave the form of one video that failed is to give it up. */
export const closeForm =
  (id: string): SyncThunk =>
  (dispatch, getState) => {
    dispatch(formClosed(id));
    const batch = selectBatch(getState(), id);
    if (batch?.kind === 'one' && batch.shown && stays(getState(), batch)) {
      dispatch(dismissBatch(id));
    }
  };
