/** What the list knows of videos that were tried before, so that it does not promise them again. */
import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { canRetry } from '../../utils/media/failure';
import type { Notes } from '../storage/replacementFormat';
import { isBinned, selectGalleryJobs, type GalleryJob } from './replacements';

/** They are one stored entry, which must stay well under Android's 2 MB. The oldest are forgotten. */
const MOST_NOTES = 5000;

/** Those of the jobs whose receipts have been removed. */
export const notesSlice = createSlice({
  name: 'notes',
  initialState: [] as Notes,
  reducers: {
    notesAdded: (notes, { payload }: PayloadAction<Notes>) =>
      payload.length === 0 ? notes : [...notes, ...payload].slice(-MOST_NOTES),
  },
});

export const { notesAdded } = notesSlice.actions;

export function notesOf(job: GalleryJob): Notes {
  const { original, copy, outcome } = job.replacement;
  const { id, sizeBytes, takenAt } = original;
  if (copy?.stamp && !isBinned(copy)) {
    const moved = outcome === 'gone' && !isBinned(original) && { takenAt };
    return [
      {
        id,
        sizeBytes,
        reason: 'hasCopy',
        copyId: copy.id,
        copy: { sizeBytes: copy.sizeBytes, takenAt },
        ...moved,
      },
    ];
  }
  const reason = job.status === 'failed' && job.errorCode;
  // The two that are named say nothing of the video as it is now.
  const lasts =
    reason && !canRetry(reason) && reason !== 'SOURCE_GONE' && reason !== 'SOURCE_CHANGED';
  return lasts ? [{ id, sizeBytes, reason }] : [];
}

/** Oldest first. A refusal is forgotten once a later job has made a copy after all. */
export const selectNotes = createSelector(
  [notesSlice.selectSlice, selectGalleryJobs],
  (stored, jobs): Notes => {
    const madeLater = new Set<string>();
    const isCurrent = ({ id, copyId }: Notes[number]) => copyId || !madeLater.has(id);
    const ofJobs = jobs.flatMap(job => {
      const notes = notesOf(job).filter(isCurrent);
      if ('tookMs' in job && job.tookMs !== undefined) {
        madeLater.add(job.replacement.original.id);
      }
      return notes;
    });
    return [...stored.filter(isCurrent), ...ofJobs.reverse()];
  },
  // The list of 10,000 is sorted again only when a note changes, and not at each step of a job.
  {
    memoizeOptions: {
      resultEqualityCheck: (a: Notes, b: Notes) => JSON.stringify(a) === JSON.stringify(b),
    },
  },
);
