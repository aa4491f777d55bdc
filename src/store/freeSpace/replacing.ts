/**
 * Saves each copy to the gallery, reads it back, and only then has the system ask to move the
 * originals to its bin. Each step is stored before it is taken, so that the next launch can look
 * for what came of it.
 */
import { asFailure, Failure } from '../../utils/media/failure';
import { deleteWithFiles } from '../removal';
import type { Reason } from '../storage/replacementFormat';
import type { Thunk } from '../types';
import { ask, type Offer } from './asking';
import { checkCopy, checkOriginal, dropOwnCopy, mustRead } from './checks';
import { changed, fileChanged, jobsAt, latest, ownCopyOf, type GalleryJob } from './replacements';
import { SPARE_BYTES } from './room';
import { settle } from './settling';
import { alone, forEachFile, holdBack, isStopping, storeOrThrow } from './work';

/** Drops the app's own copies of what the gallery has already, until there is room to save one more. */
const makeRoom =
  (bytes: number): Thunk =>
  async (dispatch, getState, { device }) => {
    const hasRoom = async () => (await device.files.freeBytes()) >= bytes + SPARE_BYTES / 2;
    for (const job of jobsAt(getState()).filter(each => each.replacement.copy?.stamp)) {
      if (await hasRoom()) {
        return;
      }
      await dispatch(dropOwnCopy(job));
    }
    if (!(await hasRoom())) {
      throw new Failure('NO_STORAGE');
    }
  };

const save =
  (job: GalleryJob): Thunk<Reason | null> =>
  async (dispatch, getState, { device: { library } }) => {
    const own = ownCopyOf(getState(), job);
    const { original } = job.replacement;
    if (!own) {
      return 'copyGone';
    }
    // What was read was not the gallery's own file, if the sizes differ.
    if (own.sourceSizeBytes !== original.sizeBytes) {
      return 'changed';
    }
    const { outputName, outputSizeBytes: sizeBytes, digest } = own;
    // It may have been damaged since its check, as by a power cut.
    if ((await library.digest({ outputName })) !== digest) {
      await dispatch(deleteWithFiles([job]));
      return 'copyGone';
    }
    await dispatch(makeRoom(sizeBytes));
    dispatch(
      changed(job, { copy: { id: '', name: '', sizeBytes, stamp: '', binKey: '', digest } }),
    );
    await dispatch(storeOrThrow());
    dispatch(fileChanged(job, 'copy', { id: await library.add(outputName, original.id) }));
    return null;
  };

function reasonOf(error: unknown): Reason {
  const { code } = asFailure(error);
  return code === 'NO_STORAGE' || code === 'ENGINE_UNAVAILABLE' ? code : 'notSaved';
}

/** Null once the gallery has the copy, byte for byte as it was checked. */
const putInGallery =
  (job: GalleryJob): Thunk<Reason | null> =>
  async (dispatch, getState, { flush }) => {
    const reason =
      (await dispatch(checkOriginal(job))) ??
      (job.replacement.copy ? null : await dispatch(save(latest(getState(), job))));
    await flush();
    return reason ?? dispatch(checkCopy(job, { reread: true }));
  };

/** Replaces the originals of those of these jobs that are ready. */
export const replaceOriginals = (ids: string[]): Thunk<unknown> =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    await dispatch(settle());
    const saved: GalleryJob[] = [];
    const chosen = jobsAt(getState(), 'ready').filter(({ id }) => ids.includes(id));
    await dispatch(
      forEachFile('saving', chosen, async job => {
        const reason = await dispatch(putInGallery(job)).catch(reasonOf);
        dispatch(holdBack(job, reason));
        saved.push(...(reason ? [] : [job]));
      }),
    );
    // Saving may have taken minutes, so both files of each are looked at once more.
    async function offers(): Promise<Offer[]> {
      const whole: Offer[] = [];
      for (const job of isStopping(getState()) ? [] : saved) {
        const reason = (await dispatch(checkOriginal(job))) ?? (await dispatch(checkCopy(job)));
        dispatch(holdBack(job, reason));
        whole.push(...(reason ? [] : [{ job, side: 'original' as const }]));
      }
      return whole;
    }
    await dispatch(ask('bin', offers));
  });
