/** Picks, shares and batches as they are stored, and as the next launch takes them up. */
import { createSelector } from '@reduxjs/toolkit';
import type { Picked, Picker } from '../../utils/device/types';
import { canRetry } from '../../utils/media/failure';
import { batchesRestored, type Order } from '../queue/batches';
import { filesOf, refusalsOf } from '../form';
import { sharedRestored } from '../shared';
import type { RootState, SyncThunk } from '../types';
import type { InHand, Job } from './format';

const kept = (file: Picked) =>
  'uri' in file ? { name: file.name, bookmark: file.bookmark } : file;

/** It keeps its identity until what it says changes, so a job's progress and end do not rewrite it. */
export const selectInHand = createSelector(
  [
    (state: RootState) => state.form,
    (state: RootState) => state.shared,
    (state: RootState) => state.batches,
  ],
  (form, shared, batches): InHand | null => {
    // A video that is only being tried again has been made already.
    const isPick =
      form.status === 'open' && !form.retrial && !batches.some(({ id }) => id === form.id);
    const waiting = [isPick ? filesOf(form) : refusalsOf(form), ...shared]
      .filter(files => files.length > 0)
      .map(files => files.map(kept));
    if (waiting.length + batches.length === 0) {
      return null;
    }
    return {
      waiting,
      batches: batches.map(({ id, tool, several, orders, refusals }) => ({
        id,
        tool,
        several,
        orders: orders.map(order => ({ id: order.id, bookmark: order.video?.bookmark ?? null })),
        refusals,
      })),
    };
  },
  {
    memoizeOptions: {
      resultEqualityCheck: (a: unknown, b: unknown) => JSON.stringify(a) === JSON.stringify(b),
    },
  },
);

function restoredOrder(picker: Picker, job: Job, bookmark: string | null): Order {
  const { id, request, status, sourceName: name } = job;
  const code = job.status === 'failed' ? job.errorCode : null;
  const video = bookmark !== null && code && canRetry(code) ? picker.restore(name, bookmark) : null;
  return { id, name, request, status, code, video, source: null, plan: null, tookMs: 0 };
}

/** For once the jobs have been settled. Only the sources that there is still work for are held. */
export const restoreInHand =
  ({ waiting, batches }: InHand): SyncThunk =>
  (dispatch, getState, { device: { picker } }) => {
    const { history } = getState();
    const restored = (file: InHand['waiting'][number][number]): Picked => {
      if ('code' in file) {
        return file;
      }
      const { name, bookmark } = file;
      return bookmark === null ? { name, code: 'SOURCE_NOT_KEPT' } : picker.restore(name, bookmark);
    };
    dispatch(sharedRestored(waiting.map(files => files.map(restored))));
    dispatch(
      batchesRestored(
        batches.map(batch => ({
          ...batch,
          shown: true,
          orders: batch.orders.flatMap(({ id, bookmark }) =>
            history[id] ? [restoredOrder(picker, history[id], bookmark)] : [],
          ),
        })),
      ),
    );
  };
