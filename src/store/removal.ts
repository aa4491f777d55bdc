import { isUnderWay, jobsRemoved, namesOwnedBy, selectJobs } from './jobs';
import { messageShown } from './message';
import { refreshOutputs, selectUnlisted } from './outputs';
import type { Job } from './storage/format';
import { sweepThumbnails, unclaimed } from './storage/leftovers';
import type { Thunk } from './types';

/** Takes rows off the list, but for those that are under way. Their files stay. */
export const removeFromList =
  (jobs: Job[]): Thunk =>
  async (dispatch, _, { flush }) => {
    dispatch(jobsRemoved(jobs.filter(job => !isUnderWay(job)).map(job => job.id)));
    await flush();
    await dispatch(sweepThumbnails());
  };

export const clearHistory = (): Thunk => (dispatch, getState) =>
  dispatch(removeFromList(selectJobs(getState())));

/** Gives the names that are still there. */
const deleteFiles =
  (names: string[]): Thunk<string[]> =>
  async (dispatch, _, { device }) => {
    const kept: string[] = [];
    for (const name of names) {
      await device.files.removeOutput(name).catch(() => kept.push(name));
    }
    if (kept.length > 0) {
      const what = names.length === 1 ? 'the file' : `${kept.length} of the files`;
      dispatch(messageShown(`Couldn't delete ${what}. Try again.`));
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
    dispatch(
      messageShown("Some files were kept: they may belong to rows that can't be shown now."),
    );
  }
  await dispatch(refreshOutputs());
};
