/**
 * Holds the jobs against the gallery as it is now. Nothing here trusts an answer that could have
 * been lost: whether a copy was saved, or an original went to the bin, is read from the gallery.
 */
import { Failure, FAILURE_CODES } from '../../utils/media/failure';
import { jobsRecorded } from '../jobs';
import { toastShown } from '../toast';
import { refreshOutputs } from '../outputs';
import { batchRemoved, selectFreeSpaceBatch } from '../queue/batches';
import { doneAfterAll } from '../queue/transitions';
import { deleteWithFiles } from '../removal';
import type { Notes, Reason } from '../storage/replacementFormat';
import type { Thunk } from '../types';
import { notesAdded } from './notes';
import { checkAccess } from './listing';
import { changed, jobsAt, outcomeOf, type GalleryJob } from './replacements';
import { alone, holdBack } from './work';

/** Without access every video would seem gone. */
export const mustRead = (): Thunk => async dispatch => {
  if (!(await dispatch(checkAccess()))) {
    throw new Failure('UNEXPECTED', 'The gallery may not be read.');
  }
};

/** Null if the original is as it was before it was read. */
export const whyNotAsRead =
  ({ replacement: { original } }: GalleryJob): Thunk<Reason | null> =>
  async (_dispatch, _, { device }) => {
    const found = await device.library.look(original.id);
    if (!found || found.obstacle) {
      return found ? found.obstacle : 'gone';
    }
    return found.stamp === original.stamp ? null : 'changed';
  };

/** Whether the gallery has the copy, unchanged since it was read back whole. */
export const copyStands =
  ({ replacement: { copy } }: GalleryJob): Thunk<boolean> =>
  async (_dispatch, _, { device }) => {
    const found = copy?.id && copy.stamp ? await device.library.look(copy.id) : null;
    return found !== null && !found.obstacle && found.stamp === copy?.stamp;
  };

/** The one place where the flow deletes a file. It is the app's own, and goes only if the gallery has the video. */
export const dropOwnCopy =
  (job: GalleryJob): Thunk =>
  async dispatch => {
    if (
      job.status === 'done' &&
      ((await dispatch(copyStands(job))) || !(await dispatch(whyNotAsRead(job))))
    ) {
      await dispatch(deleteWithFiles([job]));
    }
  };

/** The id of the copy in the gallery, if its saving was begun and came that far. */
export const findCopy =
  ({ replacement: { copy } }: GalleryJob): Thunk<string | null> =>
  async (_, getState, { device: { library } }) => {
    if (!copy) {
      return null;
    }
    if (copy.id && (await library.look(copy.id))) {
      return copy.id;
    }
    // It may have been renamed, so only the bytes tell. A twin's copy has the same bytes.
    const { notes } = getState();
    const taken = new Set([
      ...jobsAt(getState()).flatMap(({ replacement: each }) => [each.original.id, each.copy?.id]),
      ...notes.map(({ copyId }) => copyId),
    ]);
    const likely = (await library.list(() => {})).filter(
      ({ id, sizeBytes }) => sizeBytes === copy.sizeBytes && !taken.has(id),
    );
    for (const { id } of likely) {
      if ((await library.digest({ id })) === copy.digest) {
        return id;
      }
    }
    return null;
  };

/** The id of the copy in the gallery, if it is whole. */
const findWholeCopy =
  (job: GalleryJob): Thunk<string | null> =>
  async (dispatch, _, { device: { library } }) => {
    const id = await dispatch(findCopy(job));
    const isWhole =
      id &&
      ((await dispatch(copyStands(job))) ||
        (await library.digest({ id }).catch(() => null)) === job.replacement.copy?.digest);
    return isWhole ? id : null;
  };

/** A failure that may pass never ends a job. These two say nothing of the video as it is now. */
const LASTING = FAILURE_CODES.filter(code => code !== 'SOURCE_GONE' && code !== 'SOURCE_CHANGED');

/** What the list should remember. One that was replaced may be restored, and has its copy then too. */
function notesOf(job: GalleryJob, copyId: string | null): Notes {
  const { id, sizeBytes, takenAt } = job.replacement.original;
  const outcome = outcomeOf(job);
  if (copyId) {
    return [{ id, sizeBytes, reason: 'hasCopy', copyId, ...(outcome === 'gone' && { takenAt }) }];
  }
  const reason = LASTING.find(code => code === outcome);
  return reason ? [{ id, sizeBytes, reason }] : [];
}

/** Finishes what a kill, a failure or the system's prompt left open. */
export const settle =
  (): Thunk =>
  async (dispatch, getState, { device, flush }) => {
    await dispatch(refreshOutputs());
    for (const job of jobsAt(getState())) {
      const done = job.status === 'failed' && !outcomeOf(job) && doneAfterAll(getState(), job);
      if (done) {
        dispatch(jobsRecorded([done]));
      }
      if (
        !job.replacement.copy ||
        job.replacement.outcome ||
        (await device.library.look(job.replacement.original.id))
      ) {
        continue;
      }
      if (!job.replacement.asked) {
        dispatch(holdBack(job, 'gone'));
      } else if (await dispatch(copyStands(job))) {
        dispatch(changed(job, { outcome: 'replaced' }));
      } else {
        dispatch(changed(job, { outcome: 'lost' }));
      }
    }
    await flush();
    for (const job of jobsAt(getState()).filter(outcomeOf)) {
      await dispatch(dropOwnCopy(job));
    }
  };

/** For when the screen comes into view. */
export const review = (): Thunk =>
  alone(async dispatch => {
    await ((await dispatch(checkAccess())) && dispatch(settle()));
  });

/** Ends the batch. A copy that may be the only one of its video stays in My Files. */
export const closeBatch = (): Thunk =>
  alone(async (dispatch, getState, { flush }) => {
    const notes: Notes = [];
    if (await dispatch(checkAccess())) {
      await dispatch(settle());
      for (const job of jobsAt(getState())) {
        notes.push(...notesOf(job, await dispatch(findWholeCopy(job))));
        await dispatch(dropOwnCopy(job));
      }
    } else {
      for (const job of jobsAt(getState())) {
        notes.push(...notesOf(job, job.replacement.copy?.stamp ? job.replacement.copy.id : null));
      }
    }
    const count = jobsAt(getState()).filter(job => job.status === 'done').length;
    dispatch(notesAdded(notes));
    await flush();
    dispatch(batchRemoved(selectFreeSpaceBatch(getState())?.id ?? ''));
    await flush();
    if (count > 0) {
      dispatch(toastShown({ code: 'copiesKept', count }));
    }
  });
