import fc from 'fast-check';
import { isFileMissing, selectUnlisted } from '../../src/store/outputs';
import { renameOutput } from '../../src/store/renaming';
import { saveOutputs, shareOutputs } from '../../src/store/sending';
import { typedName } from '../../src/utils/media/job/output/names';
import { turn } from '../support/fakeDevice';
import { launch } from '../support/store';

let app;
let job;
beforeEach(async () => {
  app = await launch();
  job = await app.run();
});

test('a renamed file is shared and saved under its new name', async () => {
  await app.dispatch(renameOutput(job.id, ' Été: 1/2.MP4 '));
  await app.dispatch(shareOutputs([job.id]));
  await app.dispatch(saveOutputs([job.id]));
  const name = 'Été_ 1_2.mp4';
  expect(app.disk.outputs).toEqual({ [name]: job.outputSizeBytes });
  expect([app.device.share.mock.lastCall[0], app.device.gallery.save.mock.lastCall[0]]).toEqual([
    [name],
    name,
  ]);
  expect(app.storedJobs()).toEqual([{ ...job, outputName: name, savedToGallery: true }]);
});

test('a name that any file has, or a row whose file is missing, is not taken', async () => {
  const other = await app.run();
  delete app.disk.outputs[other.outputName];
  app.disk.outputs['Unlisted.mp4'] = 1;
  await app.dispatch(renameOutput(job.id, 'UNLISTED'));
  await app.dispatch(renameOutput(job.id, other.outputName));
  expect(app.device.files.renameOutput).not.toHaveBeenCalled();
  expect(app.toast()).toMatch(/^Couldn't rename/);
});

test.each([
  ['move', device => device.files.renameOutput],
  ['write', device => device.storage.write],
])('a %s that fails leaves the file and its row as they were', async (_, callOf) => {
  callOf(app.device).mockRejectedValue(new Error('I/O'));
  await app.dispatch(renameOutput(job.id, 'New'));
  expect([app.jobs(), Object.keys(app.disk.outputs)]).toEqual([[job], [job.outputName]]);
  expect(app.toast()).toMatch(/^Couldn't rename/);
});

test('after a kill at any moment of a rename, the row has its file', async () => {
  const launches = [];
  let over = false;
  app.dispatch(renameOutput(job.id, 'New')).then(() => (over = true));
  while (!over) {
    launches.push(app.relaunch());
    await turn();
  }
  const names = new Set();
  for (const next of await Promise.all([...launches, app.relaunch()])) {
    const [row] = next.jobs();
    expect([isFileMissing(next.state(), row), selectUnlisted(next.state()).names]).toEqual([
      false,
      [],
    ]);
    expect(next.storedJobs()).toEqual([{ ...job, outputName: Object.keys(next.disk.outputs)[0] }]);
    names.add(row.outputName);
  }
  expect([...names]).toEqual([job.outputName, 'New.mp4']);
});

test('any typed text gives no name, or one plain file name that stays as it is when typed again', () => {
  const text = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 300, size: 'max' }),
    fc.string({ unit: fc.constantFrom('.', '/', '\\', ' ', '\0', 'a', '.mp4', '\ud83c', '%') }),
  );
  const property = fc.property(text, typed => {
    const name = typedName(typed, 'mp4');
    if (name !== null) {
      expect(name).toMatch(/^[^./\\\0][^/\\\0]*\.mp4$/);
      expect(Buffer.byteLength(name)).toBeLessThanOrEqual(255);
      expect(typedName(name, 'mp4')).toBe(name);
    }
  });
  fc.assert(property, { seed: 3, numRuns: 500 });
});
