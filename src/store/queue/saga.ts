import { putResolve } from 'redux-saga/effects';
import { call, cancel, fork, put, take } from 'typed-redux-saga';
import type { Activity, Presence } from '../../utils/device/types';
import type { FailureCode } from '../../utils/media/failure';
import { describeWork, notificationForOne, notificationForSeveral } from '../../utils/text/batches';
import { currentState, regardless, until } from '../effects';
import { isUnderWay, jobsRecorded } from '../jobs';
import { deleteWithFiles } from '../removal';
import type { RootState, Services } from '../types';
import { jobsOf, type Batch } from './batches';
import { selectProgress } from './progress';
import { jobBegan, queueEnded, selectRunningBatch } from './queue';
import { adoptRetrial } from './retrial';
import { runJob } from './runJob';
import { selectSummary } from './summary';
import { stoppedJob } from './transitions';

function activityOf(state: RootState): Activity | null {
  const progress = selectProgress(state);
  return (
    progress && {
      title: describeWork(progress),
      sourceName: progress.job.sourceName,
      percent: Math.floor(progress.fraction * 100),
    }
  );
}

/** Keeps the system's notification of the whole batch up to date. */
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
  const { tool, kind, done, problems } = summary;
  return kind !== 'one'
    ? notificationForSeveral(summary)
    : notificationForOne(tool, done[0], problems[0]);
}

/** Some parts are of no use without the rest. One row stays, to say that they were cancelled. */
function* discardIfCancelled(parts: Batch) {
  const jobs = jobsOf(yield* currentState(), parts);
  const cancelled = jobs.find(job => job.status === 'cancelled');
  if (cancelled) {
    yield putResolve(deleteWithFiles(jobs.filter(job => job !== cancelled)));
  }
}

function* stopTheRest(batch: Batch, code: FailureCode) {
  const left = jobsOf(yield* currentState(), batch).filter(isUnderWay);
  yield* put(jobsRecorded(left.map(job => stoppedJob(job, { code }))));
}

function* runJobs(services: Services, batch: Batch) {
  for (const job of jobsOf(yield* currentState(), batch).filter(each => each.status === 'queued')) {
    let code;
    do {
      yield* put(jobBegan({ jobId: job.id, at: Date.now() }));
      code = yield* runJob(services, batch, job);
    } while (code === 'SUSPENDED');
    const { queue } = yield* currentState();
    if (queue?.stopping || code === 'NO_STORAGE') {
      yield* stopTheRest(batch, queue?.stopping ? 'CANCELLED' : 'NO_STORAGE');
      break;
    }
  }
  if (batch.kind === 'parts') {
    yield* discardIfCancelled(batch);
  }
  yield putResolve(adoptRetrial(batch.id));
}

/** One job runs at a time. */
export function* queueSaga(services: Services) {
  const { presence } = services.device;
  for (;;) {
    const batch = yield* until(selectRunningBatch);
    const announcing = yield* fork(regardless, () => announce(presence));
    yield* regardless(() => runJobs(services, batch));
    yield* stopTheRest(batch, 'UNEXPECTED');
    yield* call(services.flush);
    yield* cancel(announcing);
    const state = yield* currentState();
    yield* regardless(() => presence.end(notificationFor(state)));
    yield* put(queueEnded());
  }
}
