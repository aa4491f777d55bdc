/** Picks, shares and batches as they are stored, and as the next launch takes them up. */
import { createSelector } from '@reduxjs/toolkit';
import type { Picked, PickedVideo } from '../../utils/device/types';
import { isUnfinished } from '../jobs';
import { joinedVideo } from '../join';
import { batchSet, wasSkipped, type Batch } from '../queue/batches';
import { filesOf } from '../form';
import { adoptRetrial } from '../queue/retrial';
import { sharedRestored } from '../shared';
import type { RootState, SyncThunk } from '../types';
import type { InHand } from './format';

const bookmarked = (file: Picked) =>
  'uri' in file ? { name: file.name, bookmark: file.bookmark } : file;

/** It keeps its identity until what it says changes, so a job's progress and end do not rewrite it. */
export const selectInHand = createSelector(
  [
    (state: RootState) => state.form,
    (state: RootState) => state.shared,
    (state: RootState) => state.batches,
  ],
  (form, shared, batches): InHand | null => {
    // A video that is only being tried again has been made already.
    const isPick =
      form.status === 'open' && !form.retrial && !batches.some(({ id }) => id === form.id);
    const refused = form.status === 'refused' ? form.refusals.filter(({ name }) => name) : [];
    const waiting = [isPick ? filesOf(form) : refused, ...shared]
      .filter(files => files.length > 0)
      .map(files => files.map(bookmarked));
    if (waiting.length + batches.length === 0) {
      return null;
    }
    return {
      waiting,
      batches: batches.map(({ id, tool, kind, retrialOf, jobIds, inputs, refusals }) => ({
        id,
        tool,
        kind,
        retrialOf,
        jobs: jobIds.map(jobId => ({ id: jobId, bookmark: inputs[jobId]?.video.bookmark ?? null })),
        joined: Object.values(inputs)[0]?.video.joined?.map(({ name, bookmark }) => ({
          name,
          bookmark,
        })),
        refusals,
      })),
    };
  },
  {
    memoizeOptions: {
      resultEqualityCheck: (a: unknown, b: unknown) => JSON.stringify(a) === JSON.stringify(b),
    },
  },
);

const isKept = <Clip extends Pick<PickedVideo, 'bookmark'>>(
  clip: Clip,
): clip is Clip & { bookmark: string } => clip.bookmark !== null;

/** For once the jobs have been settled. Only the sources that there is still work for are held. */
export const restoreInHand =
  ({ waiting, batches }: InHand): SyncThunk =>
  (dispatch, getState, { device: { picker } }) => {
    const { jobs } = getState();
    const restored = (file: InHand['waiting'][number][number]): Picked => {
      if ('code' in file) {
        return file;
      }
      const { name, bookmark } = file;
      return bookmark === null ? { name, code: 'SOURCE_NOT_KEPT' } : picker.restore(name, bookmark);
    };
    dispatch(sharedRestored(waiting.map(files => files.map(restored))));
    for (const { jobs: named, joined, ...stored } of batches) {
      const batch: Batch = { ...stored, jobIds: [], inputs: {}, shown: true };
      let join: PickedVideo | undefined;
      for (const { id, bookmark } of named) {
        const job = jobs[id];
        batch.jobIds.push(...(job ? [id] : []));
        if (!job || !(isUnfinished(job) || wasSkipped(batch, job))) {
          continue;
        }
        if (joined?.every(isKept)) {
          join ??= joinedVideo(joined.map(clip => picker.restore(clip.name, clip.bookmark)));
          batch.inputs[id] = { video: join };
        } else if (bookmark !== null) {
          batch.inputs[id] = { video: picker.restore(job.sourceName, bookmark) };
        }
      }
      dispatch(batchSet(batch));
    }
    batches.forEach(({ id }) => dispatch(adoptRetrial(id)));
  };
