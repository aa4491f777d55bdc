/** From the chosen originals to the app's own copies, through the ordinary queue. */
import uuid from 'react-native-uuid';
import type { GalleryVideo } from '../../utils/device/types';
import { draftPlan } from '../../utils/media/tools/catalogue';
import { jobsRecorded } from '../jobs';
import { batchSet, inputSet, selectFreeSpaceBatch, type Batch } from '../queue/batches';
import { runBatch, withTimes } from '../queue/starting';
import { queuedJob } from '../queue/transitions';
import type { Replacement } from '../storage/replacementFormat';
import type { Thunk } from '../types';
import { checkOriginal, dropOwnCopy, lookAt, mustRead } from './checks';
import { listingDropped, listingChanged } from './listing';
import { changed, fileChanged, jobsAt, KEEP, latest, type GalleryJob } from './replacements';
import { jobsThatFit } from './room';
import { settle } from './settling';
import { alone, holdBack, isStopping, snagged, storeOrThrow } from './work';

export type Chosen = GalleryVideo & Pick<Replacement, 'forecastBytes' | 'junk'>;

/** The record of each chosen video, as one batch. */
export function jobsFor(chosen: Chosen[]): GalleryJob[] {
  const batchId = uuid.v4();
  return withTimes(
    chosen.map(({ id, name, folder, sizeBytes, takenAt, forecastBytes, junk }) => ({
      id: uuid.v4(),
      status: 'noFile' as const,
      request: KEEP,
      sourceName: name,
      replacement: {
        batchId,
        original: { id, name, folder, sizeBytes, takenAt, stamp: '', binKey: '' },
        forecastBytes,
        copy: null,
        junk,
        outcome: null,
      },
    })),
  );
}

/** Notes how the original is now, before anything reads it. It is offered for removal only if it stays so. */
const stamp =
  (job: GalleryJob): Thunk =>
  async (dispatch, getState) => {
    await dispatch(dropOwnCopy(job));
    const found = await dispatch(lookAt(job.replacement.original.id));
    // An earlier copy that could not be dropped is of an original that has changed since.
    const isOutdated =
      latest(getState(), job).status === 'done' && (await dispatch(checkOriginal(job)));
    if (typeof found === 'string' || isOutdated) {
      dispatch(changed(job, { outcome: typeof found === 'string' ? found : 'changed' }));
    } else {
      dispatch(fileChanged(job, 'original', { ...found, bin: undefined }));
      dispatch(changed(job, { sentences: undefined }));
      dispatch(snagged({ id: job.id, reason: null }));
    }
  };

const queueWaiting =
  (): Thunk =>
  async (dispatch, getState, { device }) => {
    for (const job of jobsAt(getState(), 'waiting')) {
      await dispatch(stamp(job));
    }
    const freeBytes = await device.files.freeBytes();
    const fitting = jobsThatFit(jobsAt(getState(), 'waiting'), freeBytes);
    dispatch(listingChanged({ freeBytes }));
    await dispatch(storeOrThrow());
    const batch = selectFreeSpaceBatch(getState());
    const inputs: Batch['inputs'] = {};
    for (const { id, sourceName: name, replacement } of fitting) {
      inputs[id] = { video: device.library.open({ id: replacement.original.id, name }) };
    }
    // The user may have left the screen.
    if (batch && fitting.length > 0 && !isStopping(getState()) && !getState().queue) {
      dispatch(runBatch({ ...batch, inputs }, fitting.map(queuedJob)));
    }
  };

/** Begins with the chosen videos, and makes as many of their copies as there is room for. */
export const makeCopies = (chosen: Chosen[]): Thunk<unknown> =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    const jobs = jobsFor(chosen);
    const id = jobs[0]?.replacement.batchId;
    if (id && !selectFreeSpaceBatch(getState())) {
      const jobIds = jobs.map(job => job.id);
      dispatch(jobsRecorded(jobs));
      dispatch(
        batchSet({
          id,
          tool: KEEP.tool,
          kind: 'freeSpace',
          jobIds,
          inputs: {},
          refusals: [],
          shown: true,
        }),
      );
      dispatch(listingDropped());
      await dispatch(queueWaiting());
    }
  });

/** After a kill, a stop or a lack of room: makes the copies that are still to be made. */
export const carryOn = (): Thunk<unknown> =>
  alone(async dispatch => {
    await dispatch(mustRead());
    await dispatch(settle());
    await dispatch(queueWaiting());
  });

/** Reads an original for Compare, also in a later launch than its job's. Says whether it could. */
export const openOriginal = (job: GalleryJob): Thunk<boolean | undefined> =>
  alone(async (dispatch, _, { device: { library, media } }) => {
    await dispatch(mustRead());
    const reason = await dispatch(checkOriginal(job));
    if (reason) {
      dispatch(holdBack(job, reason));
    } else {
      const video = library.open(job.replacement.original);
      const source = await media.inspect(video, new AbortController().signal);
      dispatch(inputSet({ id: job.id, video, source, plan: draftPlan(source, KEEP) }));
    }
    return !reason;
  });
