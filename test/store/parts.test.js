import { selectTotalSaved } from '../../src/store/jobs';
import { startBatch } from '../../src/store/queue/starting';
import { stopRequested } from '../../src/store/queue/queue';
import { shareOutputs } from '../../src/store/sending';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { split } from '../../src/utils/media/tools/parts';
import { splitPointsOf } from '../support/splitPoints';
import { sourceOf } from '../support/sources';
import { HANG, launch, settle } from '../support/store';

const PART = { sizeBytes: 2e6 };
const settings = { ...settingsFor('fit'), limitBytes: 2e6 };
const { parts } = split(sourceOf(), settings, 3, splitPointsOf(sourceOf()));

async function inParts(runs) {
  const app = await launch();
  await app.pick([{ runs }]);
  app.dispatch(startBatch(...parts));
  return app;
}

const made = ({ device }) => device.media.produce.mock.calls.map(([work]) => work.outputName);

function expectWholeSet(app) {
  const names = app.summary().ready.map(job => job.outputName);
  expect(names).toEqual([1, 2, 3].map(n => names[0].replace('_1of3', `_${n}of3`)));
  expect(names).toEqual(Object.keys(app.disk.outputs).sort());
  expect(
    app
      .jobs()
      .map(job => job.outputName)
      .reverse(),
  ).toEqual(names);
  return names;
}

afterEach(() => jest.useRealTimers());

test('parts are shared in order, and their source counts once in what is saved', async () => {
  const app = await inParts([PART, PART, PART]);
  expect(await app.ending()).toEqual({ status: 'summary' });
  await app.dispatch(shareOutputs(app.summary().done.map(job => job.id)));
  expect(app.device.share.mock.calls).toEqual([[expectWholeSet(app)]]);
  expect(selectTotalSaved(app.state())).toBeCloseTo(94e6, -1);
  expect(app.device.media.resolve).toHaveBeenCalledTimes(3);
  expect(app.device.presence.end.mock.lastCall[0].title).toBe('3 parts are ready');
});

test('a part that fails is named, and is retried alone under the name that sorts in its place', async () => {
  const app = await inParts([{ failure: 'STALLED' }, PART, PART, PART]);
  await app.ending();
  expect(app.summary().problems).toEqual([
    { name: 'Holiday.MOV', part: { number: 1, count: 3 }, code: 'STALLED' },
  ]);
  jest.useFakeTimers({
    now: Date.now() + 3_600_000,
    doNotFake: ['setImmediate', 'nextTick', 'setTimeout'],
  });
  await app.retry();
  await app.ending();
  expect(made(app).slice(3)).toEqual([expectWholeSet(app)[0]]);
});

test('after a kill, the parts that are left are carried on', async () => {
  const killed = await inParts([PART, HANG, PART, PART]);
  await killed.underWay(2);
  const app = await killed.relaunch();
  await app.retry();
  await app.ending();
  expect(made(app)).toEqual(expectWholeSet(app).slice(1));
});

test('Cancel leaves no part, finished or not, and one row', async () => {
  const app = await inParts([PART, HANG]);
  await app.underWay(2);
  expect(Object.keys(app.disk.outputs)).toHaveLength(1);
  app.dispatch(stopRequested());
  expect(await app.ending()).toEqual({ status: 'cancelled' });
  await settle();
  expect([app.disk.outputs, app.disk.thumbnails.size, app.disk.partials.size]).toEqual([{}, 0, 0]);
  expect(app.storedJobs().map(job => job.status)).toEqual(['cancelled']);
});
