/** No screen owns a file. A source is held for as long as the state names it, and released then. */
import { createAction, createSelector } from '@reduxjs/toolkit';
import { take } from 'typed-redux-saga';
import type { Picked, PickedVideo } from '../utils/device/types';
import { filesOf } from './form';
import { currentState } from './effects';
import type { RootState, Services } from './types';

/** What a picker handed over. The files that the state has not taken by now are released. */
export const pickEnded = createAction<Picked[]>('sources/pickEnded');

/** By identity: a file that is chosen twice is released twice, and the device counts. */
const videosAmong = (files: Picked[]): Set<PickedVideo> =>
  new Set(files.filter(file => 'uri' in file));

const selectHeld = createSelector(
  [
    (state: RootState) => state.form,
    (state: RootState) => state.shared,
    (state: RootState) => state.batches,
  ],
  (form, shared, batches) =>
    videosAmong([
      ...(form.status === 'open' ? filesOf(form) : []),
      ...shared.flat(),
      ...batches.flatMap(({ orders }) => orders.flatMap(order => order.video ?? [])),
    ]),
);

export function* releaseSaga({ device }: Services) {
  let held = new Set<PickedVideo>();
  for (;;) {
    const action = yield* take('*');
    const before = pickEnded.match(action) ? videosAmong([...held, ...action.payload]) : held;
    const needed = selectHeld(yield* currentState());
    if (needed !== before) {
      const unneeded = [...before].filter(video => !needed.has(video));
      // A copy that cannot be removed now goes at the next launch.
      Promise.allSettled(unneeded.map(video => device.picker.release(video)));
    }
    held = needed;
  }
}

/**
 * A job's source and the plan that it kept to, for Compare and "Try other settings". They are at
 * hand until its batch is dismissed, or the app is closed. Free up space opens an original anew.
 */
export const selectSourceClip = createSelector(
  [
    ({ batches }: RootState, jobId: string) =>
      batches.flatMap(batch => batch.orders).find(order => order.id === jobId),
    ({ freeingWork: { compared } }: RootState, jobId: string) =>
      compared?.jobId === jobId ? compared : null,
  ],
  (order, compared) => {
    const { video, source, plan } = order ?? compared ?? {};
    return video && source && plan ? { video, source, plan } : null;
  },
);
