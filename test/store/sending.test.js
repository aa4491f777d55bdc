import { refreshOutputs } from '../../src/store/outputs';
import { changePrefs } from '../../src/store/prefs';
import { saveOutputs, shareOutputs } from '../../src/store/sending';
import { launch, TO_MP3 } from '../support/store';

let app;
let gallery;
let jobs;
beforeEach(async () => {
  app = await launch();
  gallery = app.device.gallery;
  await app.startAll([{}, {}, {}]);
  await app.ending();
  jobs = app.summary().done;
});

const save = some => app.dispatch(saveOutputs(some.map(job => job.id)));
const saved = () => app.storedJobs().map(job => job.savedToGallery);

test('Save to Gallery saves once into the named album, however often it is tapped', async () => {
  await app.dispatch(changePrefs({ outputFolderName: 'To send' }));
  await Promise.all([1, 2, 3].map(() => save([jobs[0]])));
  await save([jobs[0]]);
  expect(gallery.save.mock.calls).toEqual([[jobs[0].outputName, 'To send']]);
  expect(saved()).toEqual([true, false, false]);
});

test('Save all saves each file once, beside saves of single ones and after a relaunch', async () => {
  await Promise.all([save([jobs[1]]), save(jobs), save(jobs), save([jobs[2]])]);
  expect(gallery.save).toHaveBeenCalledTimes(3);
  expect([saved(), app.state().saving]).toEqual([[true, true, true], []]);
  app = await app.relaunch();
  await save(jobs);
  expect(app.device.gallery.save).not.toHaveBeenCalled();
});

test('a save that is denied or fails is not marked saved', async () => {
  gallery.save.mockResolvedValueOnce('denied').mockRejectedValueOnce(new Error('ENOSPC'));
  expect(await save([jobs[0]])).toBe('denied');
  await save([jobs[0]]);
  expect(app.toast()).toBe("Couldn't save to the gallery. Not enough storage.");
  expect(saved()).toEqual([false, false, false]);
});

test('Save all asks for permission once, and goes on after a failure', async () => {
  gallery.save.mockResolvedValueOnce('denied').mockRejectedValueOnce(new Error('I/O'));
  expect(await save(jobs)).toBe('denied');
  expect(gallery.save).toHaveBeenCalledTimes(1);
  await save(jobs);
  expect(saved()).toEqual([false, true, true]);
  expect(app.toast()).toBe("Couldn't save 1 of the files. Try again.");
});

test('what the gallery cannot take is saved to Files once, and backing out saves nothing', async () => {
  const mp3s = [await app.run({}, TO_MP3), await app.run({}, TO_MP3)];
  gallery.saveToFiles.mockResolvedValueOnce('cancelled');
  await save(mp3s);
  expect(gallery.saveToFiles).toHaveBeenCalledTimes(1);
  expect(app.storedJobs().some(job => job.savedToFiles)).toBe(false);
  await save([jobs[0], ...mp3s]);
  await save(mp3s);
  expect(gallery.saveToFiles.mock.calls.slice(1).flat()).toEqual(mp3s.map(job => job.outputName));
  expect(gallery.save).toHaveBeenCalledTimes(1);
  expect(app.storedJobs().at(-1)).toMatchObject({ savedToFiles: true, savedToGallery: false });
});

test('several are shared in one sheet, and rows with no file are passed over', async () => {
  const failed = await app.run({ failure: 'ENGINE_STOPPED' });
  delete app.disk.outputs[jobs[1].outputName];
  await app.dispatch(refreshOutputs());
  await app.dispatch(shareOutputs([failed.id]));
  await app.dispatch(shareOutputs([...jobs, failed].map(job => job.id)));
  expect(app.device.share.mock.calls).toEqual([[[jobs[0].outputName, jobs[2].outputName]]]);
  await save([...jobs, failed]);
  expect(gallery.save).toHaveBeenCalledTimes(2);
});

test('a share that fails is told', async () => {
  app.device.share.mockRejectedValue(new Error('I/O'));
  await app.dispatch(shareOutputs(jobs.map(job => job.id)));
  expect(app.toast()).toBe("Couldn't share them. Try again.");
});

test('a saved file is saved again only when that is asked for', async () => {
  await save([jobs[0]]);
  await app.dispatch(saveOutputs([jobs[0].id], { again: true }));
  expect(gallery.save).toHaveBeenCalledTimes(2);
});

test('Save and Share of several say what they skipped, also of a file that was only just emptied', async () => {
  const failed = await app.run({ failure: 'ENGINE_STOPPED' });
  await save([jobs[0]]);
  app.disk.outputs[jobs[1].outputName] = 0;
  await save([...jobs, failed]);
  const skipped = 'Skipped 1 whose file is missing. Skipped 1 that made no file.';
  expect(app.toast()).toBe(`${skipped} Skipped 1 already saved.`);
  expect(saved().slice(0, 3)).toEqual([true, false, true]);
  await app.dispatch(shareOutputs([...jobs, failed].map(job => job.id)));
  expect(app.toast()).toBe(skipped);
});

test('a file that goes during its save gets no "Try again", and is no longer ready', async () => {
  gallery.save.mockImplementation(async name => {
    delete app.disk.outputs[name];
    throw new Error('ENOENT');
  });
  await save([jobs[0]]);
  expect(app.toast()).toBe('This file was deleted or emptied outside the app.');
  expect(app.summary()).toMatchObject({ total: 3, ready: jobs.slice(1) });
});
