import { isUnderWay, jobsRecorded, jobsRemoved, namesOwnedBy } from './jobs';
import { toastShown } from './toast';
import { refreshOutputs, selectUnlisted } from './outputs';
import { withoutFile } from './queue/transitions';
import type { Job } from './storage/format';
import { sweepThumbnails, unclaimed } from './storage/leftovers';
import type { Thunk } from './types';

/** Takes rows off the list, but for those that are under way. Their files stay, and so do Free up space's records. */
export const removeFromList =
  (jobs: Job[]): Thunk =>
  async (dispatch, getState, { flush }) => {
    const ended = jobs
      .flatMap(({ id }) => getState().jobs[id] ?? [])
      .filter(job => !isUnderWay(job));
    dispatch(jobsRecorded(ended.filter(job => job.replacement).map(withoutFile)));
    dispatch(jobsRemoved(ended.filter(job => !job.replacement).map(job => job.id)));
    await flush();
    await dispatch(sweepThumbnails());
  };

/** Gives the names that are still there. */
const deleteFiles =
  (names: string[]): Thunk<string[]> =>
  async (dispatch, _, { device }) => {
    const kept: string[] = [];
    for (const name of names) {
      await device.files.removeOutput(name).catch(() => kept.push(name));
    }
    if (kept.length > 0) {
      dispatch(toastShown({ code: 'notDeleted', count: kept.length, of: names.length }));
    }
    return kept;
  };

/** A row stays if its file does. */
export const deleteWithFiles =
  (jobs: Job[]): Thunk =>
  async dispatch => {
    const names = jobs.filter(job => job.status === 'done').flatMap(namesOwnedBy);
    const kept = await dispatch(deleteFiles(names));
    const gone = jobs.filter(job => job.status !== 'done' || !kept.includes(job.outputName));
    await Promise.all([dispatch(removeFromList(gone)), dispatch(refreshOutputs())]);
  };

export const freeUnlisted = (): Thunk => async (dispatch, getState) => {
  const names = selectUnlisted(getState())?.names ?? [];
  const free = await dispatch(unclaimed(names));
  if ((await dispatch(deleteFiles(free))).length === 0 && free.length < names.length) {
    dispatch(toastShown({ code: 'someFilesKept' }));
  }
  await dispatch(refreshOutputs());
};
