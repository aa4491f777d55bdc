import { buffers, channel, type Channel } from 'redux-saga';
import { call, cancel, fork, put, take } from 'typed-redux-saga';
import type { Device, PickedVideo } from '../../utils/device/types';
import { asFailure, canRetry, Failure } from '../../utils/media/failure';
import { outputName as nameOutput } from '../../utils/media/job/output/names';
import { checkRoom } from '../../utils/media/job/output/room';
import type { Progress } from '../../utils/media/job/task';
import { outputOf } from '../../utils/media/output';
import { draftPlan } from '../../utils/media/tools/catalogue';
import { partOf } from '../../utils/media/tools/parts';
import { nameWithPart } from '../../utils/text/parts';
import { currentState, until } from '../effects';
import { jobsRecorded, jobsRemoved, namesOwnedBy } from '../jobs';
import type { QueuedJob, RunningJob } from '../storage/format';
import type { RootState, Services } from '../types';
import { orderRefused, orderResolved, orderTimed, type Order } from './batches';
import { doneJob, runningJob, stoppedJob } from './transitions';
import { refusalOf } from './starting';
import { selectOrderAtHand } from './progress';
import { orderProgressed, selectRunningBatch } from './queue';

const isCalledOff = ({ queue }: RootState) => Boolean(queue?.stopping || queue?.live?.skipping);

function* abortWhenCalledOff(stop: AbortController) {
  yield* until(isCalledOff);
  stop.abort();
}

function* relayProgress(steps: Channel<Progress>) {
  for (;;) {
    yield* put(orderProgressed({ ...(yield* take(steps)), at: Date.now() }));
  }
}

/** The facts of the order at hand, which may still be being read. */
function* awaitSource() {
  const found = yield* until(state => {
    const order = selectOrderAtHand(state);
    return isCalledOff(state) ? 'CANCELLED' : (order?.source ?? order?.code);
  });
  if (typeof found === 'string') {
    throw new Failure(found);
  }
  return found;
}

function* prepare(device: Device, order: Order, video: PickedVideo, signal: AbortSignal) {
  const { id, request } = order;
  const source = yield* awaitSource();
  // A refusal from here has its figures, which one from the desktop's host would lack.
  draftPlan(source, request);
  const plan =
    selectOrderAtHand(yield* currentState())?.plan ??
    (yield* call(() => device.media.resolve(video, source, request, signal)));
  yield* put(orderResolved({ id, plan }));
  const [freeBytes, onDisk] = yield* call(() =>
    Promise.all([device.files.freeBytes(), device.files.listOutputs()]),
  );
  checkRoom(plan, freeBytes);
  const state = yield* currentState();
  const { prefs, history } = state;
  const part = partOf(request);
  // Parts all bear the first one's time, so that their names sort in order.
  const first = part && history[selectRunningBatch(state)?.orders[0]?.id ?? id];
  const others = Object.values(history).filter(job => job.id !== id);
  const outputName = nameOutput({
    sourceName: prefs.keepNamePrefix ? order.name : null,
    tool: request.tool,
    container: plan.container,
    at: first ? new Date(first.createdAt) : new Date(),
    part,
    taken: [...Object.keys(onDisk), ...others.flatMap(namesOwnedBy)],
  });
  return { plan, outputName };
}

/** Reading ahead spares the wait between two parts. If it fails, that part reads again in its turn. */
function* resolveNextPart(device: Device, signal: AbortSignal) {
  const next = selectRunningBatch(yield* currentState())?.orders.find(
    ({ status }) => status === 'queued',
  );
  if (next?.video && next.source && partOf(next.request)) {
    const reading = device.media.resolve(next.video, next.source, next.request, signal);
    const plan = yield* call(() => reading.catch(() => null));
    if (plan) {
      yield* put(orderResolved({ id: next.id, plan }));
    }
  }
}

/**
 * Takes one order to its end, and gives the code of a failure. `SUSPENDED` means that the system took
 * the encoder away, and leaves the order under way. It returns only once FFmpeg has exited.
 */
export function* runOrder({ device, flush }: Services, order: Order, queued: QueuedJob) {
  const { id, video } = order;
  yield* call(() => device.presence.resumed());
  const stop = new AbortController();
  const steps = channel<Progress>(buffers.expanding());
  let suspended = false;
  const stopListening = device.presence.onSuspend(() => {
    suspended = true;
    stop.abort();
  });
  const helpers = [yield* fork(relayProgress, steps), yield* fork(abortWhenCalledOff, stop)];
  let job: RunningJob | undefined;
  try {
    if (!video) {
      throw new Failure('SOURCE_NOT_KEPT');
    }
    const { plan, outputName } = yield* prepare(device, order, video, stop.signal);
    job = runningJob(queued, outputOf(plan), outputName);
    yield* put(jobsRecorded([job]));
    yield* call(flush);
    if (stop.signal.aborted) {
      throw new Failure('CANCELLED');
    }
    helpers.push(yield* fork(resolveNextPart, device, stop.signal));
    const work = { jobId: id, video, plan, outputName };
    const made = yield* call(() => device.media.produce(work, steps.put, stop.signal));
    yield* put(orderTimed({ id, tookMs: (yield* currentState()).queue?.live?.passMs ?? 0 }));
    yield* put(jobsRecorded([doneJob(job, made)]));
    return null;
  } catch (error) {
    if (suspended) {
      return 'SUSPENDED';
    }
    const { code, details } = asFailure(error);
    if (job || code === 'CANCELLED' || canRetry(code)) {
      yield* put(jobsRecorded([stoppedJob(job ?? queued, code, details)]));
    } else {
      yield* put(orderRefused({ id, refusal: refusalOf(nameWithPart(order), error) }));
      yield* put(jobsRemoved([id]));
    }
    return code;
  } finally {
    stopListening();
    yield* cancel(helpers);
  }
}
