import { moveClip, removeClip, selectJoin, switchJoin } from '../../src/store/join';
import { reopen } from '../../src/store/picking';
import { closeForm } from '../../src/store/queue/batches';
import { startBatch } from '../../src/store/queue/starting';
import { Failure, inInput } from '../../src/utils/media/failure';
import { sourceOf } from '../support/sources';
import { gate, HANG, launch, REQUEST, settle } from '../support/store';

let app;
beforeEach(async () => (app = await launch()));

const shot = (name, hour, script) => ({
  name,
  facts: { ...sourceOf(), capturedAt: hour && `2026-05-01T${hour}:00:00.000Z` },
  ...script,
});
const namesOf = videos => videos.map(({ name }) => name).join('');
const order = () => namesOf(selectJoin(app.state()).clips.map(({ item }) => item));
const produced = () => app.device.media.produce.mock.calls.map(([work]) => work);

async function join(videos) {
  await app.pick(videos);
  app.dispatch(switchJoin(true));
  await settle();
}

test('clips are in the order of capture, and those with no date come last', async () => {
  await join([shot('a', null), shot('b', 12), shot('c', null), shot('d', 10)]);
  expect(order()).toBe('dbac');
});

test("one job reads the clips in the user's order, and each is released once", async () => {
  await join([shot('a', 10), shot('b', 11), shot('c', 12), shot('d', 13)]);
  app.dispatch(moveClip(2, -1));
  app.dispatch(moveClip(2, -1));
  app.dispatch(removeClip(1));
  app.dispatch(startBatch(REQUEST));
  app.dispatch(closeForm(app.state().form.id));
  expect(await app.ending()).toMatchObject({ status: 'done' });
  expect(produced().map(({ video }) => namesOf(video.joined))).toEqual(['cad']);
  expect(app.jobs()).toMatchObject([{ sourceSizeBytes: 300e6, durationMs: 180_000 }]);
  expect(namesOf(app.device.released())).toBe('b');
  app.goHome();
  expect(namesOf(app.device.released())).toBe('bcad');
});

test('nothing is joined while a clip is unread or unreadable, until it is removed', async () => {
  const read = gate();
  await join([
    shot('a', 10),
    shot('b', 11, { read: read.passed, unreadable: 'DRM' }),
    shot('c', 12),
  ]);
  expect(app.dispatch(startBatch(REQUEST))).toBe(false);
  read.open();
  await settle();
  expect(selectJoin(app.state()).whole).toEqual({ status: 'refused', name: 'b', code: 'DRM' });
  expect(app.dispatch(startBatch(REQUEST))).toBe(false);
  app.dispatch(removeClip(1));
  expect(app.dispatch(startBatch(REQUEST))).toBe(true);
  await app.ending();
  expect(namesOf(produced()[0].video.joined)).toBe('ac');
});

test('the last clip stays as a plain video, and switching anew brings all back', async () => {
  await join([shot('a', 10), shot('b', 11)]);
  app.dispatch(removeClip(0));
  app.dispatch(removeClip(1));
  expect(selectJoin(app.state()).whole).toBe(app.state().form.items[1]);
  app.dispatch(switchJoin(false));
  app.dispatch(switchJoin(true));
  expect(order()).toBe('ab');
});

test('a clip that fails in the job is named, also after a launch', async () => {
  await join([shot('a', 10), shot('b', 11)]);
  app.device.media.produce.mockRejectedValueOnce(inInput(new Failure('STALLED'), 1));
  app.dispatch(startBatch(REQUEST));
  const problem = { name: 'b', code: 'STALLED' };
  expect(await app.ending()).toMatchObject({ problem });
  expect((await app.relaunch()).summary().problems).toEqual([problem]);
});

test('Try other settings opens the same join, in the same order', async () => {
  await join([shot('a', 10), shot('b', 11)]);
  app.dispatch(moveClip(0, 1));
  app.dispatch(startBatch(REQUEST));
  const { jobId } = await app.ending();
  app.dispatch(closeForm(app.state().form.id));
  app.dispatch(reopen(jobId));
  expect([order(), selectJoin(app.state()).whole.status]).toEqual(['ba', 'ready']);
  expect(app.device.released()).toEqual([]);
});

describe('after a kill', () => {
  async function killDuring(second, requests = [REQUEST]) {
    await join([shot('b', 11, second), shot('a', 10, { runs: [HANG] })]);
    app.dispatch(startBatch(...requests));
    await app.underWay();
    app = await app.relaunch();
  }

  test('Carry on reads each clip again, once for all its jobs, and keeps their ids', async () => {
    await killDuring({}, [REQUEST, REQUEST]);
    const { jobIds } = app.batch();
    await app.retry();
    await app.ending();
    expect(produced().map(({ jobId, video }) => [jobId, namesOf(video.joined)])).toEqual(
      jobIds.map(id => [id, 'ab']),
    );
    expect(app.device.media.inspect).toHaveBeenCalledTimes(1);
    app.goHome();
    expect([namesOf(app.device.handedOver), namesOf(app.device.released())]).toEqual(['ab', 'ab']);
  });

  test('a clip that has gone is named, and the others are not joined without it', async () => {
    await killDuring({});
    app.disk.scripts.get('uri-1').unreadable = 'SOURCE_GONE';
    await app.retry();
    expect(await app.ending()).toMatchObject({ problem: { name: 'b', code: 'SOURCE_GONE' } });
    expect(produced()).toEqual([]);
  });

  test('a join with a clip that has no bookmark has to be chosen again', async () => {
    await killDuring({ keepable: false });
    expect(app.summary()).toMatchObject({ unfinished: [], lost: [{ name: 'a' }] });
    expect(app.device.handedOver).toEqual([]);
  });
});
