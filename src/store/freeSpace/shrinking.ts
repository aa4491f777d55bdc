/** From the chosen originals to the app's own copies, through the ordinary queue. */
import uuid from 'react-native-uuid';
import type { GalleryVideo } from '../../utils/device/types';
import { draftPlan } from '../../utils/media/tools/catalogue';
import { jobsRecorded } from '../jobs';
import { batchSet, inputSet, selectFreeSpaceBatch, type Batch } from '../queue/batches';
import { runBatch, withTimes } from '../queue/starting';
import { queuedJob } from '../queue/transitions';
import type { Thunk } from '../types';
import { listingDropped } from './listing';
import { changed, jobsAt, KEEP, type GalleryJob } from './replacements';
import { thoseThatFit } from './room';
import { dropOwnCopy, mustRead, settle, whyNotAsRead } from './settling';
import { alone, holdBack, storeOrThrow } from './work';

export type Chosen = GalleryVideo & { forecastBytes: number | null };

const jobFor = (batchId: string, { id, name, sizeBytes, takenAt, forecastBytes }: Chosen) => ({
  id: uuid.v4(),
  status: 'noFile' as const,
  request: KEEP,
  sourceName: name,
  replacement: {
    batchId,
    original: { id, sizeBytes, takenAt, album: '', stamp: '' },
    forecastBytes,
    capturedAt: null,
    copy: null,
    asked: false,
    outcome: null,
  },
});

/** Notes how the original is now, before anything reads it. It is offered for removal only if it stays so. */
const stamp =
  (job: GalleryJob): Thunk =>
  async (dispatch, _, { device }) => {
    const found = await device.library.look(job.replacement.original.id);
    await dispatch(dropOwnCopy(job));
    if (!found || found.obstacle) {
      dispatch(changed(job, { outcome: found ? found.obstacle : 'gone' }));
    } else {
      const { sizeBytes, album } = found;
      const original = { ...job.replacement.original, sizeBytes, album, stamp: found.stamp };
      dispatch(changed(job, { original, asked: false, sentences: undefined }));
    }
  };

const queueWaiting =
  (): Thunk =>
  async (dispatch, getState, { device }) => {
    for (const job of jobsAt(getState(), 'waiting')) {
      await dispatch(stamp(job));
    }
    const waiting = jobsAt(getState(), 'waiting');
    const sized = waiting.map(job => ({ job, ...job.replacement, ...job.replacement.original }));
    const fitting = thoseThatFit(sized, await device.files.freeBytes()).map(({ job }) => job);
    waiting.forEach(job => dispatch(holdBack(job, fitting.includes(job) ? null : 'noRoom')));
    await dispatch(storeOrThrow());
    const batch = selectFreeSpaceBatch(getState());
    const inputs: Batch['inputs'] = {};
    for (const { id, sourceName: name, replacement } of fitting) {
      inputs[id] = { video: device.library.open({ id: replacement.original.id, name }) };
    }
    // The user may have left the screen, and started something else.
    if (batch && fitting.length > 0 && !getState().queue) {
      dispatch(runBatch({ ...batch, inputs }, fitting.map(queuedJob)));
    }
  };

/** Begins with the chosen videos, and makes as many of their copies as there is room for. */
export const makeCopies = (chosen: Chosen[]): Thunk =>
  alone(async (dispatch, getState) => {
    await dispatch(mustRead());
    if (!selectFreeSpaceBatch(getState()) && chosen.length > 0) {
      const id = uuid.v4();
      const jobs = withTimes(chosen.map(video => jobFor(id, video)));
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
export const carryOn = (): Thunk =>
  alone(async dispatch => {
    await dispatch(mustRead());
    await dispatch(settle());
    await dispatch(queueWaiting());
  });

/** Reads an original for Compare, also in a later launch than its job's. Says whether it could. */
export const openOriginal =
  (job: GalleryJob): Thunk<boolean> =>
  async (dispatch, _, { device: { library, media } }) => {
    let opened = false;
    async function read(): Promise<void> {
      await dispatch(mustRead());
      const reason = await dispatch(whyNotAsRead(job));
      if (reason) {
        dispatch(holdBack(job, reason));
      } else {
        const video = library.open({ id: job.replacement.original.id, name: job.sourceName });
        const source = await media.inspect(video, new AbortController().signal);
        dispatch(inputSet({ id: job.id, video, source, plan: draftPlan(source, KEEP) }));
        opened = true;
      }
    }
    await dispatch(alone(read));
    return opened;
  };
