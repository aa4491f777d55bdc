import fc from 'fast-check';
import { isUnderWay } from '../../src/store/jobs';
import { cancelReading, chooseToolForShared, pickVideos, reopen } from '../../src/store/picking';
import { startBatch } from '../../src/store/queue/starting';
import { skipRequested, stopRequested } from '../../src/store/queue/queue';
import { dismissShared } from '../../src/store/shared';
import { HANG, launch, REQUEST, settle } from '../support/store';

const run = fc.constantFrom(
  {},
  {},
  HANG,
  ...['ENGINE_STOPPED', 'NO_STORAGE', 'INCOMPLETE'].map(failure => ({ failure })),
);
const video = fc.oneof(
  { weight: 4, arbitrary: fc.record({ runs: fc.array(run, { maxLength: 2 }) }) },
  fc.constantFrom({ unreadable: 'DRM' }, { unreadable: 'BUSY' }, { code: 'SOURCE_GONE' }),
);

const STEPS = {
  startAll: (app, videos) => app.state().queue || app.startAll(videos),
  pick(app, videos) {
    app.device.picker.pick.mockImplementation(async () => app.device.videos(videos));
    return app.dispatch(pickVideos('compress', 'files'));
  },
  start: app => app.dispatch(startBatch(REQUEST)),
  skip: app => app.dispatch(skipRequested(app.progress()?.job.id)),
  stop: app => app.dispatch(stopRequested()),
  retry: app => app.retry(),
  suspend: app => app.device.suspend(),
  share: (app, videos) => app.device.shareIn(videos),
  choose: app => app.dispatch(chooseToolForShared('compress')),
  cancel: app => app.dispatch(cancelReading()),
  reopen: app => app.dispatch(reopen(app.batch()?.jobIds[0])),
  leave: app => app.goHome(),
};

const step = fc.record({
  kind: fc.constantFrom(...Object.keys(STEPS), 'startAll', 'startAll', 'skip', 'retry', 'crash'),
  videos: fc.array(video, { minLength: 1, maxLength: 4 }),
  turns: fc.nat(20),
});

/** Notes how many jobs run at once, and each way in which each run of a job is seen to end. */
function watch(app) {
  const seen = { mostRunning: 0, endings: [] };
  const runs = new Map();
  app.subscribe(() => {
    const running = app.jobs().filter(job => job.status === 'running');
    seen.mostRunning = Math.max(seen.mostRunning, running.length, app.disk.partials.size);
    for (const job of app.jobs()) {
      const endings = runs.get(job.id);
      if (isUnderWay(job) && endings?.length !== 0) {
        runs.set(job.id, []);
        seen.endings.push(runs.get(job.id));
      } else if (!isUnderWay(job) && endings && endings.at(-1) !== job.status) {
        endings.push(job.status);
      }
    }
    for (const [id, endings] of runs) {
      if (endings.length === 0 && !app.state().jobs[id]) {
        endings.push('refused');
      }
    }
  });
  return seen;
}

/** Nothing is under way, the screen and storage agree, and each file belongs to a job that is done. */
function expectAtRest(app) {
  const done = app.jobs().filter(job => job.status === 'done');
  expect(app.jobs().filter(isUnderWay)).toEqual([]);
  expect(Object.fromEntries(app.storedJobs().map(job => [job.id, job]))).toEqual(app.state().jobs);
  expect(Object.keys(app.disk.outputs).sort()).toEqual(done.map(job => job.outputName).sort());
  expect([...app.disk.thumbnails].sort()).toEqual(done.map(job => job.id).sort());
  expect(app.disk.partials.size).toBe(0);
}

test('after any run of starts, skips, failures and restarts, at most one job runs and every job ends exactly once', async () => {
  const met = new Set();
  const steps = fc.array(step, { minLength: 4, maxLength: 14, size: 'max' });
  const property = fc.asyncProperty(steps, async planned => {
    let app = await launch();
    let seen = watch(app);
    for (const { kind, videos, turns } of planned) {
      if (kind === 'crash') {
        const stored = app.storedJobs();
        const killed = app;
        const relaunching = app.relaunch();
        killed.dispatch(stopRequested());
        killed.goHome();
        app = await relaunching;
        expect(seen.mostRunning).toBeLessThanOrEqual(1);
        expect(app.jobs()).toHaveLength(stored.length);
        expect(app.jobs()).toEqual(expect.arrayContaining(stored.filter(job => !isUnderWay(job))));
        expectAtRest(app);
        app.jobs().forEach(job => met.add(job.errorCode));
        seen = watch(app);
      } else {
        await STEPS[kind](app, videos);
        await settle(turns);
      }
    }
    // Whatever hangs is sent to start again, until the queue has run out by itself.
    while (app.state().queue) {
      await settle();
      app.device.suspend();
    }
    app.goHome();
    app.state().shared.forEach(() => app.dispatch(dismissShared()));

    expect(seen.mostRunning).toBeLessThanOrEqual(1);
    expect(seen.endings.filter(endings => endings.length !== 1)).toEqual([]);
    expectAtRest(app);
    // The stand-in fails a job in this way when its source has been released under it.
    expect(app.jobs().filter(job => job.errorCode === 'SOURCE_GONE')).toEqual([]);
    const uris = videos => videos.map(({ uri }) => uri).sort();
    expect(uris(app.device.released())).toEqual(uris(app.device.handedOver));
    seen.endings.forEach(([ending]) => met.add(ending));
  });
  await fc.assert(property, { seed: 12, numRuns: 200 });
  expect([...met]).toEqual(
    expect.arrayContaining(['done', 'failed', 'cancelled', 'refused', 'INTERRUPTED']),
  );
});
