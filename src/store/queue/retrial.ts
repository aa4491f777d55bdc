import { partOf } from '../../utils/media/tools/parts';
import type { Job } from '../storage/format';
import type { SyncThunk } from '../types';
import { batchRemoved, batchSet, jobsOf, selectBatch } from './batches';

/**
 * Once "Try other settings" has made a video, its new output takes the rejected one's place in that
 * one's summary, so that "Share all" sends it. The parts of a video go and come together. The rejected
 * output stays in My Files.
 */
export const adoptRetrial =
  (batchId: string): SyncThunk =>
  (dispatch, getState) => {
    const state = getState();
    const retrial = selectBatch(state, batchId);
    const old = state.jobs[retrial?.retrialOf ?? ''];
    const first =
      old && state.batches.find(({ kind, jobIds }) => kind !== 'one' && jobIds.includes(old.id));
    const isMade =
      retrial?.refusals.length === 0 && jobsOf(state, retrial).every(job => job.status === 'done');
    if (!retrial || !old || !first || !isMade || retrial.jobIds.length === 0) {
      return;
    }
    const isRejected = (job: Job) =>
      job === old ||
      (job.sourceName === old.sourceName && partOf(job.request) && partOf(old.request));
    const jobIds = jobsOf(state, first).flatMap(job =>
      job === old ? retrial.jobIds : isRejected(job) ? [] : job.id,
    );
    const held = Object.entries({ ...first.inputs, ...retrial.inputs });
    const inputs = Object.fromEntries(held.filter(([id]) => jobIds.includes(id)));
    if (first.kind !== 'parts') {
      dispatch(batchSet({ ...first, jobIds, inputs }));
    } else if (retrial.kind === 'one') {
      dispatch(batchSet({ ...first, kind: 'several', jobIds, inputs, refusals: [] }));
    } else {
      // The new parts have a summary of their own.
      dispatch(batchRemoved(first.id));
    }
  };
