import uuid from 'react-native-uuid';
import type { PickedVideo } from '../../utils/device/types';
import { asFailure } from '../../utils/media/failure';
import { sizeLimitOf, tryPlan, type ToolRequest } from '../../utils/media/tools/catalogue';
import { partOf } from '../../utils/media/tools/parts';
import { describeFailure, failureMessage } from '../../utils/text/messages';
import { nameWithPart } from '../../utils/text/parts';
import { formStarted, selectOpenForm, type Item } from '../form';
import { jobsRecorded } from '../jobs';
import { refreshOutputs } from '../outputs';
import { prefsChanged } from '../prefs';
import type { Refusal } from '../storage/format';
import type { SyncThunk, Thunk } from '../types';
import { batchStarted, mayRetry, selectBatch, type Batch, type Order } from './batches';
import { doneAfterAll, queuedJob } from './transitions';

const QUEUED = { status: 'queued', plan: null, code: null, tookMs: 0 } as const;

export function refusalOf(name: string, error: unknown): Refusal {
  const failure = asFailure(error);
  const { code } = failure;
  const text = describeFailure(failure);
  return text === failureMessage(code) ? { name, code } : { name, code, text };
}

function orderFor(item: Item, request: ToolRequest): Order | Refusal {
  const { name } = item;
  if (item.status === 'refused') {
    return { name, code: item.code };
  }
  const source = item.status === 'ready' ? item.source : null;
  const refusal = source && tryPlan(source, request).refusal;
  return refusal
    ? refusalOf(nameWithPart({ name, request }), refusal)
    : { ...QUEUED, id: uuid.v4(), name, video: item.video, source, request };
}

/** Each order that is queued gets its row at once, so that a kill from now on leaves none unnamed. */
const start =
  (batch: Omit<Batch, 'shown'>): SyncThunk =>
  (dispatch, getState) => {
    const at = Date.now();
    const { history } = getState();
    const rows = batch.orders
      .filter(order => order.status === 'queued')
      // A millisecond apart, so that My Files keeps their order.
      .map((order, i, all) => {
        // A part that is tried again keeps its place among the others.
        const before = partOf(order.request) && history[order.id];
        return queuedJob(order, before ? Date.parse(before.createdAt) : at - (all.length - 1 - i));
      });
    dispatch(jobsRecorded(rows));
    dispatch(batchStarted({ batch: { ...batch, shown: false }, at }));
  };

/**
 * Starts a batch with an order for each of the form's usable videos, those that are still being
 * read included. Several requests are the parts of one video. Says whether it did: not while one runs, and not if nothing can be used.
 */
export const startBatch =
  (...requests: ToolRequest[]): SyncThunk<boolean> =>
  (dispatch, getState) => {
    const form = selectOpenForm(getState());
    const [request] = requests;
    const all = form?.items.flatMap(item => requests.map(each => orderFor(item, each))) ?? [];
    const orders = all.filter(each => 'id' in each);
    if (!form || !request || orders.length === 0 || getState().queue) {
      return false;
    }
    const limitBytes = sizeLimitOf(request);
    if (limitBytes !== null) {
      dispatch(prefsChanged({ limitBytes }));
    }
    const refusals = all.filter((each): each is Refusal => !('id' in each));
    dispatch(formStarted(request));
    dispatch(start({ id: form.id, tool: request.tool, several: all.length > 1, orders, refusals }));
    return true;
  };

/** Starts a batch of videos that no form holds, and that are yet to be read. */
export function videosOrdered(
  batchId: string,
  request: ToolRequest,
  videos: { id: string; video: PickedVideo }[],
): SyncThunk {
  const orders = videos.map(each => ({
    ...QUEUED,
    ...each,
    name: each.video.name,
    source: null,
    request,
  }));
  return start({ id: batchId, tool: request.tool, several: true, orders, refusals: [] });
}

/** Retry, and Carry on: runs again what failed for a passing cause, in place of its rows. Says whether it did. */
export const retryBatch =
  (batchId: string): Thunk<boolean> =>
  async (dispatch, getState) => {
    await dispatch(refreshOutputs());
    const state = getState();
    const batch = selectBatch(state, batchId);
    if (state.queue || !batch?.orders.some(mayRetry)) {
      return false;
    }
    const orders = batch.orders.map((order): Order => {
      const job = state.history[order.id];
      if (!mayRetry(order) || !job) {
        return order;
      }
      const done = doneAfterAll(state, job);
      if (done) {
        dispatch(jobsRecorded([done]));
        return { ...order, status: 'done', code: null };
      }
      return { ...order, ...QUEUED };
    });
    dispatch(start({ ...batch, orders }));
    return true;
  };
