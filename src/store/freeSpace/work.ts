import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { PickedVideo } from '../../utils/device/types';
import { asFailure, Failure } from '../../utils/media/failure';
import type { JobPlan } from '../../utils/media/output';
import type { Facts } from '../../utils/media/source/facts';
import { failureMessage } from '../../utils/text/messages';
import { messageShown } from '../message';
import type { Thunk } from '../types';

export type Step =
  | { name: 'checking' | 'asking' }
  | { name: 'saving'; position: number; total: number; stopping?: boolean };

export interface FreeingWork {
  /** Null at rest. One thing is done to the swaps at a time. */
  step: Step | null;
  /** The original that was last opened for Compare. */
  compared: { jobId: string; video: PickedVideo; source: Facts; plan: JobPlan } | null;
}

export const freeingWorkSlice = createSlice({
  name: 'freeingWork',
  initialState: { step: null, compared: null } as FreeingWork,
  reducers: {
    stepBegan(work, { payload }: PayloadAction<Step | null>) {
      work.step = payload;
    },
    /** The copy at hand is finished, and nothing is asked. */
    stopSaving({ step }) {
      if (step?.name === 'saving') {
        step.stopping = true;
      }
    },
    originalOpened(work, { payload }: PayloadAction<FreeingWork['compared']>) {
      work.compared = payload;
    },
  },
});

export const { stepBegan, stopSaving, originalOpened } = freeingWorkSlice.actions;

/** Runs `work` unless other work on the swaps, or a queue, is under way. A failure ends it, and is told. */
export const alone =
  (work: Thunk): Thunk =>
  async (dispatch, getState) => {
    if (getState().freeingWork.step || getState().queue) {
      return;
    }
    dispatch(stepBegan({ name: 'checking' }));
    try {
      await dispatch(work);
    } catch (error) {
      const { code } = asFailure(error);
      dispatch(
        messageShown(
          code === 'UNEXPECTED'
            ? "Couldn't finish that. No video is lost. Try again."
            : failureMessage(code),
        ),
      );
    } finally {
      dispatch(stepBegan(null));
    }
  };

/** For before a step that the next launch must know of. */
export const storeOrThrow =
  (): Thunk =>
  async (_, getState, { flush }) => {
    await flush();
    const { writeFailure } = getState().health;
    if (writeFailure) {
      throw new Failure(writeFailure);
    }
  };
