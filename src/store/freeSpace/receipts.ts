/** What each batch has left behind, and the figures of them all. */
import { createSelector, createSlice } from '@reduxjs/toolkit';
import { sumOf } from '../../utils/media/numbers';
import { jobsRecorded, jobsRemoved } from '../jobs';
import { selectFreeSpaceBatch, selectRows } from '../queue/batches';
import { removeFromList } from '../removal';
import type { RootState, Thunk } from '../types';
import { notesAdded, notesOf } from './notes';
import {
  isBinned,
  lineOf,
  selectGalleryJobs,
  sideInBin,
  SIDES,
  type GalleryJob,
  type Line,
} from './replacements';

/** Holds only what 0.3.0 had freed, which left no receipts. */
export const freeSpaceSlice = createSlice({
  name: 'freeSpace',
  initialState: { freedBytes: 0 },
  reducers: {},
});

const bytesThatAre = (state: 'in' | 'emptied', jobs: GalleryJob[]) =>
  sumOf(jobs, ({ replacement }) =>
    sumOf(SIDES, side =>
      replacement[side]?.bin?.state === state ? replacement[side].sizeBytes : 0,
    ),
  );

/** What emptying the bin would give back. */
export const bytesInBin = (jobs: GalleryJob[]): number => bytesThatAre('in', jobs);

/** What has left the bin for good, less what the copies have taken. */
export const bytesFreed = (jobs: GalleryJob[]): number =>
  Math.max(
    0,
    bytesThatAre('emptied', jobs) -
      sumOf(jobs, ({ replacement }) => replacement.copy?.sizeBytes ?? 0),
  );

export const selectInBin = createSelector([selectGalleryJobs], jobs => jobs.filter(sideInBin));

export const selectFreedBytes = createSelector(
  [selectGalleryJobs, freeSpaceSlice.selectSlice],
  (jobs, before) => bytesFreed(jobs) + before.freedBytes,
);

export interface Receipt {
  id: string;
  /** When its videos were chosen. */
  createdAt: string;
  lines: Line[];
}

/** Newest first. The open batch has none yet, nor has junk whose prompt is unanswered. */
export const selectReceipts = createSelector(
  [selectGalleryJobs, (state: RootState) => selectFreeSpaceBatch(state)?.id],
  (jobs, openId): Receipt[] => {
    const receipts = new Map<string, Receipt>();
    for (const job of jobs) {
      const { batchId: id, junk, original, outcome } = job.replacement;
      if (id !== openId && (!junk || isBinned(original) || outcome)) {
        const receipt = receipts.get(id) ?? { id, createdAt: job.createdAt, lines: [] };
        receipt.lines.unshift(lineOf({ outputs: null }, job, false));
        receipts.set(id, receipt);
      }
    }
    return [...receipts.values()];
  },
);

/** The list's notes are stored first, so that it still knows the copies. A copy that has a row becomes an ordinary one. */
export const removeReceipts =
  (receipts: Receipt[]): Thunk =>
  async (dispatch, _, { flush }) => {
    const jobs = receipts.flatMap(({ lines }) => lines.map(({ job }) => job));
    const rows = jobs.filter(job => job.status === 'done');
    dispatch(notesAdded(jobs.flatMap(notesOf)));
    dispatch(jobsRemoved(jobs.map(job => job.id)));
    dispatch(jobsRecorded(rows.map(job => ({ ...job, replacement: undefined }))));
    await flush();
  };

/** A receipt stays while something of it waits in the bin, since Undo and "Empty now" need it. */
export const selectClearable = createSelector([selectReceipts], receipts =>
  receipts.filter(({ lines }) => !lines.some(({ job }) => sideInBin(job))),
);

export const clearHistory = (): Thunk => async (dispatch, getState) => {
  await dispatch(removeFromList(selectRows(getState())));
  await dispatch(removeReceipts(selectClearable(getState())));
};
