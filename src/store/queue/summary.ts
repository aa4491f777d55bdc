import { createSelector } from '@reduxjs/toolkit';
import { partOf } from '../../utils/media/tools/parts';
import { nameWithPart } from '../../utils/text/parts';
import { totalSaved } from '../jobs';
import { isFileMissing } from '../outputs';
import type { Refusal } from '../storage/format';
import type { RootState } from '../types';
import { isUnfinished, mayRetry, selectBatch, type Batch, type Order } from './batches';

const problemOf = ({ status, code, ...order }: Order): Refusal[] =>
  status === 'failed' && code ? [{ name: nameWithPart(order), code }] : [];

const problemsOf = ({ refusals, orders }: Batch) => [...refusals, ...orders.flatMap(problemOf)];

/** Where Processing leads: to Result, to Summary, back to the form, or to its own failure page. */
export type BatchEnd =
  | { status: 'done'; jobId: string }
  | { status: 'summary' }
  | { status: 'cancelled' }
  /** A video that was refused has no job. */
  | { status: 'failed'; problem: Refusal; jobId: string | null; canRetry: boolean };

/** Null while it runs. */
export const selectBatchEnd = createSelector(
  [
    (state: RootState, id: string) => (state.queue?.batchId === id ? null : selectBatch(state, id)),
    ({ form }: RootState, id: string) => form.status === 'open' && form.id === id,
  ],
  (batch, formIsOpen): BatchEnd | null => {
    if (!batch) {
      return null;
    }
    const has = (status: Order['status']) => batch.orders.some(order => order.status === status);
    if (batch.several) {
      return { status: formIsOpen && has('cancelled') && !has('done') ? 'cancelled' : 'summary' };
    }
    const [order] = batch.orders;
    const [problem] = problemsOf(batch);
    if (problem) {
      return {
        status: 'failed',
        problem,
        jobId: order?.id ?? null,
        canRetry: batch.orders.some(mayRetry),
      };
    }
    return order?.status === 'done' ? { status: 'done', jobId: order.id } : { status: 'cancelled' };
  },
);

export const selectSummary = createSelector(
  [selectBatch, (state: RootState) => state.history, (state: RootState) => state.outputs],
  (batch, history, outputs) => {
    if (!batch) {
      return null;
    }
    const { tool, several, orders, refusals } = batch;
    const done = orders.map(order => history[order.id]).filter(job => job?.status === 'done');
    const ready = done.filter(job => !isFileMissing({ outputs }, job));
    const problems = problemsOf(batch);
    const part = orders[0] && partOf(orders[0].request);
    const namesOf = (which: (order: Order) => boolean) => orders.filter(which).map(nameWithPart);
    return {
      tool,
      several,
      /** The outputs are the parts of one video. */
      inParts: Boolean(part),
      /** How many files were chosen, or how many parts. */
      total: part?.count ?? orders.length + refusals.length,
      /** In the order in which they were chosen. */
      done,
      /** Those whose file is still there, and what they save. */
      ready,
      savedBytes: totalSaved(ready),
      /** Each file that was refused or failed, with its cause. */
      problems,
      /** The names of those that were skipped or stopped. */
      cancelled: namesOf(order => order.status === 'cancelled'),
      /** The names of those that `retryBatch` would run, and of those that it would if they could be had. */
      unfinished: namesOf(mayRetry),
      lost: namesOf(order => isUnfinished(order) && !mayRetry(order)),
      /** A full disk stopped it. */
      diskFull: problems.some(({ code }) => code === 'NO_STORAGE'),
    };
  },
);

export type Summary = NonNullable<ReturnType<typeof selectSummary>>;
