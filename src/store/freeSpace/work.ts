import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { asFailure, Failure } from '../../utils/media/failure';
import type { Reason } from '../storage/replacementFormat';
import { toastShown } from '../toast';
import type { SyncThunk, Thunk } from '../types';
import { changed, type GalleryJob } from './replacements';

export type WorkStep =
  | { name: 'checking' | 'asking' }
  | { name: 'saving'; position: number; total: number; stopping?: boolean };

interface FreeSpaceWork {
  /** Null at rest. One thing is done to the gallery at a time. */
  step: WorkStep | null;
  /** Why the last try came no further, by job id. */
  snags: Record<string, Reason | null>;
}

export const workSlice = createSlice({
  name: 'freeSpaceWork',
  initialState: { step: null, snags: {} } as FreeSpaceWork,
  reducers: {
    stepBegan(work, { payload }: PayloadAction<WorkStep | null>) {
      work.step = payload;
    },
    /** The copy at hand is finished, and nothing is asked. */
    stopSaving({ step }) {
      if (step?.name === 'saving') {
        step.stopping = true;
      }
    },
    snagged(work, { payload }: PayloadAction<{ id: string; reason: Reason | null }>) {
      work.snags[payload.id] = payload.reason;
    },
  },
});

export const { stepBegan, stopSaving } = workSlice.actions;

/** A changed or missing original is not tried again. Any other reason may pass. */
export const holdBack =
  (job: GalleryJob, reason: Reason | null): SyncThunk =>
  dispatch => {
    const isFinal = reason === 'changed' || reason === 'gone';
    dispatch(
      isFinal
        ? changed(job, { outcome: reason })
        : workSlice.actions.snagged({ id: job.id, reason }),
    );
  };

/** Runs `work` unless other work on the gallery, or a queue, is under way. A failure ends it, and is told. */
export const alone =
  (work: Thunk): Thunk =>
  async (dispatch, getState) => {
    if (getState().freeSpaceWork.step || getState().queue) {
      return;
    }
    dispatch(stepBegan({ name: 'checking' }));
    try {
      await dispatch(work);
    } catch (error) {
      dispatch(toastShown({ code: 'freeSpaceFailed', cause: asFailure(error).code }));
    } finally {
      dispatch(stepBegan(null));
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
