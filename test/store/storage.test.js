import fc from 'fast-check';
import { clearHistory } from '../../src/store/freeSpace/receipts';
import { retryWrite } from '../../src/store/health';
import { jobsRecorded } from '../../src/store/jobs';
import { selectUnlisted } from '../../src/store/outputs';
import { changePrefs } from '../../src/store/prefs';
import { freeUnlisted, removeFromList } from '../../src/store/removal';
import { Failure } from '../../src/utils/media/failure';
import version1 from '../fixtures/stored-v1.json';
import version2 from '../fixtures/stored-v2.json';
import { fakeDevice, newDisk } from '../support/fakeDevice';
import { gate, launch } from '../support/store';
import { pause, until } from '../support/wait';

const deviceWith = entries => fakeDevice({ ...newDisk(), entries: { ...entries } });
const valuesOf = entries => Object.values(entries).map(text => JSON.parse(text).value);
const [, done, , , running] = valuesOf(version1);
const [, doneToday] = valuesOf(version2);

test('at launch the partial files of a job that was running go', async () => {
  const device = deviceWith(version1);
  device.disk.partials.add(running.id);
  device.disk.thumbnails.add(running.id);
  await launch(device);
  expect([device.disk.partials.size, device.disk.thumbnails.size]).toEqual([0, 0]);
});

test('a job whose output was finished just before a crash is done', async () => {
  const device = deviceWith(version1);
  device.disk.outputs[running.outputName] = 123;
  expect((await launch(device)).jobs()[0]).toMatchObject({ status: 'done', outputSizeBytes: 123 });
});

test('after a failed read nothing stored is touched, and new jobs are kept too', async () => {
  const device = deviceWith(version1);
  device.disk.outputs[done.outputName] = 40_000_000;
  device.storage.readAll.mockRejectedValue(new Error('database is locked'));
  const app = await launch(device);
  expect(app.state().health.readFailed).toBe(true);
  await app.dispatch(changePrefs({ defaultPreset: 'high' }));
  await app.dispatch(clearHistory());
  await app.dispatch(freeUnlisted());
  await app.run();
  expect(selectUnlisted(app.state())).toBeNull();
  expect(device.disk.entries).toMatchObject(version1);
  expect(device.disk.outputs).toHaveProperty([done.outputName]);
  expect((await app.relaunch()).jobs()).toHaveLength(5);
});

test('a slow read is waited for', async () => {
  jest.useFakeTimers({ doNotFake: ['setImmediate'] });
  const device = deviceWith(version1);
  const read = gate();
  device.storage.readAll.mockImplementation(() => read.passed.then(() => version1));
  const launching = launch(device);
  await jest.advanceTimersByTimeAsync(30_000);
  expect(device.storage.write).not.toHaveBeenCalled();
  read.open();
  await jest.advanceTimersByTimeAsync(100);
  jest.useRealTimers();
  expect((await launching).jobs()).toHaveLength(4);
});

test.each([
  ['cut short', text => text.slice(0, 50)],
  ['of the wrong shape', () => '{"version":1,"value":{"status":"done"}}'],
  ['from a later release', text => text.replace('"version":1', '"version":5')],
  ['null', () => 'null'],
])('an entry that is %s costs only itself, and is never lost', async (_, damage) => {
  const key = `job.${done.id}`;
  const bad = { [key]: damage(version1[key]), prefs: damage(version1.prefs) };
  const app = await launch(deviceWith({ ...version1, ...bad }));
  expect(app.jobs()).toHaveLength(3);
  expect(app.state().health).toMatchObject({ damagedJobs: [bad[key]], damagedPrefs: true });
  await app.dispatch(clearHistory());
  expect(app.disk.entries).toEqual(bad);
  await app.dispatch(changePrefs({ defaultPreset: 'high' }));
  expect(Object.values(app.disk.entries)).toEqual(expect.arrayContaining(Object.values(bad)));
  expect(Object.values(app.disk.entries)).toHaveLength(3);
  expect((await app.relaunch()).state().prefs.defaultPreset).toBe('high');
});

test('a write that fails on a full disk is told with its cause, and can be tried again', async () => {
  const app = await launch();
  const write = app.device.storage.write.getMockImplementation();
  app.device.storage.write.mockRejectedValue(new Error('database or disk is full (code 13)'));
  const job = await app.run();
  expect(job.status).toBe('done');
  expect(app.state().health.writeFailure).toBe('NO_STORAGE');
  app.device.storage.write.mockImplementation(write);
  await app.dispatch(retryWrite());
  expect(app.state().health.writeFailure).toBeNull();
  expect((await app.relaunch()).jobs()).toEqual([job]);
});

test('what could not be written while the host was away is written once it is back', async () => {
  const app = await launch();
  app.device.storage.write.mockRejectedValueOnce(new Failure('ENGINE_UNAVAILABLE'));
  app.device.shareIn([{ name: 'a' }]);
  await until(() => 'in-hand' in app.disk.entries);
  expect((await app.relaunch()).state().shared).toMatchObject([[{ name: 'a' }]]);
});

test('2,000 jobs all come back, no entry grows, and one more job writes only itself', async () => {
  const entries = Array.from({ length: 2000 }, (_, i) => [
    `job.${i}`,
    JSON.stringify({ version: 1, value: { ...done, id: String(i) } }),
  ]);
  const app = await launch(deviceWith(Object.fromEntries(entries)));
  await app.run();
  expect(app.rowWrites()).toEqual(['queued', 'running', 'done']);
  expect(Math.max(...Object.values(app.disk.entries).map(text => text.length))).toBeLessThan(2000);
  expect((await app.relaunch()).jobs()).toHaveLength(2001);
});

test('whichever writes fail on the way, one that succeeds leaves storage as the screen shows', async () => {
  const step = fc.record({
    id: fc.nat(3),
    kind: fc.constantFrom('add', 'remove', 'prefs'),
    fails: fc.boolean(),
  });
  const property = fc.asyncProperty(fc.array(step, { maxLength: 12 }), async steps => {
    const device = fakeDevice();
    let failing = false;
    for (const call of Object.values(device.storage)) {
      const real = call.getMockImplementation();
      call.mockImplementation((...args) =>
        failing ? Promise.reject(new Error('I/O')) : real(...args),
      );
    }
    const app = await launch(device);
    for (const [i, { id, kind, fails }] of steps.entries()) {
      failing = fails;
      const job = { ...doneToday, id: String(id), outputSizeBytes: i };
      const actions = {
        add: jobsRecorded([job]),
        remove: removeFromList([job]),
        prefs: changePrefs({ outputFolderName: `${i}` }),
      };
      app.dispatch(actions[kind]);
      await pause(0);
    }
    failing = false;
    await app.dispatch(retryWrite());
    const { jobs, prefs: chosen } = (await app.relaunch()).state();
    expect([jobs, chosen]).toEqual([app.state().jobs, app.state().prefs]);
  });
  await fc.assert(property, { seed: 5, numRuns: 40 });
});
