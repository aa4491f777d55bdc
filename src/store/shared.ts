import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Picked } from '../utils/device/types';
import { selectHasForm } from './form';
import { outputMoved } from './outputs';
import type { RootState } from './types';

/** No tool is asked for where none of the files can be had. */
const isUsable = (files: Picked[]) => files.some(file => 'uri' in file);

function withoutFirst(shares: Picked[][], count: number): Picked[][] {
  const onOffer = shares.findIndex(isUsable);
  return shares
    .map((files, index) => (index === onOffer ? files.slice(count) : files))
    .filter(files => files.length > 0);
}

/**
 * What has no tool yet: one list for each share, oldest first. A pick that the app was closed on
 * waits here too.
 */
export const sharedSlice = createSlice({
  name: 'shared',
  initialState: [] as Picked[][],
  reducers: {
    sharedArrived: (shares, { payload }: PayloadAction<Picked[]>) =>
      payload.length > 0 ? [...shares, payload] : shares,
    /** The share that launched the app comes first, since the user has just sent it. */
    sharedRestored: (shares, { payload }: PayloadAction<Picked[][]>) => [...shares, ...payload],
    sharedTaken: (shares, { payload: count }: PayloadAction<number>) => withoutFirst(shares, count),
    /** A form gives its files back. Trim took only the first, which then `rejoins` the others. */
    sharedReturned(shares, { payload }: PayloadAction<{ files: Picked[]; rejoins: boolean }>) {
      const rest = payload.rejoins ? shares.find(isUsable) : undefined;
      if (rest) {
        rest.unshift(...payload.files);
      } else {
        shares.unshift(payload.files);
      }
    },
    /** The user wants no tool for the share that is on offer. */
    dismissShared: shares => withoutFirst(shares, Infinity),
    dismissUnusable: shares => shares.filter(isUsable),
  },
  extraReducers: builder =>
    builder.addCase(outputMoved, (shares, { payload: { from, to } }) =>
      shares.map(files =>
        files.map(file => ('uri' in file && file.bookmark === from.bookmark ? to : file)),
      ),
    ),
});

export const {
  sharedArrived,
  sharedRestored,
  sharedTaken,
  sharedReturned,
  dismissShared,
  dismissUnusable,
} = sharedSlice.actions;

/** The files to ask "Which tool?" about. Null also while they wait for a form or a queue to end. */
export const selectShared = (state: RootState): Picked[] | null =>
  selectHasForm(state) || state.queue ? null : (state.shared.find(isUsable) ?? null);

export const selectSharedCount = createSelector(
  [sharedSlice.selectSlice],
  shares => shares.flat().length,
);

/** What Home names with its cause: a pick or a share of which nothing can be used. */
export const selectTurnedAway = createSelector(
  [
    ({ form }: RootState) => (form.status === 'refused' ? form.refusals : null),
    sharedSlice.selectSlice,
  ],
  (refusals, shares) => [
    ...(refusals ?? []),
    ...shares.flatMap(files => (isUsable(files) ? [] : files.filter(file => 'code' in file))),
  ],
);
