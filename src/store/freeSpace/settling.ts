/**
 * Holds the swaps against the gallery as it is now. Nothing here trusts an answer that could have
 * been lost: whether a copy was saved, or an original went to the bin, is read from the gallery.
 */
import { Failure, FAILURE_CODES } from '../../utils/media/failure';
import { formatCount } from '../../utils/text/units';
import { jobsRecorded } from '../jobs';
import { messageShown } from '../message';
import { refreshOutputs } from '../outputs';
import { doneAfterAll } from '../queue/transitions';
import { deleteWithFiles, removeFromList } from '../removal';
import type { LeftAlone, Reason, Swap } from '../storage/freeingFormat';
import type { Thunk } from '../types';
import { leftAloneNoted } from './leftAlone';
import { checkAccess } from './listing';
import { heldBack, swapChanged, swapCompleted, swapsSet } from './swaps';
import { alone, originalOpened } from './work';

/** Without access every video would seem gone. */
export const mustRead = (): Thunk => async dispatch => {
  if (!(await dispatch(checkAccess()))) {
    throw new Failure('UNEXPECTED', 'The gallery may not be read.');
  }
};

/** Null if the original is as it was before it was read. */
export const whyNotAsRead =
  ({ original }: Swap): Thunk<Reason | null> =>
  async (_dispatch, _, { device }) => {
    const found = await device.library.look(original.id);
    if (!found || found.obstacle) {
      return found ? found.obstacle : 'gone';
    }
    return found.stamp === original.stamp ? null : 'changed';
  };

/** Whether the gallery has the copy, unchanged since it was read back whole. */
export const copyStands =
  ({ copy }: Swap): Thunk<boolean> =>
  async (_dispatch, _, { device }) => {
    const found = copy?.id && copy.stamp ? await device.library.look(copy.id) : null;
    return found !== null && !found.obstacle && found.stamp === copy?.stamp;
  };

/** The one place where the flow deletes a file. It is the app's own, and goes only if the gallery has the video. */
export const dropOwnCopy =
  (swap: Swap): Thunk =>
  async (dispatch, getState) => {
    const job = getState().history[swap.jobId];
    if (job?.status !== 'done') {
      await (job && dispatch(removeFromList([job])));
    } else if ((await dispatch(copyStands(swap))) || !(await dispatch(whyNotAsRead(swap)))) {
      await dispatch(deleteWithFiles([job]));
    }
  };

/** The id of the copy in the gallery, if its saving was begun and came that far. */
export const findCopy =
  ({ copy }: Swap): Thunk<string | null> =>
  async (_, getState, { device: { library } }) => {
    if (!copy) {
      return null;
    }
    if (copy.id && (await library.look(copy.id))) {
      return copy.id;
    }
    // It may have been renamed, so only the bytes tell. A twin's copy has the same bytes.
    const { freeing, leftAlone } = getState();
    const taken = new Set([
      ...freeing.swaps.flatMap(each => [each.original.id, each.copy?.id]),
      ...leftAlone.map(({ copyId }) => copyId),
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
  (swap: Swap): Thunk<string | null> =>
  async (dispatch, _, { device: { library } }) => {
    const id = await dispatch(findCopy(swap));
    const isWhole =
      id &&
      ((await dispatch(copyStands(swap))) ||
        (await library.digest({ id }).catch(() => null)) === swap.copy?.digest);
    return isWhole ? id : null;
  };

/** A failure that may pass never ends a swap. These two say nothing of the video as it is now. */
const LASTING = FAILURE_CODES.filter(code => code !== 'SOURCE_GONE' && code !== 'SOURCE_CHANGED');

/** What the list should remember. One that was replaced may be restored, and has its copy then too. */
function notesOf({ original, outcome }: Swap, copyId: string | null): LeftAlone {
  const { id, sizeBytes, takenAt } = original;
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
    for (const swap of getState().freeing.swaps) {
      const job = getState().history[swap.jobId];
      const done = job?.status === 'failed' && !swap.outcome && doneAfterAll(getState(), job);
      if (done) {
        dispatch(jobsRecorded([done]));
      }
      if (!swap.copy || swap.outcome || (await device.library.look(swap.original.id))) {
        continue;
      }
      if (!swap.asked) {
        dispatch(heldBack(swap, 'gone'));
      } else if (await dispatch(copyStands(swap))) {
        dispatch(swapCompleted(swap.original.id));
      } else {
        dispatch(swapChanged(swap, { outcome: 'lost' }));
      }
    }
    await flush();
    for (const swap of getState().freeing.swaps.filter(({ outcome }) => outcome !== null)) {
      await dispatch(dropOwnCopy(swap));
    }
  };

/** For when the screen comes into view. */
export const review = (): Thunk =>
  alone(async dispatch => {
    await ((await dispatch(checkAccess())) && dispatch(settle()));
  });

/** Ends the round. A copy that may be the only one of its video stays in My Files. */
export const closeSwaps = (): Thunk =>
  alone(async (dispatch, getState, { flush }) => {
    const notes: LeftAlone = [];
    if (await dispatch(checkAccess())) {
      await dispatch(settle());
      for (const swap of getState().freeing.swaps) {
        notes.push(...notesOf(swap, await dispatch(findWholeCopy(swap))));
        await dispatch(dropOwnCopy(swap));
      }
    } else {
      for (const swap of getState().freeing.swaps) {
        notes.push(...notesOf(swap, swap.copy?.stamp ? swap.copy.id : null));
      }
    }
    const { freeing, history } = getState();
    const kept = freeing.swaps.filter(({ jobId }) => history[jobId]?.status === 'done').length;
    dispatch(leftAloneNoted(notes));
    dispatch(swapsSet([]));
    dispatch(originalOpened(null));
    await flush();
    if (kept > 0) {
      dispatch(messageShown(`${formatCount(kept, 'smaller video')} kept in My Files.`));
    }
  });
