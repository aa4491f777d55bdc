import { createSelector } from '@reduxjs/toolkit';
import { call, delay, put, race } from 'typed-redux-saga';
import type { Device, PickedVideo, Picker } from '../utils/device/types';
import { asFailure, Failure, inInput } from '../utils/media/failure';
import { videoRead } from './form';
import { until } from './effects';
import { isUnderWay } from './jobs';
import { clipsIn } from './join';
import { jobsOf } from './queue/batches';
import { selectRunningBatch } from './queue/queue';
import type { RootState, Services } from './types';

/** A file with no index is read to its end: this is enough for 6 GB on a card that gives 20 MB a second. */
const LIMIT_SECONDS = 300;

/** A running batch comes before the form, so that a video that was skipped holds up no other. */
const selectNext = createSelector(
  [(state: RootState) => state.form, selectRunningBatch, (state: RootState) => state.jobs],
  (form, batch, jobs) => {
    if (batch) {
      const inputs = jobsOf({ jobs }, batch)
        .filter(isUnderWay)
        .flatMap(job => batch.inputs[job.id] ?? []);
      return inputs.find(({ source, code }) => !source && !code)?.video;
    }
    const items = form.status === 'open' ? form.items : [];
    return items.find(item => item.status === 'reading')?.video;
  },
);

/** Counted second by second, so that the time for which the system freezes the app is left out. */
function* timeLimit() {
  for (let second = 0; second < LIMIT_SECONDS; second += 1) {
    yield* delay(1000);
  }
  return true;
}

async function fetchAll(picker: Picker, video: PickedVideo) {
  for (const [input, clip] of clipsIn(video).entries()) {
    await picker.fetch(clip).catch(error => Promise.reject(inInput(error, input)));
  }
}

function* read({ picker, media }: Device, video: PickedVideo, signal: AbortSignal) {
  const { uri } = video;
  const { source, late } = yield* race({
    source: call(() => fetchAll(picker, video).then(() => media.inspect(video, signal))),
    late: call(timeLimit),
    unwanted: call(() => until(state => selectNext(state) !== video)),
  });
  if (late) {
    throw new Failure('READ_TOO_SLOW');
  }
  if (source) {
    yield* put(videoRead({ uri, source }));
  }
}

/** Reads the chosen videos one at a time, and gives up on one that nothing waits for any more. */
export function* readingSaga({ device }: Services) {
  for (;;) {
    const video = yield* until(selectNext);
    const stop = new AbortController();
    try {
      yield* read(device, video, stop.signal);
    } catch (error) {
      const { code, input } = asFailure(error);
      yield* put(videoRead({ uri: video.uri, code, ...(video.joined && { input }) }));
    }
    // Its end is not waited for: a read from a hung network drive may never return.
    stop.abort();
  }
}
