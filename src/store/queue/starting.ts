import uuid from 'react-native-uuid';
import { sizeLimitOf, tryPlan, type ToolRequest } from '../../utils/media/tools/catalogue';
import { formStarted, startsByItself } from '../form';
import { jobsRecorded } from '../jobs';
import { selectJoin } from '../join';
import { refreshOutputs } from '../outputs';
import { prefsChanged } from '../prefs';
import type { Job, Refusal } from '../storage/format';
import type { SyncThunk, Thunk } from '../types';
import { batchSet, jobsOf, mayRetry, selectBatch, type Batch } from './batches';
import { queueStarted } from './queue';
import { refusalOf } from './summary';
import { doneAfterAll, queuedJob } from './transitions';

/** Records the jobs at once, so that a kill from now on leaves none unnamed, and runs those that are queued. */
export const runBatch =
  (batch: Omit<Batch, 'shown'>, jobs: Job[]): SyncThunk =>
  (dispatch, getState) => {
    dispatch(jobsRecorded(jobs));
    const carriesOn = batch.jobIds.some(id => getState().jobs[id]?.status === 'done');
    dispatch(batchSet({ ...batch, shown: false }));
    dispatch(queueStarted({ batchId: batch.id, startedAt: Date.now(), carriesOn }));
  };

/** A millisecond apart, so that lists keep their order. */
export const withTimes = <Fields>(all: Fields[], now = Date.now()) =>
  all.map((each, i) => ({ ...each, createdAt: new Date(now - all.length + 1 + i).toISOString() }));

/**
 * Starts a job for each of the form's usable videos, those that are still being read included.
 * Several requests are the parts of one video. Says whether it did: not while a batch runs, and not
 * if nothing can be used.
 */
export const startBatch =
  (...requests: ToolRequest[]): SyncThunk<boolean> =>
  (dispatch, getState) => {
    const { form } = getState();
    const [first] = requests;
    if (form.status !== 'open' || !first || getState().queue) {
      return false;
    }
    const oneTap = startsByItself(form);
    const join = selectJoin(getState());
    const items = join ? [join.whole] : form.items;
    // No job is begun on a join that may yet prove to hold an unreadable clip.
    if (join?.whole.status === 'reading') {
      return false;
    }
    const jobs = [];
    const inputs: Batch['inputs'] = {};
    const refusals: Refusal[] = [];
    for (const item of items) {
      for (const request of requests) {
        const job = {
          id: uuid.v4(),
          status: 'queued' as const,
          request,
          sourceName: item.name,
          ...(oneTap && { oneTap }),
        };
        const source = item.status === 'ready' ? item.source : undefined;
        const failure =
          item.status === 'refused' ? item : source && tryPlan(source, request).refusal;
        if (failure) {
          refusals.push(refusalOf(job, failure));
        } else if (item.status !== 'refused') {
          jobs.push(job);
          inputs[job.id] = { video: item.video, source };
        }
      }
    }
    if (jobs.length === 0) {
      return false;
    }
    const limitBytes = sizeLimitOf(first);
    if (limitBytes !== null) {
      dispatch(prefsChanged({ limitBytes }));
    }
    const kind = requests.length > 1 ? 'parts' : items.length > 1 ? 'several' : 'one';
    const jobIds = jobs.map(job => job.id);
    const retrialOf = (form.retrial && form.fromJobId) || undefined;
    dispatch(formStarted(first));
    dispatch(
      runBatch(
        { id: form.id, tool: first.tool, kind, retrialOf, jobIds, inputs, refusals },
        withTimes(jobs),
      ),
    );
    return true;
  };

/**
 * Retry, and Carry on: runs again what failed for a passing cause, or what `mayRun` picks, in place of
 * its rows. Says whether it did.
 */
export const retryBatch =
  (batchId: string, mayRun = mayRetry): Thunk<boolean> =>
  async (dispatch, getState) => {
    await dispatch(refreshOutputs());
    const state = getState();
    const batch = selectBatch(state, batchId);
    const failed = batch ? jobsOf(state, batch).filter(job => mayRun(batch, job)) : [];
    if (state.queue || !batch || failed.length === 0) {
      return false;
    }
    const inputs = { ...batch.inputs };
    for (const [id, { video, source }] of Object.entries(inputs)) {
      if (failed.some(job => job.id === id)) {
        inputs[id] = { video, source };
      }
    }
    dispatch(
      runBatch(
        { ...batch, inputs },
        failed.map(job => doneAfterAll(state, job) ?? queuedJob(job)),
      ),
    );
    return true;
  };
