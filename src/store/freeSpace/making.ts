/** From the chosen originals to the app's own copies, through the ordinary queue. */
import uuid from 'react-native-uuid';
import { put } from 'typed-redux-saga';
import type { GalleryVideo } from '../../utils/device/types';
import { draftPlan, type ToolRequest } from '../../utils/media/tools/catalogue';
import { settingsFor } from '../../utils/media/tools/compress';
import { until } from '../effects';
import { dismissBatch, selectBatch } from '../queue/batches';
import { videosOrdered } from '../queue/starting';
import type { Swap } from '../storage/freeingFormat';
import type { Thunk } from '../types';
import { listingDropped } from './listing';
import { thoseThatFit } from './room';
import { dropOwnCopy, mustRead, settle, whyNotAsRead } from './settling';
import { FREEING_BATCH, heldBack, swapChanged, swapsAt, swapsSet } from './swaps';
import { alone, originalOpened, storeOrThrow } from './work';

const KEEP: ToolRequest = { tool: 'compress', settings: settingsFor('keep') };

export type Chosen = GalleryVideo & { keptBytes: number | null };

const swapOf = ({ id, name, sizeBytes, takenAt, keptBytes }: Chosen): Swap => ({
  original: { id, name, sizeBytes, takenAt, keptBytes, album: '', stamp: '' },
  jobId: uuid.v4(),
  read: null,
  copy: null,
  asked: false,
  snag: null,
  outcome: null,
});

/** Notes how the original is now, before anything reads it. It is offered for removal only if it stays so. */
const stamp =
  (swap: Swap): Thunk =>
  async (dispatch, _, { device }) => {
    const found = await device.library.look(swap.original.id);
    await dispatch(dropOwnCopy(swap));
    if (!found || found.obstacle) {
      dispatch(swapChanged(swap, { outcome: found ? found.obstacle : 'gone' }));
    } else {
      const { sizeBytes, album } = found;
      const original = { ...swap.original, sizeBytes, album, stamp: found.stamp };
      dispatch(
        swapChanged(swap, { original, jobId: uuid.v4(), read: null, asked: false, snag: null }),
      );
    }
  };

const queueWaiting =
  (): Thunk =>
  async (dispatch, getState, { device }) => {
    for (const swap of swapsAt(getState(), 'waiting')) {
      await dispatch(stamp(swap));
    }
    const waiting = swapsAt(getState(), 'waiting');
    const originals = waiting.map(({ original }) => original);
    const fitting = thoseThatFit(originals, await device.files.freeBytes());
    const fits = (swap: Swap) => fitting.includes(swap.original);
    waiting
      .filter(swap => !fits(swap))
      .forEach(swap => dispatch(swapChanged(swap, { snag: 'noRoom' })));
    await dispatch(storeOrThrow());
    const videos = waiting
      .filter(fits)
      .map(({ jobId, original }) => ({ id: jobId, video: device.library.open(original) }));
    // The user may have left the screen, and started something else.
    if (videos.length > 0 && !getState().queue) {
      dispatch(videosOrdered(FREEING_BATCH, KEEP, videos));
    }
  };

/** Begins with the chosen videos, and makes as many of their copies as there is room for. */
export const makeCopies = (chosen: Chosen[]): Thunk =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    if (getState().freeing.swaps.length === 0) {
      dispatch(swapsSet(chosen.map(swapOf)));
      dispatch(listingDropped());
      await dispatch(queueWaiting());
    }
  });

/** After a kill, a stop or a lack of room: makes the copies that are still to be made. */
export const carryOn = (): Thunk =>
  alone(async dispatch => {
    await dispatch(mustRead());
    await dispatch(settle());
    await dispatch(queueWaiting());
  });

/** Reads an original for Compare, also in a later launch than its job's. Says whether `selectSourceClip` has it. */
export const openOriginal =
  (swap: Swap): Thunk<boolean> =>
  async (dispatch, getState, { device: { library, media } }) => {
    async function read(): Promise<void> {
      dispatch(originalOpened(null));
      await dispatch(mustRead());
      const reason = await dispatch(whyNotAsRead(swap));
      if (reason) {
        dispatch(heldBack(swap, reason));
      } else {
        const video = library.open(swap.original);
        const source = await media.inspect(video, new AbortController().signal);
        const plan = draftPlan(source, KEEP);
        dispatch(originalOpened({ jobId: swap.jobId, video, source, plan }));
      }
    }
    await dispatch(alone(read));
    const { step, compared } = getState().freeingWork;
    return step === null && compared?.jobId === swap.jobId;
  };

/** Lets the batch go once it is not running: as it ends, and at a launch after a kill. */
export function* freeingSaga() {
  for (;;) {
    yield* until(
      state => selectBatch(state, FREEING_BATCH) && state.queue?.batchId !== FREEING_BATCH,
    );
    yield* put(dismissBatch(FREEING_BATCH));
  }
}
