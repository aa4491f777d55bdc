import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Notes } from '../storage/replacementFormat';

/** They are one stored entry, which must stay well under Android's 2 MB. The oldest are forgotten. */
const MOST_NOTES = 5000;

/** The videos that were tried and left as they are, so that the list does not promise them again. */
export const notesSlice = createSlice({
  name: 'notes',
  initialState: [] as Notes,
  reducers: {
    notesAdded(notes, { payload }: PayloadAction<Notes>) {
      const ids = new Set(payload.map(({ id }) => id));
      return payload.length === 0
        ? notes
        : [...notes.filter(({ id }) => !ids.has(id)), ...payload].slice(-MOST_NOTES);
    },
  },
});

export const { notesAdded } = notesSlice.actions;
