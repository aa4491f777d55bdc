import { createSelector } from '@reduxjs/toolkit';
import { call, delay, put, race } from 'typed-redux-saga';
import type { Device, PickedVideo } from '../utils/device/types';
import { asFailure } from '../utils/media/failure';
import { videoRead, type ReadResult } from './form';
import { until } from './effects';
import { isPending } from './queue/batches';
import { selectRunningBatch } from './queue/queue';
import type { RootState, Services } from './types';

/** A file with no index is read to its end: this is enough for 6 GB on a card that gives 20 MB a second. */
const LIMIT_SECONDS = 300;

/** A queue has first call, so that a video that it has skipped holds up no other. */
const selectNext = createSelector(
  [(state: RootState) => state.form, (state: RootState) => selectRunningBatch(state)?.orders],
  (form, orders) => {
    if (orders) {
      return orders.find(order => isPending(order) && !order.source && !order.code)?.video;
    }
    const items = form.status === 'open' ? form.items : [];
    return items.find(item => item.status === 'reading')?.video;
  },
);

/** Counted second by second, so that the time for which the system freezes the app is left out. */
function* timeLimit(uri: string) {
  for (let second = 0; second < LIMIT_SECONDS; second += 1) {
    yield* delay(1000);
  }
  return { uri, code: 'READ_TOO_SLOW' } as const;
}

const inspect = (device: Device, video: PickedVideo, signal: AbortSignal): Promise<ReadResult> =>
  device.picker
    .fetch(video)
    .then(() => device.media.inspect(video, signal))
    .then(
      source => ({ uri: video.uri, source }),
      (error: unknown) => ({ uri: video.uri, code: asFailure(error).code }),
    );

/** Reads the chosen videos one at a time, and gives up on one that nothing waits for any more. */
export function* readingSaga({ device }: Services) {
  for (;;) {
    const video = yield* until(selectNext);
    const stop = new AbortController();
    const { read, late } = yield* race({
      read: call(inspect, device, video, stop.signal),
      late: call(timeLimit, video.uri),
      unwanted: call(() => until(state => selectNext(state) !== video)),
    });
    if (!read) {
      // Its end is not waited for: storage that hangs may not let it end.
      stop.abort();
    }
    const reading = read ?? late;
    if (reading) {
      yield* put(videoRead(reading));
    }
  }
}
