/** Holds one job's files against the gallery as it is now. */
import type { GalleryFile } from '../../utils/device/types';
import { Failure } from '../../utils/media/failure';
import { deleteWithFiles } from '../removal';
import type { Reason } from '../storage/replacementFormat';
import type { Thunk } from '../types';
import { checkAccess } from './listing';
import { selectNotes } from './notes';
import { fileChanged, latest, type GalleryJob } from './replacements';

/** Without access every video would seem gone. */
export const mustRead = (): Thunk => async dispatch => {
  if (!(await dispatch(checkAccess()))) {
    throw new Failure('UNEXPECTED', 'The gallery may not be read.');
  }
};

/** A video of the gallery as it is now, or why it cannot be used. */
export const lookAt =
  (id: string): Thunk<GalleryFile | Reason> =>
  async (_dispatch, _, { device }) => {
    const found = await device.library.look(id);
    return found ? (found.obstacle === null ? found.file : found.obstacle) : 'gone';
  };

/** Null if the original is as it was before it was read. */
export const checkOriginal =
  (job: GalleryJob): Thunk<Reason | null> =>
  async (dispatch, getState) => {
    const { original } = latest(getState(), job).replacement;
    const found = await dispatch(lookAt(original.id));
    if (typeof found === 'string' || found.stamp !== original.stamp) {
      return typeof found === 'string' ? found : 'changed';
    }
    dispatch(fileChanged(job, 'original', found));
    return null;
  };

/** The id of the copy in the gallery. After a move, a rename or a lost answer, only its bytes tell it. */
const findCopy =
  (job: GalleryJob): Thunk<string | null> =>
  async (_, getState, { device: { library } }) => {
    const { copy, original } = latest(getState(), job).replacement;
    const found = copy?.id ? await library.look(copy.id) : null;
    // On the desktop an id is a path, which an original that was moved back by hand may have again.
    const isOriginal = found?.obstacle === null && found.file.sizeBytes === original.sizeBytes;
    if (!copy || (found && !isOriginal)) {
      return copy && copy.id;
    }
    // The copies of two duplicates have the same bytes too.
    const taken = new Set(
      selectNotes(getState()).map(({ id, copyId }) => id !== original.id && copyId),
    );
    // With no id, the save may have failed, as on a full disk. If it did not, the copy has its
    // original's name, perhaps with a number. A file of another name is the user's own.
    const stem = copy.id ? '' : original.name.replace(/\.[^.]*$/, '');
    const likely = (await library.list(() => {})).filter(
      ({ id, name, sizeBytes }) =>
        sizeBytes === copy.sizeBytes && name.startsWith(stem) && !taken.has(id),
    );
    for (const { id } of likely) {
      if ((await library.digest({ id })) === copy.digest) {
        return id;
      }
    }
    return null;
  };

/**
 * Null if the gallery has the copy, with the digest of its check. One whose stamp is unchanged since it
 * was last read is read again only with `reread`.
 */
export const checkCopy =
  (
    job: GalleryJob,
    { reread = false } = {},
  ): Thunk<'copyGone' | 'copyUnread' | 'copyBroken' | null> =>
  async (dispatch, getState, { device: { library } }) => {
    const id = await dispatch(findCopy(job));
    const { copy } = latest(getState(), job).replacement;
    if (!id || !copy) {
      dispatch(fileChanged(job, 'copy', { stamp: '' }));
      return 'copyGone';
    }
    const found = await dispatch(lookAt(id));
    if (typeof found === 'string') {
      dispatch(fileChanged(job, 'copy', { id }));
      return 'copyUnread';
    }
    const isWhole =
      (!reread && found.stamp === copy.stamp) || (await library.digest({ id })) === copy.digest;
    dispatch(fileChanged(job, 'copy', isWhole ? found : { id, stamp: '' }));
    return isWhole ? null : 'copyBroken';
  };

/** The app's own copy goes only while the gallery has the video: as a whole copy, or as its original. */
export const dropOwnCopy =
  (job: GalleryJob): Thunk =>
  async dispatch => {
    if (
      job.status === 'done' &&
      (!(await dispatch(checkCopy(job))) || !(await dispatch(checkOriginal(job))))
    ) {
      await dispatch(deleteWithFiles([job]));
    }
  };
