/** The originals that the user has chosen to replace, each with how far it has come. It is stored. */
import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { canRetry } from '../../utils/media/failure';
import { isLoss } from '../../utils/media/notices';
import { outputOf } from '../../utils/media/output';
import { describeNotice } from '../../utils/text/notices';
import { jobsRecorded } from '../jobs';
import { orderRefused, orderResolved } from '../queue/batches';
import type { DoneJob } from '../storage/format';
import type { Freeing, Reason, Swap } from '../storage/freeingFormat';
import type { RootState } from '../types';

/** The batch that makes the copies. It is dismissed as it ends, since the swaps hold what is left to do. */
export const FREEING_BATCH = 'freeing';

const byJob = ({ swaps }: Freeing, jobId: string) => swaps.find(swap => swap.jobId === jobId);

export const freeingSlice = createSlice({
  name: 'freeing',
  initialState: { swaps: [], freedBytes: 0 } as Freeing,
  reducers: {
    swapsSet(freeing, { payload }: PayloadAction<Swap[]>) {
      freeing.swaps = payload;
    },
    swapChanged(freeing, { payload }: PayloadAction<{ id: string; change: Partial<Swap> }>) {
      const swap = freeing.swaps.find(({ original }) => original.id === payload.id);
      if (swap) {
        Object.assign(swap, payload.change);
      }
    },
    /** The original is in the bin. It counts once, since both are stored in one entry. */
    swapCompleted(freeing, { payload: id }: PayloadAction<string>) {
      const swap = freeing.swaps.find(({ original }) => original.id === id);
      if (swap?.copy && swap.outcome === null) {
        Object.assign(swap, { outcome: 'replaced', snag: null });
        freeing.freedBytes += swap.original.sizeBytes - swap.copy.sizeBytes;
      }
    },
  },
  extraReducers: builder =>
    builder
      .addCase(orderResolved, (freeing, { payload: { id, plan } }) => {
        const swap = byJob(freeing, id);
        if (swap) {
          const { notices, capturedAt } = outputOf(plan);
          swap.read = { losses: notices.filter(isLoss).map(describeNotice), capturedAt };
        }
      })
      .addCase(orderRefused, (freeing, { payload: { id, refusal } }) => {
        const swap = byJob(freeing, id);
        if (swap) {
          swap.outcome = refusal.code;
        }
      })
      .addCase(jobsRecorded, (freeing, { payload: jobs }) => {
        for (const job of jobs) {
          const swap = byJob(freeing, job.id);
          if (swap && job.status === 'failed') {
            swap[canRetry(job.errorCode) ? 'snag' : 'outcome'] = job.errorCode;
          } else if (swap && job.status === 'done') {
            swap.snag = null;
          }
        }
      }),
});

export const { swapsSet, swapCompleted } = freeingSlice.actions;

export const swapChanged = ({ original }: Swap, change: Partial<Swap>) =>
  freeingSlice.actions.swapChanged({ id: original.id, change });

export const spareToggled = (swap: Swap) => swapChanged(swap, { spared: !swap.spared });

/** A changed or missing original ends its swap. Any other reason may pass. */
export const heldBack = (swap: Swap, reason: Reason | null) =>
  swapChanged(
    swap,
    reason === 'changed' || reason === 'gone' ? { outcome: reason, snag: null } : { snag: reason },
  );

type Held = Pick<RootState, 'history' | 'outputs'>;

/** The job whose file is the app's own copy, while that file is as it was checked. */
export function ownCopyOf({ history, outputs }: Held, swap: Swap): DoneJob | null {
  const job = history[swap.jobId];
  return swap.read && job?.status === 'done' && outputs?.[job.outputName] === job.outputSizeBytes
    ? job
    : null;
}

/** `waiting` has no copy yet, and `ready` has one in the app or in the gallery. */
export type Stage = 'waiting' | 'ready' | 'replaced' | 'left';

export function stageOf(held: Held, swap: Swap): Stage {
  if (swap.outcome !== null) {
    return swap.outcome === 'replaced' ? 'replaced' : 'left';
  }
  return swap.copy || ownCopyOf(held, swap) ? 'ready' : 'waiting';
}

export const swapsAt = (state: RootState, stage: Stage): Swap[] =>
  state.freeing.swaps.filter(swap => stageOf(state, swap) === stage);

export interface SwapLine {
  swap: Swap;
  stage: Stage;
  /** Null where it has no copy. */
  copyBytes: number | null;
  /** The app still has its own, to compare. */
  hasOwnCopy: boolean;
}

export const selectSwapLines = createSelector(
  [
    (state: RootState) => state.freeing.swaps,
    (state: RootState) => state.history,
    (state: RootState) => state.outputs,
  ],
  (swaps, history, outputs): SwapLine[] =>
    swaps.map(swap => {
      const own = ownCopyOf({ history, outputs }, swap);
      return {
        swap,
        stage: stageOf({ history, outputs }, swap),
        copyBytes: swap.copy?.sizeBytes ?? own?.outputSizeBytes ?? null,
        hasOwnCopy: own !== null,
      };
    }),
);
