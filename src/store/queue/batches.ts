import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { PickedVideo } from '../../utils/device/types';
import { canRetry, type FailureCode } from '../../utils/media/failure';
import type { JobPlan } from '../../utils/media/output';
import type { Facts } from '../../utils/media/source/facts';
import type { Tool, ToolRequest } from '../../utils/media/tools/catalogue';
import { partOf } from '../../utils/media/tools/parts';
import { closeForm, videoRead } from '../form';
import { jobsRecorded, jobsRemoved } from '../jobs';
import type { Job, Refusal } from '../storage/format';
import type { RootState } from '../types';

/** One video to work on. It carries its own source, and its job has its id. */
export interface Order {
  id: string;
  name: string;
  /** Null after a launch, where it cannot be had or there is no more work for it. */
  video: PickedVideo | null;
  /** Null until it has been read. */
  source: Facts | null;
  request: ToolRequest;
  /** Null until it has been resolved. */
  plan: JobPlan | null;
  status: Job['status'];
  /** Why it failed, or why its source could not be read. */
  code: FailureCode | null;
  /** How long its encoding took, once it is done. */
  tookMs: number;
}

/** The orders of one start. It holds their sources, through screens and launches, until it is dismissed. */
export interface Batch {
  /** Its form's. So a second start from the same form takes the place of the first. */
  id: string;
  tool: Tool;
  /** More than one file was chosen, or is made, so it ends in a summary. */
  several: boolean;
  orders: Order[];
  /** The files that were left out. They have no job. */
  refusals: Refusal[];
  /** A screen has shown how its last run ended. */
  shown: boolean;
}

export const isPending = ({ status }: Order): boolean =>
  status === 'queued' || status === 'running';

/** It failed for a cause that may pass, such as the app being closed. */
export const isUnfinished = ({ status, code }: Order): boolean =>
  status === 'failed' && code !== null && canRetry(code);

/** Its orders are the parts of one video. */
export const isInParts = ({ orders }: Batch): boolean =>
  orders.some(({ request }) => partOf(request));

export const mayRetry = (order: Order): boolean => isUnfinished(order) && order.video !== null;

/** It has a summary, or work left. Such a batch stays on Home until the user dismisses it. */
export const stays = ({ several, orders, refusals }: Batch): boolean =>
  several ? orders.length + refusals.length > 0 : orders.some(isUnfinished);

const ordersOf = (batches: Batch[]) => batches.flatMap(batch => batch.orders);

type OfOrder<Rest> = PayloadAction<{ id: string } & Rest>;

function amendOrder<Fields>(batches: Batch[], { payload }: OfOrder<Fields>) {
  const order = ordersOf(batches).find(({ id }) => id === payload.id);
  if (order) {
    Object.assign(order, payload);
  }
}

export const batchesSlice = createSlice({
  name: 'batches',
  initialState: [] as Batch[],
  reducers: {
    batchStarted: (
      batches,
      { payload: { batch } }: PayloadAction<{ batch: Batch; at: number }>,
    ) => [...batches.filter(({ id }) => id !== batch.id), batch],
    batchesRestored: (_, { payload }: PayloadAction<Batch[]>) => payload,
    orderResolved: amendOrder<{ plan: JobPlan }>,
    orderTimed: amendOrder<{ tookMs: number }>,
    /** Its video proved unusable only after the start, and is left out as the others were before. */
    orderRefused(batches, { payload }: OfOrder<{ refusal: Refusal }>) {
      batches
        .find(({ orders }) => orders.some(({ id }) => id === payload.id))
        ?.refusals.push(payload.refusal);
    },
    batchShown(batches, { payload: id }: PayloadAction<string>) {
      const batch = batches.find(each => each.id === id);
      if (batch) {
        batch.shown = true;
      }
    },
    /** Lets go of a batch that has ended, and of its sources. Its rows stay. */
    dismissBatch: (batches, { payload: id }: PayloadAction<string>) =>
      batches.filter(batch => batch.id !== id || batch.orders.some(isPending)),
    /** For when the user is back on the tabs. */
    dismissFinished: batches => batches.filter(batch => !batch.shown || stays(batch)),
  },
  extraReducers: builder =>
    builder
      .addCase(videoRead, (batches, { payload }) => {
        for (const order of ordersOf(batches)) {
          if (order.video?.uri === payload.uri && isPending(order) && !order.source) {
            order.source = 'source' in payload ? payload.source : null;
            order.code = 'code' in payload ? payload.code : null;
          }
        }
      })
      .addCase(jobsRecorded, (batches, { payload }) => {
        const jobs = new Map(payload.map(job => [job.id, job]));
        for (const order of ordersOf(batches)) {
          const job = jobs.get(order.id);
          if (job) {
            order.status = job.status;
            order.code = job.status === 'failed' ? job.errorCode : order.code;
          }
        }
      })
      .addCase(jobsRemoved, (batches, { payload }) => {
        const ids = new Set(payload);
        for (const batch of batches.filter(({ orders }) => orders.some(({ id }) => ids.has(id)))) {
          batch.orders = batch.orders.filter(({ id }) => !ids.has(id));
        }
      })
      // To leave the form of one video that failed is to give it up.
      .addCase(closeForm, (batches, { payload: id }) =>
        batches.filter(
          batch =>
            batch.id !== id || batch.several || !batch.shown || !batch.orders.some(isUnfinished),
        ),
      ),
});

export const {
  batchStarted,
  batchesRestored,
  orderResolved,
  orderTimed,
  orderRefused,
  batchShown,
  dismissBatch,
  dismissFinished,
} = batchesSlice.actions;

export const selectBatch = ({ batches }: RootState, id: string | undefined): Batch | undefined =>
  batches.find(batch => batch.id === id);
