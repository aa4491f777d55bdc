/**
 * Saves each copy to the gallery, reads it back, and only then has the system ask to move the
 * originals to its bin. Each step is stored before it is taken, so that the next launch can look
 * for what came of it.
 */
import { asFailure, Failure } from '../../utils/media/failure';
import type { DoneJob } from '../storage/format';
import type { Reason } from '../storage/replacementFormat';
import type { Thunk } from '../types';
import { SPARE_BYTES } from './room';
import { copyStands, dropOwnCopy, findCopy, mustRead, settle, whyNotAsRead } from './settling';
import { changed, jobsAt, latest, ownCopyOf, type GalleryJob } from './replacements';
import { alone, holdBack, stepBegan, storeOrThrow } from './work';

/** Android would leave the part that fitted in the gallery, out of sight, for a week. */
const makeRoom =
  (bytes: number): Thunk =>
  async (dispatch, getState, { device }) => {
    const hasRoom = async () => (await device.files.freeBytes()) >= bytes + SPARE_BYTES / 2;
    for (const job of jobsAt(getState())) {
      if (await hasRoom()) {
        return;
      }
      if (await dispatch(copyStands(job))) {
        await dispatch(dropOwnCopy(job));
      }
    }
    if (!(await hasRoom())) {
      throw new Failure('NO_STORAGE');
    }
  };

/** Gives the id of the copy in the gallery. */
const save =
  (job: GalleryJob, { outputName, outputSizeBytes }: DoneJob): Thunk<string> =>
  async (dispatch, getState, { device: { library } }) => {
    const digest = await library.digest({ outputName });
    const copy = { sizeBytes: outputSizeBytes, digest, id: null, stamp: null };
    dispatch(changed(job, { copy }));
    await dispatch(storeOrThrow());
    const find = () => dispatch(findCopy(latest(getState(), job)));
    await dispatch(makeRoom(outputSizeBytes));
    try {
      return await library.add(outputName, job.replacement.original);
    } catch (error) {
      // A gallery can take a video, and then report a failure.
      return (await find()) ?? Promise.reject(error);
    }
  };

/** Null once the gallery has the copy, byte for byte. */
const putInGallery =
  (job: GalleryJob): Thunk<Reason | null> =>
  async (dispatch, getState, { device: { library }, flush }) => {
    const own = ownCopyOf(getState(), job);
    const reason = await dispatch(whyNotAsRead(job));
    // What was read was not the gallery's own file, if the sizes differ.
    if (reason || (own && own.sourceSizeBytes !== job.replacement.original.sizeBytes)) {
      return reason ?? 'changed';
    }
    const id = (await dispatch(findCopy(job))) ?? (own && (await dispatch(save(job, own))));
    const { copy } = latest(getState(), job).replacement;
    if (!id || !copy) {
      dispatch(changed(job, { copy: null }));
      return 'copyGone';
    }
    dispatch(changed(job, { copy: { ...copy, id, stamp: null } }));
    await flush();
    const found = await library.look(id);
    if (!found || found.obstacle) {
      return 'copyUnread';
    }
    if ((await library.digest({ id })) !== copy.digest) {
      return 'copyBroken';
    }
    dispatch(changed(job, { copy: { ...copy, id, stamp: found.stamp } }));
    return null;
  };

function reasonOf(error: unknown): Reason {
  const { code } = asFailure(error);
  return code === 'NO_STORAGE' || code === 'ENGINE_UNAVAILABLE' ? code : 'notSaved';
}

/** Saving may have taken minutes, so both files of each are looked at once more. */
const askForRemoval =
  (saved: GalleryJob[]): Thunk =>
  async (dispatch, getState, { device }) => {
    dispatch(stepBegan({ name: 'asking' }));
    saved.forEach(job => dispatch(changed(job, { asked: true })));
    await dispatch(storeOrThrow());
    await dispatch(mustRead());
    const offered: GalleryJob[] = [];
    for (const job of saved.map(each => latest(getState(), each))) {
      const reason =
        (await dispatch(whyNotAsRead(job))) ??
        ((await dispatch(copyStands(job))) ? null : 'copyUnread');
      if (reason) {
        dispatch(holdBack(job, reason));
      } else {
        offered.push(job);
      }
    }
    if (offered.length > 0) {
      // A refusal is a rejection on iOS. What happened is read from the gallery.
      await Promise.allSettled([
        device.library.askToBin(offered.map(job => job.replacement.original)),
      ]);
    }
  };

/** Replaces the originals of those of these jobs that are ready. */
export const replaceOriginals = (ids: string[]): Thunk =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    await dispatch(settle());
    const jobs = jobsAt(getState(), 'ready').filter(({ id }) => ids.includes(id));
    const saved: GalleryJob[] = [];
    let stopped = false;
    for (const [i, job] of jobs.entries()) {
      dispatch(stepBegan({ name: 'saving', position: i + 1, total: jobs.length }));
      const reason = await dispatch(putInGallery(job)).catch(reasonOf);
      dispatch(holdBack(job, reason));
      if (reason === null) {
        saved.push(job);
      }
      const { step } = getState().freeSpaceWork;
      stopped = step?.name === 'saving' && step.stopping === true;
      if (stopped) {
        break;
      }
    }
    if (saved.length > 0 && !stopped) {
      await dispatch(askForRemoval(saved));
    }
    await dispatch(settle());
    // One that leaves the gallery from now on was not moved by this prompt.
    for (const job of saved
      .map(each => latest(getState(), each))
      .filter(each => !each.replacement.outcome)) {
      dispatch(changed(job, { asked: false }));
      dispatch(holdBack(job, getState().freeSpaceWork.snags[job.id] ?? 'notBinned'));
    }
  });
