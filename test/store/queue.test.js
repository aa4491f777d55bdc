import { clearHistory } from '../../src/store/freeSpace/receipts';
import { startBatch } from '../../src/store/queue/starting';
import { jobProgressed, skipRequested, stopRequested } from '../../src/store/queue/queue';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { sourceOf } from '../support/sources';
import { gate, HANG, launch, settle, TO_MP3 } from '../support/store';

let app;
let device;
beforeEach(async () => {
  app = await launch();
  device = app.device;
});

const lettered = videos => videos.map((video, i) => ({ name: 'abcde'[i], ...video }));
const order = (videos, request) => app.startAll(lettered(videos), request);
const skip = () => app.dispatch(skipRequested(app.progress().job.id));
const describeJob = job => `${job.sourceName} ${job.errorCode ?? job.status}`;
const rows = (of = app) => of.jobs().map(describeJob).reverse();
const started = () => device.media.produce.mock.calls.map(([work]) => work.video.name).join('');

test('one job runs and the others are queued, under one notice and one report', async () => {
  await order([{}, { runs: [HANG, { sizeBytes: 10_000_000 }] }, {}]);
  await app.underWay(2);
  expect(rows()).toEqual(['a done', 'b running', 'c queued']);
  expect(app.storedJobs().map(describeJob)).toEqual(rows());
  expect(device.presence.progress.mock.lastCall).toEqual([
    { title: 'Compressing 2 of 3', sourceName: 'b', percent: 43 },
  ]);
  device.suspend();
  expect(await app.ending()).toEqual({ status: 'summary' });
  expect(app.summary()).toMatchObject({ savedBytes: 210_000_000, problems: [], unfinished: [] });
  expect(device.presence.begin).toHaveBeenCalledTimes(1);
  expect(device.presence.end.mock.calls).toEqual([
    [{ title: '3 videos are ready', body: '210 MB saved.' }],
  ]);
});

test('videos of one name give outputs of different names', async () => {
  await app.startAll([{}, {}, {}]);
  await app.ending();
  expect(Object.keys(app.disk.outputs)).toHaveLength(3);
});

test.each(['before', 'after'])(
  'a video that proves unusable %s the start is named, and has no row',
  async when => {
    const read = gate();
    const silent = { ...sourceOf(), audioTracks: [] };
    const videos = [{}, { unreadable: 'DRM', read: read.passed }, { facts: silent }, {}];
    await app.pick(lettered(videos), 'audio');
    if (when === 'before') {
      read.open();
      await settle();
    }
    app.dispatch(startBatch(TO_MP3));
    read.open();
    await app.ending();
    expect(app.storedJobs().map(describeJob)).toEqual(['a done', 'd done']);
    expect(app.summary().problems).toEqual([
      { name: 'b', code: 'DRM' },
      { name: 'c', code: 'NO_SOUND' },
    ]);
    expect(device.presence.end).toHaveBeenCalledWith({
      title: '2 MP3s are ready',
      body: "80 MB in all. 2 videos couldn't be finished.",
    });
  },
);

test('a size limit is for each video, and one that cannot meet it is left out', async () => {
  const hour = sourceOf({ durationMs: 3_600_000, sizeBytes: 6e9 });
  await order([{ facts: hour }, {}, {}], { tool: 'compress', settings: settingsFor('fit') });
  await app.ending();
  expect(device.media.produce.mock.calls.map(([{ plan }]) => plan.limitBytes)).toEqual([2e7, 2e7]);
  expect(app.summary().problems).toEqual([
    { name: 'a', code: 'WONT_FIT', fit: expect.objectContaining({ limitBytes: 2e7 }) },
  ]);
});

test('videos are still read for their jobs after the form has closed', async () => {
  await order([{}, {}, {}]);
  app.goHome();
  await app.ending();
  expect(rows()).toEqual(['a done', 'b done', 'c done']);
  expect(device.media.inspect).toHaveBeenCalledTimes(3);
});

test('a failure stops no other, and Retry runs only what it can help', async () => {
  const fails = failure => ({ runs: [{ failure }] });
  await order([fails('ENGINE_STOPPED'), fails('INCOMPLETE'), {}]);
  await app.ending();
  expect(rows()).toEqual(['a ENGINE_STOPPED', 'b INCOMPLETE', 'c done']);
  expect(app.summary()).toMatchObject({ unfinished: [{ name: 'a' }], diskFull: false });
  await app.retry();
  await app.ending();
  expect(started()).toBe('abca');
  expect(app.summary().done.map(describeJob)).toEqual(['a done', 'c done']);
  expect(app.summary().problems).toEqual([{ name: 'b', code: 'INCOMPLETE' }]);
});

test('a read that fails after the start for a passing cause is made again by Retry', async () => {
  await order([{}, { unreadable: 'ENGINE_UNAVAILABLE' }]);
  await app.ending();
  expect(rows()).toEqual(['a done', 'b ENGINE_UNAVAILABLE']);
  device.media.inspect.mockResolvedValue(sourceOf());
  await app.retry();
  await app.ending();
  expect(rows().sort()).toEqual(['a done', 'b done']);
});

test('a full disk stops the rest, and Retry does what is left', async () => {
  await order([{}, { runs: [{ failure: 'NO_STORAGE' }] }, {}]);
  await app.ending();
  expect([started(), ...rows()]).toEqual(['ab', 'a done', 'b NO_STORAGE', 'c NO_STORAGE']);
  expect(app.summary()).toMatchObject({
    unfinished: [{ name: 'b' }, { name: 'c' }],
    diskFull: true,
  });
  expect(device.presence.end.mock.lastCall[0].body).toMatch(/Not enough storage\.$/);
  await app.retry();
  expect(app.progress()).toMatchObject({ position: 2, total: 3 });
  await app.ending();
  expect(app.storedJobs().map(describeJob)).toEqual(['a done', 'b done', 'c done']);
  expect(app.summary()).toMatchObject({ savedBytes: 180_000_000, problems: [] });
});

test('Skip ends one video, and a second tap for it does not reach the next', async () => {
  await order([{ runs: [HANG] }, { runs: [HANG] }]);
  await app.underWay();
  const tap = skip();
  await app.underWay(2);
  app.dispatch(tap);
  await settle();
  expect(rows()).toEqual(['a cancelled', 'b running']);
});

test('a video that is skipped while it is being read holds up no other', async () => {
  await order([{}, { read: gate().passed }, {}]);
  await app.until(() => app.progress().position === 2);
  expect(app.progress().input.source).toBeUndefined();
  skip();
  await app.ending();
  expect(rows()).toEqual(['a done', 'b cancelled', 'c done']);
  expect(app.summary().cancelled).toEqual([{ name: 'b' }]);
  app.goHome();
});

test('Stop all keeps what is finished, starts no other, and sends no notification', async () => {
  await order([{}, { runs: [HANG] }, {}, {}]);
  await app.underWay(2);
  app.dispatch(stopRequested());
  expect(await app.ending()).toEqual({ status: 'summary' });
  expect(rows()).toEqual(['a done', 'b cancelled', 'c cancelled', 'd cancelled']);
  expect([started(), app.disk.partials.size]).toEqual(['ab', 0]);
  expect(device.presence.end.mock.calls).toEqual([[null]]);
});

test('only the video that the system suspends is taken up again on return', async () => {
  await order([{}, { runs: [HANG] }, { runs: [HANG] }]);
  await app.underWay(2);
  const back = gate();
  device.resumption = back.passed;
  device.suspend();
  await settle();
  expect([started(), app.progress().live]).toMatchObject(['ab', { fraction: 0 }]);
  back.open();
  await app.underWay(3);
  expect(started()).toBe('abbc');
  expect(rows()).toEqual(['a done', 'b done', 'c running']);
});

test('after a crash the finished jobs are done, and the rest are failed', async () => {
  await order([{}, { runs: [HANG] }, {}]);
  await app.underWay(2);
  const next = await app.relaunch();
  expect(rows(next)).toEqual(['a done', 'b INTERRUPTED', 'c INTERRUPTED']);
  expect(next.storedJobs().map(describeJob)).toEqual(rows(next));
  expect(next.disk.partials.size).toBe(0);
});

describe('a throw', () => {
  const fault = () => {
    throw new TypeError('undefined is not a function');
  };
  beforeEach(() => jest.spyOn(console, 'error').mockImplementation(() => {}));
  afterEach(() => jest.restoreAllMocks());

  test.each([
    ['before the job begins', () => jest.spyOn(device.presence, 'onSuspend')],
    ['in its resolve', () => device.media.resolve],
  ])('%s fails that job, and the rest go on', async (_, callOf) => {
    callOf().mockImplementationOnce(fault);
    await order([{}, {}]);
    await app.ending();
    expect(rows()).toEqual(['a UNEXPECTED', 'b done']);
  });

  test('beside a running job fails it once FFmpeg has exited, and the rest go on', async () => {
    const exit = gate();
    device.exit = exit.passed;
    await order([{ runs: [{ ticks: [0.3, null], hang: true }] }, {}]);
    await settle();
    expect(rows()).toEqual(['a running', 'b queued']);
    exit.open();
    await app.ending();
    expect(rows()).toEqual(['a UNEXPECTED', 'b done']);
  });

  test('in a read fails that video, and the next is read', async () => {
    jest.spyOn(device.picker, 'fetch').mockImplementationOnce(fault);
    await order([{}, {}]);
    await app.ending();
    expect([rows(), app.summary().problems]).toEqual([
      ['b done'],
      [{ name: 'a', code: 'UNEXPECTED' }],
    ]);
  });

  test('in a notification or a release stops no job, and no later batch', async () => {
    const { begin, progress, end } = device.presence;
    [begin, progress, end, device.picker.release].forEach(call => call.mockImplementation(fault));
    await app.run();
    app.goHome();
    await app.run();
    app.goHome();
    expect(app.jobs()).toMatchObject([{ status: 'done' }, { status: 'done' }]);
    expect(device.released()).toEqual(device.handedOver);
  });
});

test('Clear history leaves the rows of a queue that is under way', async () => {
  await order([{}, { runs: [HANG] }, {}]);
  await app.underWay(2);
  await app.dispatch(clearHistory());
  expect(rows()).toEqual(['b running', 'c queued']);
});

test("progress and the time remaining are the whole queue's, weighed by length", async () => {
  const long = sourceOf({ durationMs: 180_000, sizeBytes: 3e8 });
  await order([{ runs: [HANG] }, { facts: long }]);
  await app.underWay();
  await settle();
  app.dispatch(jobProgressed({ attempt: 1, fraction: 0, at: 0 }));
  app.dispatch(jobProgressed({ attempt: 1, fraction: 0.5, at: 5000 }));
  expect(app.progress()).toMatchObject({ fraction: 0.125, remainingMs: 35_000 });
});

test('with 200, a step of progress touches no batch and no row, and each source is read once', async () => {
  await app.startAll([{ runs: [HANG] }, ...Array(199).fill({ runs: [{ ticks: [] }] })]);
  await app.until(() => Object.values(app.batch().inputs).every(each => each.source));
  await app.underWay();
  const before = app.state();
  app.dispatch(jobProgressed({ attempt: 1, fraction: 0.9, at: 0 }));
  expect(app.state().batches).toBe(before.batches);
  expect(app.state().jobs).toBe(before.jobs);
  skip();
  await app.ending();
  expect(app.summary().done).toHaveLength(199);
  expect(device.storage.write.mock.calls.length).toBeLessThanOrEqual(3 * 200 + 2);
  expect(device.media.inspect).toHaveBeenCalledTimes(200);
  app.goHome();
  expect(device.released()).toEqual(device.handedOver);
});
