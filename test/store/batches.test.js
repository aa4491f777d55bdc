import { clearHistory } from '../../src/store/freeSpace/receipts';
import { selectOpenForm } from '../../src/store/form';
import { passOn, reopen } from '../../src/store/picking';
import {
  closeForm,
  batchShown,
  dismissBatch,
  dismissFinished,
} from '../../src/store/queue/batches';
import { startBatch } from '../../src/store/queue/starting';
import { stopRequested } from '../../src/store/queue/queue';
import { selectSummary } from '../../src/store/queue/summary';
import { selectShared, selectTurnedAway } from '../../src/store/shared';
import { selectSourceClip } from '../../src/store/sources';
import { Failure } from '../../src/utils/media/failure';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { split } from '../../src/utils/media/tools/parts';
import { splitPointsOf } from '../support/splitPoints';
import { sourceOf } from '../support/sources';
import { fakeDevice } from '../support/fakeDevice';
import { HANG, launch, REQUEST, settle, TO_MP3, TO_WEBM } from '../support/store';

let app;
beforeEach(async () => (app = await launch()));

const lettered = videos => videos.map((video, i) => ({ name: 'abcde'[i], ...video }));
const named = letters => [...letters].map(name => ({ name }));
const rows = () =>
  app
    .jobs()
    .map(job => `${job.sourceName} ${job.errorCode ?? job.status}`)
    .sort();
const started = () => app.device.media.produce.mock.calls.map(([work]) => work.video.name).join('');

/** What Processing does once a batch has ended. */
async function leaveForm() {
  await app.ending();
  app.dispatch(batchShown(app.batch().id));
  app.dispatch(closeForm(app.batch().id));
}

async function killedInTheMiddle(last = {}) {
  await app.startAll(lettered([{}, { runs: [HANG] }, { unreadable: 'DRM' }, last]), TO_WEBM);
  await app.underWay(2);
  app = await app.relaunch();
}

describe('Try other settings', () => {
  const tryAgain = (job, ...requests) => {
    app.dispatch(reopen(job.id));
    app.dispatch(startBatch(...requests));
  };
  const madeIn = id => selectSummary(app.state(), id).done;
  const settings = { ...settingsFor('fit'), limitBytes: 2e6 };
  const partsOf = count => split(sourceOf(), settings, count, splitPointsOf(sourceOf())).parts;

  test("puts the new output in the rejected one's row, unless it is cancelled", async () => {
    await app.startAll(
      lettered([{ runs: [{}, { sizeBytes: 7 }, HANG] }, {}, { code: 'SOURCE_GONE' }]),
    );
    await leaveForm();
    const { id } = app.batch();
    const [rejected, other] = madeIn(id);

    tryAgain(rejected, REQUEST);
    const { jobId } = await app.ending();
    await leaveForm();
    tryAgain({ id: jobId }, REQUEST);
    await app.underWay();
    app.dispatch(stopRequested());
    await leaveForm();
    app.dispatch(dismissFinished());

    expect(app.state().batches).toHaveLength(1);
    expect(madeIn(id)).toMatchObject([{ id: jobId, outputSizeBytes: 7 }, other]);
    expect([selectSourceClip(app.state(), jobId).video.name, app.device.released()]).toEqual([
      'a',
      [],
    ]);
    expect(app.jobs()).toContainEqual(rejected);
    await settle();
    app = await app.relaunch();
    expect(app.summary()).toMatchObject({ total: 3, done: [{ id: jobId }, other] });
  });

  test('on one part leaves no rejected part in any summary', async () => {
    await app.pick();
    app.dispatch(startBatch(...partsOf(3)));
    await leaveForm();
    tryAgain(app.summary().done[1], ...partsOf(4));
    await leaveForm();
    expect(app.state().batches.map(({ id }) => madeIn(id).length)).toEqual([4]);
    tryAgain(app.summary().done[2], REQUEST);
    await leaveForm();
    app.dispatch(dismissFinished());
    expect(app.summary()).toMatchObject({ total: 1, done: [{ request: REQUEST }] });
  });
});

test('a batch that is stopped before anything is finished leads back to its form', async () => {
  await app.startAll([{ runs: [HANG] }, {}]);
  await app.underWay();
  app.dispatch(stopRequested());
  expect(await app.ending()).toEqual({ status: 'cancelled' });
  app.dispatch(dismissBatch(app.batch().id));
  expect([selectOpenForm(app.state()).items.length, app.device.released()]).toEqual([2, []]);
});

test('a video that resolve refuses is named with its cause, and has no row', async () => {
  app.device.media.resolve.mockRejectedValue(new Failure('INCOMPLETE'));
  await app.start();
  expect(await app.ending()).toEqual({
    status: 'failed',
    problem: { name: 'Holiday.MOV', code: 'INCOMPLETE' },
    jobId: null,
    canRetry: false,
  });
  expect(app.storedJobs()).toEqual([]);
});

test('an output is the source of a new job', async () => {
  const job = await app.run();
  await leaveForm();
  app.dispatch(passOn(job.id, 'audio'));
  await app.until(selectOpenForm);
  app.dispatch(startBatch(TO_MP3));
  const { jobId } = await app.ending();
  expect(app.state().jobs[jobId]).toMatchObject({ sourceName: job.outputName, request: TO_MP3 });
});

describe('after a kill', () => {
  test('Carry on runs what is left with its settings, and the summary is whole', async () => {
    await killedInTheMiddle();
    expect(app.summary()).toMatchObject({ unfinished: named('bcd'), lost: [] });
    expect(app.device.handedOver.map(({ name }) => name)).not.toContain('a');
    await app.retry();
    await app.ending();
    expect([started(), ...rows()]).toEqual(['bd', 'a done', 'b done', 'd done']);
    expect(app.jobs().map(job => job.request)).toEqual(Array(3).fill(TO_WEBM));
    expect(app.summary()).toMatchObject({ total: 4, problems: [{ name: 'c', code: 'DRM' }] });
  });

  test('the sources are kept through any number of launches, until the batch is dismissed', async () => {
    await killedInTheMiddle();
    app = await app.relaunch();
    app.dispatch(dismissFinished());
    expect([app.summary().unfinished, app.device.released()]).toEqual([named('bcd'), []]);
    app.dispatch(dismissBatch(app.batch().id));
    await settle();
    expect(app.device.released()).toEqual(app.device.handedOver);
    expect((await app.relaunch()).state().batches).toEqual([]);
  });

  test('a source that cannot be had is named, and the others go on', async () => {
    await killedInTheMiddle({ keepable: false });
    await app.retry();
    await app.ending();
    expect([started(), app.summary().lost]).toEqual(['b', named('d')]);
  });

  test('a row that the user has removed is not made, whether it was done or not', async () => {
    await killedInTheMiddle();
    await app.dispatch(clearHistory());
    app = await app.relaunch();
    expect([await app.retry(), started()]).toEqual([false, '']);
  });

  test('a pick and a share that were waiting are offered again, or named', async () => {
    await app.pick(lettered([{}, {}]));
    app.device.shareIn([{ name: 'dropped', keepable: false }]);
    await settle();
    app = await app.relaunch();
    expect(selectShared(app.state())).toMatchObject([{ name: 'a' }, { name: 'b' }]);
    expect(selectTurnedAway(app.state())).toEqual([{ name: 'dropped', code: 'SOURCE_NOT_KEPT' }]);
  });

  test('while storage cannot be read, what is in hand is neither let go nor written over', async () => {
    await killedInTheMiddle();
    const stored = app.disk.entries['in-hand'];
    const device = fakeDevice(app.disk);
    device.storage.readAll.mockRejectedValue(new Error('database is locked'));
    app = await launch(device);
    await app.run();
    app.goHome();
    await settle();
    expect(device.picker.releaseLeftovers).not.toHaveBeenCalled();
    expect(app.disk.entries['in-hand']).toBe(stored);
  });
});

test('a video that was made, though its answer was lost, is not made again by Retry', async () => {
  const job = await app.run({ failure: 'ENGINE_UNAVAILABLE' });
  app.disk.outputs[job.outputName] = 123;
  await app.retry();
  expect(await app.ending()).toEqual({ status: 'done', jobId: job.id });
  expect(app.device.media.produce).toHaveBeenCalledTimes(1);
  expect((await app.relaunch()).jobs()).toEqual(app.jobs());
});
