import { jobProgressed, skipRequested, stopRequested } from '../../src/store/queue/queue';
import { outputOf } from '../../src/utils/media/output';
import { draftPlan } from '../../src/utils/media/tools/catalogue';
import { fakeDevice, newDisk, WORK_BYTES } from '../support/fakeDevice';
import { sourceOf } from '../support/sources';
import { HANG, launch, REQUEST, settle } from '../support/store';

const idsProduced = app => app.device.media.produce.mock.calls.map(([{ jobId }]) => jobId);
const folders = app => settle().then(() => Object.keys(app.disk.work));

async function underWay(videos = [{ runs: [HANG] }]) {
  const app = await launch();
  await app.startAll(videos);
  await app.underWay();
  return { app, id: app.progress().job.id };
}

test('a job that the system suspends goes on from its folder', async () => {
  const { app, id } = await underWay();
  app.device.suspend();
  expect(await app.ending()).toEqual({ status: 'done', jobId: id });
  expect(idsProduced(app)).toEqual([id, id]);
  expect(app.disk.resumed).toEqual([id]);
});

test('the folder outlives two kills, and Carry on goes on from it', async () => {
  const { app, id } = await underWay();
  const next = await (await app.relaunch()).relaunch();
  await next.retry();
  expect(await next.ending()).toEqual({ status: 'done', jobId: id });
  expect([next.disk.resumed, await folders(next)]).toEqual([[id], []]);
});

test('Cancel leaves nothing', async () => {
  const { app, id } = await underWay();
  expect(await folders(app)).toEqual([id]);
  app.dispatch(stopRequested());
  await app.ending();
  expect(await folders(app)).toEqual([]);
});

test("Skip frees its job's folder while the next one runs", async () => {
  const { app, id } = await underWay([{ runs: [HANG] }, { runs: [HANG] }]);
  app.dispatch(skipRequested(id));
  await app.underWay(2);
  expect(await folders(app)).toEqual([app.progress().job.id]);
});

test('Dismiss leaves nothing', async () => {
  const { app, id } = await underWay();
  const next = await app.relaunch();
  expect(await folders(next)).toEqual([id]);
  next.goHome();
  expect(await folders(next)).toEqual([]);
});

test('a launch removes the folder of a video that cannot be reopened, and of no job', async () => {
  const { app } = await underWay([{ runs: [HANG], keepable: false }]);
  expect(await folders(await app.relaunch())).toEqual([]);
  expect(await folders(await launch(fakeDevice({ ...newDisk(), work: { stray: 1 } })))).toEqual([]);
});

test.each([
  [0, { status: 'done' }],
  [1, { problem: { code: 'NO_STORAGE' } }],
])('what a job has written counts as its room, %i bytes short', async (short, ending) => {
  const next = await (await underWay()).app.relaunch();
  const { workingBytes } = outputOf(draftPlan(sourceOf(), REQUEST));
  next.device.files.freeBytes.mockResolvedValue(Math.ceil(workingBytes) - WORK_BYTES - short);
  await next.retry();
  expect(await next.ending()).toMatchObject(ending);
});

test('the time remaining leaves out the leap over what was done before', async () => {
  const { app } = await underWay([{ runs: [HANG, { ticks: [0, 0.6], hang: true }] }]);
  const next = await app.relaunch();
  await next.retry();
  await next.underWay();
  const at = next.progress().live.passStartedAt + 2000;
  next.dispatch(jobProgressed({ attempt: 1, fraction: 0.7, at, resumed: true }));
  expect(next.progress().remainingMs).toBeCloseTo(6000);
});
