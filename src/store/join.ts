/** "Join into one video": a form's videos, in the user's order, as the one video that a job reads. */
import { createSelector } from '@reduxjs/toolkit';
import type { PickedVideo } from '../utils/device/types';
import { asFailure } from '../utils/media/failure';
import { joinOf } from '../utils/media/plan/join';
import { formChanged, isReady, type Item, type OpenForm } from './form';
import type { RootState, SyncThunk } from './types';

/** It has no file of its own for a player or a bookmark, and goes by its first clip's name. */
export const joinedVideo = (joined: PickedVideo[]): PickedVideo => ({
  uri: `join:${JSON.stringify(joined.map(({ uri }) => uri))}`,
  previewUrl: '',
  name: joined[0]?.name ?? '',
  bookmark: null,
  joined,
});

/** What the picker knows a video as. */
export const clipsIn = (video: PickedVideo): PickedVideo[] => video.joined ?? [video];

export interface Clip {
  /** Among the form's items. */
  place: number;
  item: Item;
}

export interface Join {
  clips: Clip[];
  /** All of them as one. It is refused for as long as one of them is. */
  whole: Item;
}

/** A clip with no date, as from a chat app, comes after those that have one. */
const captureTime = ({ item }: Clip): number =>
  isReady(item) && item.source.capturedAt
    ? Date.parse(item.source.capturedAt)
    : Number.MAX_SAFE_INTEGER;

function asOne(items: Item[]): Item {
  const refused = items.find(item => item.status === 'refused');
  const alone = refused ?? (items.length === 1 && items[0]);
  if (alone) {
    return alone;
  }
  const video = joinedVideo(items.flatMap(item => item.video ?? []));
  const { name } = video;
  if (!items.every(isReady)) {
    return { status: 'reading', name, video };
  }
  try {
    return { status: 'ready', name, video, source: joinOf(items.map(item => item.source)) };
  } catch (error) {
    return { status: 'refused', name, code: asFailure(error).code };
  }
}

const openForm = ({ form }: RootState) => (form.status === 'open' ? form : null);

/** Null while the switch is off. */
export const selectJoin = createSelector(
  [(state: RootState) => openForm(state)?.items, (state: RootState) => openForm(state)?.join],
  (items, join): Join | null => {
    if (!items || !join) {
      return null;
    }
    const clips = join.places.flatMap(place => (items[place] ? { place, item: items[place] } : []));
    // Not until all are read, or the list would be shuffled anew for each.
    if (join.byCapture && clips.every(({ item }) => item.status !== 'reading')) {
      clips.sort((a, b) => captureTime(a) - captureTime(b) || a.place - b.place);
    }
    return { clips, whole: asOne(clips.map(({ item }) => item)) };
  },
);

const changeJoin =
  (next: (form: OpenForm, shown: number[]) => OpenForm['join']): SyncThunk =>
  (dispatch, getState) => {
    const form = openForm(getState());
    const shown = selectJoin(getState())?.clips.map(({ place }) => place) ?? [];
    if (form) {
      dispatch(formChanged({ ...form, join: next(form, shown) }));
    }
  };

/** Each time it is switched on, it has all the videos again. */
export const switchJoin = (on: boolean) =>
  changeJoin(({ items }) => (on ? { places: [...items.keys()], byCapture: true } : null));

export const moveClip = (place: number, by: 1 | -1) =>
  changeJoin(({ join }, shown) => {
    const places = shown.filter(each => each !== place);
    places.splice(Math.max(0, shown.indexOf(place) + by), 0, place);
    return shown.includes(place) ? { places, byCapture: false } : join;
  });

/** The last one stays. */
export const removeClip = (place: number) =>
  changeJoin(({ join }, shown) =>
    join && shown.length > 1 ? { ...join, places: shown.filter(each => each !== place) } : join,
  );
