/** "Empty now" deletes for good only what this app has binned, and only while its video stands in the gallery. */
import type { GalleryFile } from '../../utils/device/types';
import type { Reason } from '../storage/replacementFormat';
import type { SyncThunk, Thunk } from '../types';
import { ask, type Offer } from './asking';
import { checkCopy, lookAt, mustRead } from './checks';
import { fileChanged, latest, sideInBin, type GalleryJob } from './replacements';
import { settle } from './settling';
import { alone, forEachFile, isStopping, snagged } from './work';

/** Android refuses a prompt for more than 2,000. The rest wait for the next. */
const MOST_AT_ONCE = 1000;

/** A restored original may have been moved since, which changes only what follows the size and the date in its stamp. */
const originalStands =
  (job: GalleryJob): Thunk<boolean> =>
  async (dispatch, _, { device: { library } }) => {
    const { original } = job.replacement;
    const [traced] = await library.trace([original]);
    const found = traced?.place === 'gallery' ? await dispatch(lookAt(traced.id)) : 'gone';
    const written = ({ stamp }: GalleryFile) => stamp.split(':', 2).join();
    if (typeof found === 'string' || written(found) !== written(original)) {
      return false;
    }
    dispatch(fileChanged(job, 'original', found));
    return true;
  };

const whyKeep =
  (job: GalleryJob, reread: boolean): Thunk<Reason | null> =>
  async (dispatch, _, { device: { library } }) => {
    const { original, copy, junk } = job.replacement;
    const [binned] = await library.trace(sideInBin(job) === 'copy' && copy ? [copy] : [original]);
    if (binned?.place === 'bin' ? binned.isChanged : library.kind !== 'ios') {
      return binned?.place === 'bin' ? 'changedInBin' : 'notInSight';
    }
    if (junk) {
      return null;
    }
    if (sideInBin(job) === 'copy') {
      return (await dispatch(originalStands(job))) ? null : 'originalGone';
    }
    const reason = await dispatch(checkCopy(job, { reread }));
    if (reason) {
      return reason === 'copyUnread' ? reason : 'lost';
    }
    return copy?.unchecked ? 'copyUnchecked' : null;
  };

const stillInBin =
  (jobs: GalleryJob[]): Thunk<GalleryJob[]> =>
  async (dispatch, getState) => {
    await dispatch(mustRead());
    await dispatch(settle());
    return jobs
      .map(job => latest(getState(), job))
      .filter(sideInBin)
      .slice(0, MOST_AT_ONCE);
  };

export interface BinCheck {
  free: GalleryJob[];
  /** Their lines say why. */
  held: GalleryJob[];
}

/** Reads every copy that an original in the bin depends on. Gives nothing if it is stopped. */
export const checkBin = (given: GalleryJob[]): Thunk<BinCheck | undefined> =>
  alone(async (dispatch, getState) => {
    const check: BinCheck = { free: [], held: [] };
    await dispatch(
      forEachFile('checking', await dispatch(stillInBin(given)), async job => {
        const reason = await dispatch(whyKeep(job, true)).catch(() => 'copyUnread' as const);
        dispatch(snagged({ id: job.id, reason }));
        check[reason ? 'held' : 'free'].push(job);
      }),
    );
    return isStopping(getState()) || check.free.length + check.held.length === 0
      ? undefined
      : check;
  });

/** For those that `checkBin` has found free. The question may have been open for long, so they are looked at again. */
export const emptyBin = (given: GalleryJob[]): Thunk<unknown> =>
  alone(async dispatch => {
    async function offers(): Promise<Offer[]> {
      const free: Offer[] = [];
      for (const job of await dispatch(stillInBin(given))) {
        const [side, reason] = [sideInBin(job), await dispatch(whyKeep(job, false))];
        dispatch(snagged({ id: job.id, reason }));
        free.push(...(side && !reason ? [{ job, side }] : []));
      }
      return free;
    }
    await dispatch(ask('delete', offers));
  });

/** On iOS, only the user can know that Recently Deleted has been emptied. */
export const markEmptied =
  (jobs: GalleryJob[]): SyncThunk =>
  (dispatch, getState) => {
    for (const job of jobs.map(each => latest(getState(), each))) {
      const { bin } = job.replacement.original;
      if (bin?.state === 'in') {
        dispatch(fileChanged(job, 'original', { bin: { ...bin, state: 'emptied' } }));
      }
    }
  };
