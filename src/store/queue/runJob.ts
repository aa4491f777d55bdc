import { buffers, channel, type Channel } from 'redux-saga';
import { call, cancel, fork, put, take } from 'typed-redux-saga';
import type { Device } from '../../utils/device/types';
import { asFailure, canRetry, Failure } from '../../utils/media/failure';
import { outputName as nameOutput } from '../../utils/media/job/output/names';
import { checkRoom } from '../../utils/media/job/output/room';
import type { Progress } from '../../utils/media/job/task';
import { refuseOldCopy } from '../../utils/media/keep/plan';
import { outputOf } from '../../utils/media/output';
import { draftPlan, isKeep } from '../../utils/media/tools/catalogue';
import { partOf } from '../../utils/media/tools/parts';
import { currentState, until } from '../effects';
import { isUnderWay, jobsRecorded, jobsRemoved, namesOwnedBy } from '../jobs';
import type { QueuedJob } from '../storage/format';
import type { RootState, Services } from '../types';
import { inputSet, jobRefused, jobsOf, selectInput, type Batch } from './batches';
import { jobProgressed } from './queue';
import { refusalOf } from './summary';
import { doneJob, runningJob, stoppedJob } from './transitions';

/** One go at a job. */
interface Run {
  batch: Batch;
  job: QueuedJob;
  stop: AbortController;
  /** It goes on from a work folder. */
  resumed?: boolean;
  /** Settles when FFmpeg has exited. */
  producing?: Promise<unknown>;
}

const isCalledOff = ({ queue }: RootState) => Boolean(queue?.stopping || queue?.live?.skipping);

function* abortWhenCalledOff(stop: AbortController) {
  yield* until(isCalledOff);
  stop.abort();
}

/** An attempt's details are stored as it begins, so that "Copy details" has them after a kill. */
function* relayProgress({ flush }: Services, run: Run, steps: Channel<Progress>) {
  const { id } = run.job;
  for (;;) {
    const { fraction, attempt, details } = yield* take(steps);
    yield* put(jobProgressed({ fraction, attempt, at: Date.now(), resumed: run.resumed === true }));
    const job = (yield* currentState()).jobs[id];
    if (details && job) {
      yield* put(jobsRecorded([{ ...job, details }]));
      flush();
    }
  }
}

/** Waits until the job's video has been read, and resolves its request. */
function* resolve(device: Device, { job: { id, request, sourceName }, stop }: Run) {
  const {
    video,
    source,
    code,
    input: atFault,
    plan: ahead,
  } = yield* until(state => {
    const input = selectInput(state, id);
    if (!input || isCalledOff(state)) {
      throw new Failure(input ? 'CANCELLED' : 'SOURCE_NOT_KEPT');
    }
    return (input.source ?? input.code) && input;
  });
  if (!source) {
    throw Object.assign(new Failure(code ?? 'UNEXPECTED'), { input: atFault });
  }
  if (isKeep(request)) {
    refuseOldCopy(sourceName, source);
  }
  const draft = outputOf(draftPlan(source, request));
  const plan =
    ahead ?? (yield* call(() => device.media.resolve(video, source, request, stop.signal)));
  yield* put(inputSet({ id, video, source, plan }));
  return { video, plan, draft };
}

/**
 * Spares the wait between two jobs. If it fails, that job resolves again in its turn. Keep's resolve
 * encodes samples, and would compete for the hardware encoder.
 */
function* resolveNext(device: Device, { batch, stop }: Run) {
  const state = yield* currentState();
  const next = jobsOf(state, batch).find(({ status }) => status === 'queued');
  const { video, source } = (next && selectInput(state, next.id)) ?? {};
  if (next && video && source && !isKeep(next.request)) {
    const resolving = device.media.resolve(video, source, next.request, stop.signal);
    const plan = yield* call(() => resolving.catch(() => undefined));
    yield* put(inputSet({ id: next.id, video, source, plan }));
  }
}

function* produce(services: Services, run: Run) {
  const { device, flush } = services;
  const { batch, job, stop } = run;
  const beganAt = Date.now();
  const steps = channel<Progress>(buffers.expanding());
  const helpers = [
    yield* fork(relayProgress, services, run, steps),
    yield* fork(abortWhenCalledOff, stop),
  ];
  const { video, plan, draft } = yield* resolve(device, run);
  const [freeBytes, onDisk, begun] = yield* call(() =>
    Promise.all([device.files.freeBytes(), device.files.listOutputs(), device.files.listWork()]),
  );
  run.resumed = job.id in begun;
  checkRoom(plan, freeBytes + (begun[job.id] ?? 0));
  const state = yield* currentState();
  const others = Object.values(state.jobs).filter(({ id }) => id !== job.id);
  const output = outputOf(plan);
  const outputName = nameOutput({
    sourceName: state.prefs.keepNamePrefix ? job.sourceName : null,
    tool: job.request.tool,
    container: output.container,
    // The same for a whole batch, so that the names of parts sort in order.
    at: new Date((jobsOf(state, batch)[0] ?? job).createdAt),
    part: partOf(job.request),
    taken: [...Object.keys(onDisk), ...others.flatMap(namesOwnedBy)],
  });
  const running = runningJob(job, output, draft, outputName);
  yield* put(jobsRecorded([running]));
  yield* call(flush);
  if (stop.signal.aborted) {
    throw new Failure('CANCELLED');
  }
  helpers.push(yield* fork(resolveNext, device, run));
  const work = { jobId: job.id, video, plan, outputName };
  const producing = (run.producing = device.media.produce(work, steps.put, stop.signal));
  const made = yield* call(() => producing);
  yield* cancel(helpers);
  yield* put(jobsRecorded([doneJob(running, made, Date.now() - beganAt)]));
}

/** A video that is refused before its job began has no row, and is named by its batch. */
function* fail(id: string, failure: Failure) {
  const state = yield* currentState();
  const job = state.jobs[id];
  if (!job || !isUnderWay(job)) {
    return;
  }
  const { code, input = -1 } = failure;
  const faultyClip = selectInput(state, id)?.video.joined?.[input]?.name;
  const named = faultyClip === undefined ? job : { ...job, faultyClip };
  if (job.status === 'running' || job.replacement || code === 'CANCELLED' || canRetry(code)) {
    yield* put(jobsRecorded([stoppedJob(named, failure)]));
  } else {
    yield* put(jobRefused({ id, refusal: refusalOf(named, failure) }));
    yield* put(jobsRemoved([id]));
  }
}

/**
 * Takes one job to its end, whatever is thrown on the way, and gives the code of a failure.
 * `SUSPENDED` means that the system took the encoder away, and leaves the job under way. It returns
 * only once FFmpeg has exited.
 */
export function* runJob(services: Services, batch: Batch, job: QueuedJob) {
  const { presence } = services.device;
  const run: Run = { batch, job, stop: new AbortController() };
  let suspended = false;
  let stopListening;
  try {
    yield* call(() => presence.resumed());
    stopListening = presence.onSuspend(() => {
      suspended = true;
      run.stop.abort();
    });
    // Through `call`, so that a throw in one of its forks is caught here too.
    yield* call(produce, services, run);
    return null;
  } catch (error) {
    run.stop.abort();
    yield* call(() => Promise.allSettled([run.producing]));
    if (suspended) {
      return 'SUSPENDED';
    }
    yield* fail(job.id, asFailure(error));
    return asFailure(error).code;
  } finally {
    stopListening?.();
  }
}
