import { selectOpenForm } from '../../src/store/form';
import { startBatch } from '../../src/store/queue/starting';
import { stopRequested } from '../../src/store/queue/queue';
import {
  cancelReading,
  chooseToolForShared,
  dismissRefusals,
  leaveForm,
} from '../../src/store/picking';
import { dismissShared, selectShared, selectTurnedAway } from '../../src/store/shared';
import { sourceOf } from '../support/sources';
import { gate, HANG, launch, settle, TO_MP3 } from '../support/store';

const named = (...names) => names.map(name => ({ name }));
const offered = app => selectShared(app.state())?.map(file => file.name) ?? null;

test('a share at a cold start outlasts the launch, and goes to the tool that is chosen', async () => {
  const app = await launch(undefined, ({ device }) => device.shareIn(named('a.mp4', 'b.mp4')));
  expect(offered(app)).toEqual(['a.mp4', 'b.mp4']);
  app.dispatch(chooseToolForShared('audio'));
  await app.until(selectOpenForm);
  app.dispatch(startBatch(TO_MP3));
  await app.ending();
  expect(app.summary().done.map(job => job.sourceName)).toEqual(['a.mp4', 'b.mp4']);
  app.goHome();
  expect([offered(app), app.device.released()]).toEqual([null, app.device.handedOver]);
});

test('shares during a form and during a job wait, and are offered in turn', async () => {
  const app = await launch();
  await app.pick([{ runs: [HANG] }]);
  app.device.shareIn(named('a'));
  expect(offered(app)).toBeNull();
  app.dispatch(startBatch(TO_MP3));
  await app.underWay();
  app.goHome();
  app.device.shareIn(named('b', 'c'));
  app.dispatch(chooseToolForShared('compress'));
  expect([offered(app), app.state().form.status]).toEqual([null, 'none']);

  app.dispatch(stopRequested());
  await app.ending();
  expect([offered(app), app.device.released()]).toEqual([['a'], []]);
  app.dispatch(dismissShared());
  expect([offered(app), app.device.released()]).toMatchObject([['b', 'c'], named('a')]);
});

test('Trim takes one of several, and the others are offered again', async () => {
  const app = await launch();
  app.device.shareIn(named('a', 'b'));
  [1, 2].forEach(() => app.dispatch(chooseToolForShared('trim')));
  expect((await app.until(selectOpenForm)).items).toMatchObject(named('a'));
  app.goHome();
  expect([offered(app), app.device.released()]).toMatchObject([['b'], named('a')]);
});

test.each(['convert', 'trim'])(
  'Back from the form of %s offers the whole share again',
  async tool => {
    const app = await launch();
    app.device.shareIn(named('a', 'b', 'c'));
    app.device.shareIn(named('d'));
    const { id } = await app.dispatch(chooseToolForShared(tool));
    app.dispatch(leaveForm(id));
    expect([offered(app), app.device.released()]).toEqual([['a', 'b', 'c'], []]);
    app.dispatch(dismissShared());
    expect(offered(app)).toEqual(['d']);
  },
);

test('a share is offered again after a cancelled read, but not once it was started', async () => {
  const app = await launch();
  const { open, passed } = gate();
  app.device.shareIn([{ name: 'a', read: passed }]);
  app.dispatch(chooseToolForShared('audio'));
  app.dispatch(cancelReading());
  expect(offered(app)).toEqual(['a']);
  open();
  const { id } = await app.dispatch(chooseToolForShared('audio'));
  app.dispatch(startBatch(TO_MP3));
  await app.ending();
  app.dispatch(leaveForm(id));
  expect(offered(app)).toBeNull();
});

test('a file that one tool refuses is named, and kept for another', async () => {
  const app = await launch();
  const facts = { ...sourceOf(), video: null };
  app.device.shareIn([
    { name: 'talk', facts },
    { name: 'photo', unreadable: 'PHOTO' },
  ]);
  await app.dispatch(chooseToolForShared('compress'));
  expect(selectTurnedAway(app.state())).toEqual([
    { name: 'talk', code: 'NO_PICTURE' },
    { name: 'photo', code: 'PHOTO' },
  ]);
  expect([offered(app), app.device.released()]).toMatchObject([['talk'], named('photo')]);
  const { items } = await app.dispatch(chooseToolForShared('audio'));
  expect(items).toMatchObject([{ name: 'talk', status: 'ready' }]);
});

test('of 201, a tool takes 200, and the last is offered again', async () => {
  const app = await launch();
  app.device.shareIn([...Array(200).fill({}), { name: 'last' }]);
  app.dispatch(chooseToolForShared('convert'));
  expect((await app.until(selectOpenForm)).items).toHaveLength(200);
  app.goHome();
  expect(offered(app)).toEqual(['last']);
});

test('a share that the tool refuses is named and released, while the next is on offer', async () => {
  const app = await launch();
  app.device.shareIn([{ name: 'a', unreadable: 'PHOTO' }]);
  app.device.shareIn(named('b'));
  app.dispatch(chooseToolForShared('convert'));
  await app.until(selectShared);
  expect(selectTurnedAway(app.state())).toMatchObject([{ name: 'a', code: 'PHOTO' }]);
  expect([offered(app), app.device.released()]).toMatchObject([['b'], named('a')]);
});

test('no tool is asked for where no file can be had, and its cause stays until it is dismissed', async () => {
  const folder = { name: 'Holidays', code: 'IS_FOLDER' };
  let app = await launch();
  app.device.shareIn([folder]);
  await settle();
  app = await app.relaunch();
  expect([offered(app), selectTurnedAway(app.state())]).toEqual([null, [folder]]);
  app.dispatch(dismissRefusals());
  await settle();
  expect([selectTurnedAway(app.state()), app.disk.entries]).toEqual([[], {}]);
});
