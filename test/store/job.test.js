import { selectTotalSaved, selectVideoCount } from '../../src/store/jobs';
import { changePrefs } from '../../src/store/prefs';
import { startBatch } from '../../src/store/queue/starting';
import { jobProgressed, stopRequested } from '../../src/store/queue/queue';
import { outputOf } from '../../src/utils/media/output';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { gate, HANG, launch, REQUEST, settle, TO_MP3, TO_WEBM } from '../support/store';

let app;
let device;
beforeEach(async () => {
  app = await launch();
  device = app.device;
});

test('a job reports its progress, ends as done, and counts in the total', async () => {
  const fractions = new Set();
  app.subscribe(() => fractions.add(app.progress()?.live.fraction));
  const job = await app.run({ ticks: [0, 0.25, 0.251, 1] });
  expect([...fractions].filter(Boolean)).toEqual([0.25, 0.251, 1]);
  const activity = { title: 'Compressing', sourceName: 'Holiday.MOV' };
  expect(device.presence.begin.mock.calls).toEqual([[{ ...activity, percent: 0 }]]);
  expect(device.presence.progress.mock.calls.map(([{ percent }]) => percent)).toEqual([25, 100]);
  expect(await app.ending()).toEqual({ status: 'done', jobId: job.id });
  expect(job).toMatchObject({ outputSizeBytes: 40_000_000, picture: { height: 720 } });
  expect(job.outputName).toMatch(/^Holiday_compress_\d{8}_\d{6}\.mp4$/);
  expect(selectTotalSaved(app.state())).toBe(60_000_000);
});

test.each([
  ['Compressing', REQUEST, 'Your video is ready', '40 MB, 60% smaller'],
  ['Converting', TO_WEBM, 'Your video is ready', 'WEBM, 1:00, 40 MB'],
  ['Extracting', TO_MP3, 'Your MP3 is ready', 'MP3, 1:00, 40 MB'],
])('notifications speak of the tool at hand: %s', async (doing, request, title, body) => {
  await app.run({}, request);
  expect(device.presence.begin.mock.lastCall[0].title).toBe(doing);
  expect(device.presence.end.mock.calls).toEqual([[{ title, body }]]);
});

test('a job is stored before FFmpeg starts and when it ends, and never for progress', async () => {
  const produce = device.media.produce.getMockImplementation();
  let storedAtStart;
  device.media.produce.mockImplementation((...args) => {
    storedAtStart = app.storedJobs();
    return produce(...args);
  });
  const job = await app.run({ ticks: [0.1, 0.2, 0.3, 0.4, 0.5] });
  expect(storedAtStart).toMatchObject([{ status: 'running' }]);
  expect(app.storedJobs()).toEqual([job]);
  expect(app.rowWrites()).toEqual(['queued', 'running', 'done']);
});

test('a row says what was made, where that differs from the plan', async () => {
  const made = { picture: { width: 640, height: 360 }, copied: true, overEstimate: true };
  const job = await app.run({ ...made, durationMs: 59_900.4 });
  expect(job).toMatchObject({ ...made, durationMs: 59_900 });
  const mp3 = await app.run({}, TO_MP3);
  expect(mp3).toMatchObject({ container: 'mp3', picture: null, request: TO_MP3 });
  expect((await app.relaunch()).state().jobs).toEqual({ [job.id]: job, [mp3.id]: mp3 });
});

test('an output larger than its source saves nothing', async () => {
  await app.run({ sizeBytes: 110_000_000 });
  expect(selectTotalSaved(app.state())).toBe(0);
});

test('only jobs that are done, and have a picture, count as videos', async () => {
  await app.run();
  await app.run({}, TO_MP3);
  await app.run({ failure: 'ENGINE_STOPPED' });
  await app.run({ failure: 'CANCELLED' });
  expect([app.jobs().length, selectVideoCount(app.state())]).toEqual([4, 1]);
});

test('a failure that may pass is recorded with its cause, and Retry takes its place', async () => {
  const job = await app.run({ failure: 'ENGINE_STOPPED' });
  expect(await app.ending()).toEqual({
    status: 'failed',
    problem: { name: 'Holiday.MOV', code: 'ENGINE_STOPPED' },
    jobId: job.id,
    canRetry: true,
  });
  expect(app.storedJobs()).toEqual([{ ...job, status: 'failed', errorCode: 'ENGINE_STOPPED' }]);
  expect(await Promise.all([app.retry(), app.retry()])).toEqual([true, false]);
  expect(await app.ending()).toMatchObject({ status: 'done' });
  expect(app.storedJobs()).toMatchObject([{ status: 'done' }]);
});

test('a failure that would only happen again is told, and cannot be retried', async () => {
  await app.run({ failure: 'ENCODER_UNAVAILABLE' }, TO_MP3);
  expect(await app.ending()).toMatchObject({
    problem: { code: 'ENCODER_UNAVAILABLE' },
    canRetry: false,
  });
  expect(device.presence.end).toHaveBeenCalledWith({
    title: "Your MP3 couldn't be finished",
    body: "This format isn't supported on this phone.",
  });
  expect(await app.retry()).toBe(false);
});

test('a double tap starts one job', async () => {
  expect([await app.start(), app.dispatch(startBatch(REQUEST))]).toEqual([true, false]);
  await app.ending();
  expect(device.media.produce).toHaveBeenCalledTimes(1);
  expect(app.jobs()).toHaveLength(1);
});

test('a request that the planner refuses starts nothing', async () => {
  const settings = { ...settingsFor('fit'), limitBytes: 1000 };
  expect(await app.start({}, { tool: 'compress', settings })).toBe(false);
  expect([app.state().queue, app.state().prefs.limitBytes]).toEqual([null, 20_000_000]);
});

test('a cancel waits for FFmpeg to exit, and no job can start until it has', async () => {
  const exit = gate();
  device.exit = exit.passed;
  await app.start(HANG);
  await app.underWay();
  app.dispatch(stopRequested());
  expect(app.dispatch(startBatch(REQUEST))).toBe(false);
  await settle();
  expect(app.progress().stopping).toBe(true);
  exit.open();
  expect(await app.ending()).toEqual({ status: 'cancelled' });
  expect(app.storedJobs()).toMatchObject([{ status: 'cancelled' }]);
  expect([app.disk.outputs, app.disk.partials.size]).toEqual([{}, 0]);
  expect(device.presence.end).toHaveBeenCalledWith(null);
});

test('a cancel during the storage check never starts FFmpeg', async () => {
  await app.start();
  app.dispatch(stopRequested());
  expect(await app.ending()).toEqual({ status: 'cancelled' });
  expect(device.media.produce).not.toHaveBeenCalled();
});

test('less space than its plan needs stops a job before FFmpeg starts', async () => {
  const { id } = await app.run();
  const { workingBytes } = outputOf(app.batch().inputs[id].plan);
  device.files.freeBytes.mockResolvedValue(workingBytes - 1);
  await app.start();
  expect(await app.ending()).toMatchObject({ problem: { code: 'NO_STORAGE' }, canRetry: true });
  expect(device.media.produce).toHaveBeenCalledTimes(1);
  device.files.freeBytes.mockResolvedValue(workingBytes);
  await app.retry();
  await app.ending();
  expect(app.jobs()).toMatchObject([{ status: 'done' }, { status: 'done' }]);
});

test('the time remaining follows the pace of the current attempt', async () => {
  await app.start(HANG);
  await app.underWay();
  const step = (attempt, fraction, at) => {
    app.dispatch(jobProgressed({ attempt, fraction, at }));
    return [app.progress().live.attempt, app.progress().remainingMs];
  };
  expect(step(1, 0, 50_000)).toEqual([1, null]);
  expect(step(1, 0.25, 52_000)).toEqual([1, 6000]);
  expect(step(2, 0.01, 60_000)).toEqual([2, null]);
  expect(step(2, 0.5, 63_000)).toEqual([2, 3000]);
});

test('quick jobs never share a name, and the prefix can be turned off', async () => {
  await app.dispatch(changePrefs({ keepNamePrefix: false }));
  for (let i = 0; i < 3; i += 1) {
    expect((await app.run()).outputName).toMatch(/^video_compress_/);
  }
  expect(Object.keys(app.disk.outputs)).toHaveLength(3);
});

test('the last limit is remembered, and Fit under can be the default preset', async () => {
  await app.dispatch(changePrefs({ defaultPreset: 'fit' }));
  await app.run({}, { tool: 'compress', settings: { ...settingsFor('fit'), limitBytes: 7.5e6 } });
  await app.run();
  const { prefs } = (await app.relaunch()).state();
  expect(prefs).toMatchObject({ defaultPreset: 'fit', limitBytes: 7.5e6 });
});
