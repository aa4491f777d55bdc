import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { LeftAlone } from '../storage/freeingFormat';

/** They are one stored entry, which must stay well under Android's 2 MB. The oldest are forgotten. */
const MOST_NOTES = 5000;

/** The videos that were tried and left as they are, so that the list does not promise them again. */
export const leftAloneSlice = createSlice({
  name: 'leftAlone',
  initialState: [] as LeftAlone,
  reducers: {
    leftAloneNoted(notes, { payload }: PayloadAction<LeftAlone>) {
      const ids = new Set(payload.map(({ id }) => id));
      return payload.length === 0
        ? notes
        : [...notes.filter(({ id }) => !ids.has(id)), ...payload].slice(-MOST_NOTES);
    },
  },
});

export const { leftAloneNoted } = leftAloneSlice.actions;
