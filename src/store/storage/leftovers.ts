/**
 * What no row needs. Storage itself is asked before anything goes, since it may hold more than the
 * state: a damaged entry, or a row whose removal was not written.
 */
import { healthChanged } from '../health';
import { mayBeNamedIn, namesOwnedBy, ownsFile } from '../jobs';
import { toastShown } from '../toast';
import type { Thunk } from '../types';
import { jobEntries, jobKey } from './entries';

/** The stored entries that have files, or may have. Null if storage cannot be read. */
const readOwners =
  (): Thunk<ReturnType<typeof jobEntries> | null> =>
  (_dispatch, _, { device }) =>
    device.storage.readAll().then(
      texts => jobEntries(texts).filter(({ job }) => !job || ownsFile(job)),
      () => null,
    );

/** Those of the outputs' names that no stored entry has a claim to. */
export const unclaimed =
  (names: string[]): Thunk<string[]> =>
  async dispatch => {
    const owners = await dispatch(readOwners());
    if (!owners) {
      return [];
    }
    const owned = new Set(owners.flatMap(({ job }) => (job ? namesOwnedBy(job) : [])));
    const damaged = owners.filter(({ job }) => !job).map(({ text }) => text);
    return names.filter(name => !owned.has(name) && !mayBeNamedIn(damaged, name));
  };

/** One that cannot be removed now is tried again at the next launch. */
export const sweepThumbnails =
  (): Thunk =>
  async (dispatch, getState, { device }) => {
    const ids = (await device.files.listThumbnails().catch(() => [])).filter(id => {
      const job = getState().jobs[id];
      return !job || !ownsFile(job);
    });
    const owners = ids.length > 0 && (await dispatch(readOwners()));
    if (owners) {
      const keys = new Set(owners.map(({ key }) => key));
      for (const id of ids.filter(each => !keys.has(jobKey(each)))) {
        await Promise.allSettled([device.files.removeThumbnail(id)]);
      }
    }
  };

/** Gives up the entries that could not be read. Their files stay, as unlisted ones. */
export const discardDamaged = (): Thunk => async (dispatch, _, services) => {
  try {
    await services.discardDamaged();
    dispatch(healthChanged({ damagedJobs: [], damagedPrefs: false }));
    await dispatch(sweepThumbnails());
  } catch {
    dispatch(toastShown({ code: 'notDiscarded' }));
  }
};
