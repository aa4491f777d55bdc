import { putResolve } from 'redux-saga/effects';
import { call, cancel, fork, put, take } from 'typed-redux-saga';
import type { Activity, Presence } from '../../utils/device/types';
import { describeWork, notificationForOne, notificationForSeveral } from '../../utils/text/batches';
import { currentState, until } from '../effects';
import { jobsRecorded } from '../jobs';
import { deleteWithFiles } from '../removal';
import type { RootState, Services } from '../types';
import { isInParts, type Batch } from './batches';
import { stoppedJob } from './transitions';
import { selectProgress } from './progress';
import { orderBegan, orderRestarted, queueEnded, selectRunningBatch } from './queue';
import { selectSummary } from './summary';
import { runOrder } from './runJob';

function activityOf(state: RootState): Activity | null {
  const progress = selectProgress(state);
  return (
    progress && {
      title: describeWork(progress),
      sourceName: progress.order.name,
      percent: Math.floor(progress.fraction * 100),
    }
  );
}

/** Keeps the system's notice of the whole queue up to date. */
function* announce(presence: Presence) {
  let shown = yield* until(activityOf);
  presence.begin(shown);
  for (;;) {
    yield* take('*');
    const activity = activityOf(yield* currentState());
    if (activity && JSON.stringify(activity) !== JSON.stringify(shown)) {
      shown = activity;
      presence.progress(activity);
    }
  }
}

function notificationFor(state: RootState) {
  const summary = selectSummary(state, state.queue?.batchId);
  if (!summary || state.queue?.stopping) {
    return null;
  }
  const { tool, several, done, problems } = summary;
  return several ? notificationForSeveral(summary) : notificationForOne(tool, done[0], problems[0]);
}

/** Some parts are of no use without the rest. One row stays, to say that they were cancelled. */
function* discardIfCancelledParts() {
  const state = yield* currentState();
  const batch = selectRunningBatch(state);
  const jobs =
    batch && isInParts(batch) ? batch.orders.flatMap(({ id }) => state.history[id] ?? []) : [];
  const cancelled = jobs.find(job => job.status === 'cancelled');
  if (cancelled) {
    yield putResolve(deleteWithFiles(jobs.filter(job => job !== cancelled)));
  }
}

function* runQueue(services: Services, { orders }: Batch) {
  const { history } = yield* currentState();
  const waiting = orders.flatMap(order => {
    const job = history[order.id];
    return job?.status === 'queued' ? [{ order, job }] : [];
  });
  const announcing = yield* fork(announce, services.device.presence);
  for (const [i, { order, job }] of waiting.entries()) {
    yield* put(orderBegan({ id: order.id, at: Date.now() }));
    let code;
    while ((code = yield* runOrder(services, order, job)) === 'SUSPENDED') {
      yield* put(orderRestarted());
    }
    const { queue } = yield* currentState();
    if (queue?.stopping || code === 'NO_STORAGE') {
      const cause = queue?.stopping ? 'CANCELLED' : 'NO_STORAGE';
      const left = waiting.slice(i + 1);
      yield* put(jobsRecorded(left.map(each => stoppedJob(each.job, cause))));
      break;
    }
  }
  yield* discardIfCancelledParts();
  yield* call(services.flush);
  yield* cancel(announcing);
  const report = notificationFor(yield* currentState());
  yield* call(() => services.device.presence.end(report));
  yield* put(queueEnded());
}

/** One job runs at a time. */
export function* queueSaga(services: Services) {
  for (;;) {
    yield* runQueue(services, yield* until(selectRunningBatch));
  }
}
