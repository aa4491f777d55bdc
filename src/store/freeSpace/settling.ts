/**
 * Finishes what a kill, a failure, the system's prompt or the user's own hand has left open. An answer
 * can be lost, so where each file is is read from the gallery and its bin.
 */
import type { Whereabouts } from '../../utils/device/types';
import { jobsRecorded, jobsRemoved } from '../jobs';
import { refreshOutputs } from '../outputs';
import { batchRemoved, selectFreeSpaceBatch } from '../queue/batches';
import { doneAfterAll } from '../queue/transitions';
import type { Reason } from '../storage/replacementFormat';
import { toastShown } from '../toast';
import type { Thunk } from '../types';
import { checkCopy, checkOriginal, dropOwnCopy, lookAt } from './checks';
import { checkAccess, listingChanged } from './listing';
import {
  changed,
  fileChanged,
  isBinned,
  jobsAt,
  latest,
  selectGalleryJobs,
  tracedSides,
  type GalleryJob,
  type Side,
} from './replacements';
import { alone, holdBack } from './work';

const DAY_MS = 86_400_000;
/** Both phones empty their bins after 30 days, and Photos says that it may take up to 40. */
const EMPTIED_AFTER_MS = 40 * DAY_MS;

const follow =
  (job: GalleryJob, side: Side, whereabouts: Whereabouts): Thunk =>
  async (dispatch, _, { device: { library } }) => {
    const { state, since = 0 } = job.replacement[side]?.bin ?? {};
    const ageMs = Date.now() - since;
    const { place } = whereabouts;
    if (place === 'bin') {
      const { sizeBytes } = whereabouts;
      dispatch(
        fileChanged(job, side, {
          sizeBytes,
          ...(state === 'asked' && { bin: { state: 'in', since } }),
        }),
      );
    } else if (state === 'asked') {
      // Android's prompt outlives a kill, and can be answered in the next launch, but not a day later.
      if (ageMs > DAY_MS) {
        dispatch(fileChanged(job, side, { bin: undefined }));
      }
    } else if (place === 'gallery') {
      const found = await dispatch(lookAt(whereabouts.id));
      const file = typeof found === 'string' ? { id: whereabouts.id } : found;
      dispatch(fileChanged(job, side, { ...file, bin: undefined }));
      dispatch(changed(job, { outcome: 'restored' }));
    } else if (
      place === 'nowhere' ||
      (place === 'unknown' && library.kind !== 'folder' && ageMs > EMPTIED_AFTER_MS)
    ) {
      dispatch(fileChanged(job, side, { bin: { state: 'emptied', since } }));
    }
  };

/** Two files cannot have one name, so the copy gets its original's only once that has gone. */
const takeName =
  (job: GalleryJob): Thunk =>
  async (dispatch, getState, { device: { library } }) => {
    const isWhole = !(await dispatch(checkCopy(job)));
    const { original, copy } = latest(getState(), job).replacement;
    if (isWhole && copy) {
      const id =
        copy.name === original.name ? copy.id : await library.rename(copy.id, original.name);
      const found = await dispatch(lookAt(id));
      dispatch(
        fileChanged(job, 'copy', { ...(typeof found === 'string' ? { id } : found), named: true }),
      );
    }
  };

const settleBin =
  (): Thunk =>
  async (dispatch, getState, { device: { library }, flush }) => {
    const tracked = selectGalleryJobs(getState()).flatMap(job =>
      tracedSides(job).flatMap(side => {
        const file = job.replacement[side];
        return file ? { job, side, file } : [];
      }),
    );
    const places = tracked.length > 0 ? await library.trace(tracked.map(({ file }) => file)) : [];
    for (const [i, { job, side }] of tracked.entries()) {
      await dispatch(follow(job, side, places[i] ?? { place: 'unknown' }));
    }
    await flush();
    for (const job of selectGalleryJobs(getState())) {
      const { original, copy, junk, outcome } = job.replacement;
      if (junk && !original.bin && !outcome) {
        dispatch(jobsRemoved([job.id]));
      } else if (isBinned(original) && copy?.stamp && !copy.named) {
        // A copy that keeps its number holds up nothing, and is tried again the next time.
        await Promise.allSettled([dispatch(takeName(job))]);
      }
    }
  };

/** Only another try can tell whether these have passed. Any other snag is looked up again. */
const OF_A_TRY: Reason[] = [
  'failed',
  'notSaved',
  'copyGone',
  'unmovable',
  'NO_STORAGE',
  'ENGINE_UNAVAILABLE',
];

const settleOpenBatch = (): Thunk => async (dispatch, getState) => {
  await dispatch(refreshOutputs());
  const failed = jobsAt(getState(), 'waiting').filter(job => job.status === 'failed');
  dispatch(jobsRecorded(failed.flatMap(job => doneAfterAll(getState(), job) ?? [])));
  for (const job of jobsAt(getState(), 'ready')) {
    const ofCopy = await dispatch(checkCopy(job));
    if (ofCopy === 'copyGone' && job.replacement.copy) {
      dispatch(changed(job, { copy: null }));
    }
    const reason = (await dispatch(checkOriginal(job))) ?? (ofCopy === 'copyGone' ? null : ofCopy);
    const earlier = OF_A_TRY.find(each => each === getState().freeSpaceWork.snags[job.id]);
    dispatch(holdBack(job, reason ?? earlier ?? null));
  }
  for (const job of [...jobsAt(getState(), 'replaced'), ...jobsAt(getState(), 'left')]) {
    await dispatch(dropOwnCopy(job));
  }
};

export const settle =
  (): Thunk =>
  async (dispatch, _, { device, flush }) => {
    await dispatch(settleBin());
    await dispatch(settleOpenBatch());
    dispatch(listingChanged({ freeBytes: await device.files.freeBytes() }));
    await flush();
  };

/** For when a screen with its figures comes into view. If the gallery cannot be read, they stay as they were. */
export const review = (): Thunk<unknown> =>
  alone(async dispatch => {
    await Promise.allSettled([
      dispatch(checkAccess()).then(allowed => (allowed ? dispatch(settle()) : undefined)),
    ]);
  });

/** Ends the open batch, which is then a receipt. A copy that may be the only one of its video stays in My Files. */
export const closeBatch = (): Thunk<unknown> =>
  alone(async (dispatch, getState, { flush }) => {
    if (await dispatch(checkAccess())) {
      await dispatch(settle());
      for (const job of jobsAt(getState())) {
        await dispatch(dropOwnCopy(job));
      }
    }
    const count = jobsAt(getState()).filter(job => job.status === 'done').length;
    dispatch(batchRemoved(selectFreeSpaceBatch(getState())?.id ?? ''));
    await flush();
    if (count > 0) {
      dispatch(toastShown({ code: 'copiesKept', count }));
    }
  });
