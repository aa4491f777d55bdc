/** One thing is done to the gallery at a time, and the user can stop it before it comes to a prompt. */
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { asFailure, Failure } from '../../utils/media/failure';
import { describeCheck, NEEDS_ANSWER } from '../../utils/text/batches';
import type { Reason } from '../storage/replacementFormat';
import { toastShown } from '../toast';
import type { RootState, SyncThunk, Thunk } from '../types';
import { changed, type GalleryJob } from './replacements';

export type WorkStep =
  { name: 'looking' | 'asking' } | { name: 'saving' | 'checking'; position: number; total: number };

interface FreeSpaceWork {
  /** Null at rest. */
  step: WorkStep | null;
  /** How often Stop has been asked for, and how often it had been when the present work was. */
  stops: number;
  stopsBefore: number;
  /** Why the last try came no further, by the id of the job or of the listed video. They last for one visit. */
  snags: Record<string, Reason | null>;
}

export const workSlice = createSlice({
  name: 'freeSpaceWork',
  initialState: { step: null, stops: 0, stopsBefore: 0, snags: {} } as FreeSpaceWork,
  reducers: {
    workBegan(work, { payload }: PayloadAction<number>) {
      Object.assign(work, { step: { name: 'looking' }, stopsBefore: payload });
    },
    stepBegan(work, { payload }: PayloadAction<WorkStep | null>) {
      work.step = payload;
    },
    /** The file at hand is finished, nothing more is asked, and an open prompt is no longer waited for. */
    stopWork(work) {
      work.stops += 1;
    },
    snagged(work, { payload }: PayloadAction<{ id: string; reason: Reason | null }>) {
      work.snags[payload.id] = payload.reason;
    },
    snagsCleared(work) {
      work.snags = {};
    },
  },
});

export const { stepBegan, stopWork, snagged, snagsCleared } = workSlice.actions;

export const isStopping = ({ freeSpaceWork: { stops, stopsBefore } }: RootState): boolean =>
  stops !== stopsBefore;

/** A changed or missing original is not tried again. Any other reason may pass. */
export const holdBack = (job: GalleryJob, reason: Reason | null) =>
  reason === 'changed' || reason === 'gone'
    ? changed(job, { outcome: reason })
    : snagged({ id: job.id, reason });

/** Runs `work` in its turn, unless a queue is running. A failure ends it, is told, and gives undefined. */
export const alone =
  <Result>(work: Thunk<Result>): Thunk<Result | undefined> =>
  async (dispatch, getState, { until }) => {
    const { stops } = getState().freeSpaceWork;
    while (getState().freeSpaceWork.step) {
      await until(state => !state.freeSpaceWork.step);
    }
    if (getState().queue) {
      return;
    }
    dispatch(workSlice.actions.workBegan(stops));
    try {
      return await dispatch(work);
    } catch (error) {
      dispatch(toastShown({ code: 'freeSpaceFailed', cause: asFailure(error).code }));
    } finally {
      dispatch(stepBegan(null));
    }
  };

/** Gives undefined if the user stops the work first. */
export const unlessStopped =
  <Result>(waiting: Promise<Result>): SyncThunk<Promise<Result | void>> =>
  (_dispatch, _, { until }) =>
    Promise.race([waiting, until(state => isStopping(state) || !state.freeSpaceWork.step)]);

/** Reading gigabytes takes minutes, so the screen stays on and Android's service runs, as for a queue. */
export const forEachFile =
  (
    name: 'saving' | 'checking',
    jobs: GalleryJob[],
    work: (job: GalleryJob) => Promise<unknown>,
  ): Thunk =>
  async (dispatch, getState, { device: { presence } }) => {
    try {
      for (const [i, job] of jobs.entries()) {
        if (isStopping(getState())) {
          return;
        }
        const step = { name, position: i + 1, total: jobs.length };
        const activity = {
          title: describeCheck(step),
          sourceName: job.sourceName,
          percent: Math.floor((100 * i) / jobs.length),
        };
        dispatch(stepBegan(step));
        presence[i === 0 ? 'begin' : 'progress'](activity);
        await work(job);
      }
    } finally {
      await presence.end(isStopping(getState()) ? null : NEEDS_ANSWER);
      dispatch(stepBegan({ name: 'looking' }));
    }
  };

/** For before a step that the next launch must know of. */
export const storeOrThrow =
  (): Thunk =>
  async (_, getState, { flush }) => {
    await flush();
    const { writeFailure, readFailed } = getState().health;
    if (writeFailure || readFailed) {
      throw new Failure(writeFailure ?? 'UNEXPECTED');
    }
  };
