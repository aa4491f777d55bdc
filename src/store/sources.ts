/** No screen owns a file. A source is held for as long as the state names it, and released then. */
import { createAction, createSelector } from '@reduxjs/toolkit';
import { take } from 'typed-redux-saga';
import type { Picked, PickedVideo } from '../utils/device/types';
import { filesOf } from './form';
import { currentState } from './effects';
import { clipsIn } from './join';
import { selectInput } from './queue/batches';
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
      ...batches.flatMap(({ inputs }) =>
        Object.values(inputs).flatMap(({ video }) => clipsIn(video)),
      ),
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
      Promise.allSettled(unneeded.map(async video => device.picker.release(video)));
    }
    held = needed;
  }
}

/**
 * A job's source and the plan that it kept to, for Compare and "Try other settings". They are at
 * hand until its batch is dismissed, or the app is closed.
 */
export const selectSourceClip = createSelector([selectInput], input =>
  input?.source && input.plan
    ? { video: input.video, source: input.source, plan: input.plan }
    : null,
);
