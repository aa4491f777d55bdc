import { clearHistory } from '../../src/store/freeSpace/receipts';
import { isFileMissing, refreshOutputs, selectUnlisted } from '../../src/store/outputs';
import { deleteWithFiles, freeUnlisted, removeFromList } from '../../src/store/removal';
import { discardDamaged } from '../../src/store/storage/leftovers';
import { fakeDevice } from '../support/fakeDevice';
import { gate, launch } from '../support/store';

let app;
let job;
beforeEach(async () => {
  app = await launch();
  job = await app.run();
});

test('a row removed from the list leaves its file, which Settings can then free', async () => {
  const kept = await app.run({ sizeBytes: 7 });
  await app.dispatch(removeFromList([job]));
  expect(app.storedJobs()).toEqual([kept]);
  expect([...app.disk.thumbnails]).toEqual([kept.id]);
  expect(selectUnlisted(app.state())).toEqual({ names: [job.outputName], bytes: 40_000_000 });
  await app.dispatch(freeUnlisted());
  expect(app.disk.outputs).toEqual({ [kept.outputName]: 7 });
});

test('a file whose entry this release cannot read is neither counted nor freed', async () => {
  const key = `job.${job.id}`;
  app.disk.entries[key] = app.disk.entries[key].replace('"version":4', '"version":5');
  app.disk.outputs['stray.mp4'] = 1;
  const next = await app.relaunch();
  expect(selectUnlisted(next.state())).toEqual({ names: ['stray.mp4'], bytes: 1 });
  await next.dispatch(freeUnlisted());
  expect(Object.keys(next.disk.outputs)).toEqual([job.outputName]);
});

test('Clear history keeps the files', async () => {
  await app.dispatch(clearHistory());
  expect(app.storedJobs()).toEqual([]);
  expect(app.disk.outputs).toHaveProperty([job.outputName]);
});

test('a row stays if its file cannot be deleted', async () => {
  app.device.files.removeOutput.mockRejectedValueOnce(new Error('busy'));
  await app.dispatch(deleteWithFiles([job]));
  expect(app.jobs()).toEqual([job]);
  expect(app.toast()).toMatch(/^Couldn't delete/);
  await app.dispatch(deleteWithFiles([job]));
  expect([app.jobs(), app.disk.outputs]).toEqual([[], {}]);
});

test('a file is missing when it is gone, and not when the folder cannot be read', async () => {
  app.device.files.listOutputs.mockRejectedValueOnce(new Error('I/O'));
  delete app.disk.outputs[job.outputName];
  await app.dispatch(refreshOutputs());
  expect(isFileMissing(app.state(), job)).toBe(false);
  await app.dispatch(refreshOutputs());
  expect(isFileMissing(app.state(), job)).toBe(true);
});

test('an output that was emptied from outside is missing', async () => {
  app.disk.outputs[job.outputName] = 0;
  await app.dispatch(refreshOutputs());
  expect(isFileMissing(app.state(), job)).toBe(true);
});

test('a listing from before a job ended does not make its file look missing', async () => {
  const slow = gate();
  const stale = { ...app.disk.outputs };
  app.device.files.listOutputs.mockImplementationOnce(() => slow.passed.then(() => stale));
  const refreshing = app.dispatch(refreshOutputs());
  const later = await app.run();
  slow.open();
  await refreshing;
  expect(isFileMissing(app.state(), later)).toBe(false);
});

test("an unlisted file is freed though another job's source has its name", async () => {
  await app.startAll([{ name: job.outputName }]);
  const { jobId } = await app.ending();
  await app.dispatch(removeFromList([job]));
  await app.dispatch(freeUnlisted());
  expect(Object.keys(app.disk.outputs)).toEqual([app.state().jobs[jobId].outputName]);
  expect(app.toast()).toBeNull();
});

test('a file that only storage lists keeps its file and thumbnail', async () => {
  const other = await launch(fakeDevice(app.disk));
  const { id, outputName } = await other.run();
  await app.dispatch(refreshOutputs());
  await app.dispatch(clearHistory());
  await app.dispatch(freeUnlisted());
  expect([Object.keys(app.disk.outputs), [...app.disk.thumbnails]]).toEqual([[outputName], [id]]);
  expect(app.toast()).toMatch(/^Some files were kept/);
});

test('of several rows that are deleted, only one whose file stays is kept', async () => {
  const others = [await app.run(), await app.run({ failure: 'ENGINE_STOPPED' })];
  app.device.files.removeOutput.mockRejectedValueOnce(new Error('busy'));
  await app.dispatch(deleteWithFiles([job, ...others]));
  expect([app.storedJobs(), Object.keys(app.disk.outputs)]).toEqual([[job], [job.outputName]]);
  expect(app.toast()).toBe("Couldn't delete 1 of the files. Try again.");
});

describe('thumbnails', () => {
  test('one that could not be removed with its row goes at the next launch', async () => {
    const kept = await app.run();
    app.device.files.removeThumbnail.mockRejectedValueOnce(new Error('busy'));
    await app.dispatch(removeFromList([job]));
    expect(app.disk.thumbnails.size).toBe(2);
    expect([...(await app.relaunch()).disk.thumbnails]).toEqual([kept.id]);
  });

  test('one stays while the removal of its row is not written', async () => {
    app.device.storage.remove.mockRejectedValue(new Error('I/O'));
    await app.dispatch(removeFromList([job]));
    expect([...app.disk.thumbnails]).toEqual([job.id]);
  });

  test('none goes while history cannot be read', async () => {
    const device = fakeDevice(app.disk);
    device.storage.readAll.mockRejectedValue(new Error('database is locked'));
    await launch(device);
    expect([...app.disk.thumbnails]).toEqual([job.id]);
  });
});

test('damaged entries keep their thumbnails until they are discarded, and their files after', async () => {
  Object.assign(app.disk.entries, { [`job.${job.id}`]: '{"vers', prefs: '{"vers' });
  const next = await app.relaunch();
  const kept = await next.run();
  next.device.storage.remove.mockRejectedValueOnce(new Error('I/O'));
  await next.dispatch(discardDamaged());
  expect(next.toast()).toBe("Couldn't discard them. Try again.");
  expect([next.state().health.damagedJobs.length, next.disk.thumbnails.size]).toEqual([1, 2]);

  await next.dispatch(discardDamaged());
  expect(next.state().health).toMatchObject({ damagedJobs: [], damagedPrefs: false });
  expect(Object.keys(next.disk.entries).sort()).toEqual(['in-hand', `job.${kept.id}`]);
  expect([...next.disk.thumbnails]).toEqual([kept.id]);
  expect(selectUnlisted(next.state()).names).toEqual([job.outputName]);
});
