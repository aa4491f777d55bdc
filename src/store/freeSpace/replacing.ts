/**
 * Saves each copy to the gallery, reads it back, and only then has the system ask to move the
 * originals to its bin. Each step is stored before it is taken, so that the next launch can look
 * for what came of it.
 */
import { asFailure, Failure } from '../../utils/media/failure';
import type { DoneJob } from '../storage/format';
import type { Reason, Swap } from '../storage/freeingFormat';
import type { RootState, Thunk } from '../types';
import { SPARE_BYTES } from './room';
import { copyStands, dropOwnCopy, findCopy, mustRead, settle, whyNotAsRead } from './settling';
import { heldBack, ownCopyOf, swapChanged, swapsAt } from './swaps';
import { alone, stepBegan, storeOrThrow } from './work';

const latest = ({ freeing }: RootState, swap: Swap): Swap =>
  freeing.swaps.find(({ original }) => original.id === swap.original.id) ?? swap;

/** Android would leave the part that fitted in the gallery, out of sight, for a week. */
const makeRoom =
  (bytes: number): Thunk =>
  async (dispatch, getState, { device }) => {
    const hasRoom = async () => (await device.files.freeBytes()) >= bytes + SPARE_BYTES / 2;
    for (const swap of getState().freeing.swaps) {
      if (await hasRoom()) {
        return;
      }
      if (await dispatch(copyStands(swap))) {
        await dispatch(dropOwnCopy(swap));
      }
    }
    if (!(await hasRoom())) {
      throw new Failure('NO_STORAGE');
    }
  };

/** Gives the id of the copy in the gallery. */
const save =
  (swap: Swap, { outputName, outputSizeBytes, savedToGallery }: DoneJob): Thunk<string> =>
  async (dispatch, getState, { device: { library } }) => {
    const digest = await library.digest({ outputName });
    const copy = { name: outputName, sizeBytes: outputSizeBytes, digest, id: null, stamp: null };
    dispatch(swapChanged(swap, { copy }));
    await dispatch(storeOrThrow());
    const find = () => dispatch(findCopy(latest(getState(), swap)));
    // The user may have saved it from My Files.
    const saved = savedToGallery ? await find() : null;
    if (saved) {
      return saved;
    }
    await dispatch(makeRoom(outputSizeBytes));
    try {
      return await library.add(outputName, swap.original);
    } catch (error) {
      // A gallery can take a video, and then report a failure.
      return (await find()) ?? Promise.reject(error);
    }
  };

/** Null once the gallery has the copy, byte for byte. */
const putInGallery =
  (swap: Swap): Thunk<Reason | null> =>
  async (dispatch, getState, { device: { library }, flush }) => {
    const own = ownCopyOf(getState(), swap);
    const reason = await dispatch(whyNotAsRead(swap));
    // What was read was not the gallery's own file, if the sizes differ.
    if (reason || (own && own.sourceSizeBytes !== swap.original.sizeBytes)) {
      return reason ?? 'changed';
    }
    const id = (await dispatch(findCopy(swap))) ?? (own && (await dispatch(save(swap, own))));
    const { copy } = latest(getState(), swap);
    if (!id || !copy) {
      dispatch(swapChanged(swap, { copy: null }));
      return 'copyGone';
    }
    dispatch(swapChanged(swap, { copy: { ...copy, id, stamp: null } }));
    await flush();
    const found = await library.look(id);
    if (!found || found.obstacle) {
      return 'copyUnread';
    }
    if ((await library.digest({ id })) !== copy.digest) {
      return 'copyBroken';
    }
    dispatch(swapChanged(swap, { copy: { ...copy, id, stamp: found.stamp } }));
    return null;
  };

function reasonOf(error: unknown): Reason {
  const { code } = asFailure(error);
  return code === 'NO_STORAGE' || code === 'ENGINE_UNAVAILABLE' ? code : 'notSaved';
}

/** Saving may have taken minutes, so both files of each are looked at once more. */
const askForRemoval =
  (saved: Swap[]): Thunk =>
  async (dispatch, getState, { device }) => {
    dispatch(stepBegan({ name: 'asking' }));
    saved.forEach(swap => dispatch(swapChanged(swap, { asked: true })));
    await dispatch(storeOrThrow());
    await dispatch(mustRead());
    const offered: Swap[] = [];
    for (const swap of saved.map(each => latest(getState(), each))) {
      const reason =
        (await dispatch(whyNotAsRead(swap))) ??
        ((await dispatch(copyStands(swap))) ? null : 'copyUnread');
      if (reason) {
        dispatch(heldBack(swap, reason));
      } else {
        offered.push(swap);
      }
    }
    if (offered.length > 0) {
      // A refusal is a rejection on iOS. What happened is read from the gallery.
      await Promise.allSettled([device.library.askToBin(offered.map(swap => swap.original))]);
    }
  };

/** Replaces those of the ready originals that have these ids. */
export const replaceOriginals = (ids: string[]): Thunk =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    await dispatch(settle());
    const swaps = swapsAt(getState(), 'ready').filter(({ original }) => ids.includes(original.id));
    const saved: Swap[] = [];
    let stopped = false;
    for (const [i, swap] of swaps.entries()) {
      dispatch(stepBegan({ name: 'saving', position: i + 1, total: swaps.length }));
      const reason = await dispatch(putInGallery(swap)).catch(reasonOf);
      dispatch(heldBack(swap, reason));
      if (reason === null) {
        saved.push(swap);
      }
      const { step } = getState().freeingWork;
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
    for (const swap of saved.map(each => latest(getState(), each)).filter(each => !each.outcome)) {
      dispatch(swapChanged(swap, { asked: false, snag: swap.snag ?? 'notBinned' }));
    }
  });
