import { writeFileSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { plainClip } from '../support/clips';
import { seedJobs } from '../support/seed';
import { until } from '../support/wait';

const session = browserSession();
const rows = () => session.app.page.getByRole('listitem');

async function openWith(count, changes, inAll = count) {
  const { app, host } = session;
  const jobs = seedJobs(host.data, count, changes);
  await app.page.reload();
  await app.tab('My Files');
  await app.label(`Videos: ${inAll}`).waitFor();
  return jobs;
}

test('acceptance check 1: a fresh install has the empty message, and 0 B saved', async () => {
  const { app } = session;
  await app.tab('My Files');
  await app.text('No files yet — pick a video to start.').waitFor();
  expect(await app.label(/^Total saved/).getAttribute('aria-label')).toBe('Total saved: 0 B');
  await app.tap('Choose a tool');
  await app.form(plainClip());
});

test('rows come newest first, and a tap opens Result, which tells of a larger output', async () => {
  const { app } = session;
  await openWith(3, { sourceSizeBytes: 1000, outputSizeBytes: 1120 });
  expect((await rows().allInnerTexts()).map(text => /Clip (\d)/.exec(text)[1])).toEqual([
    '2',
    '1',
    '0',
  ]);
  await app.label('Total saved: 0 B').waitFor();
  await app.tap(/Clip 2.*Done/);
  await app.label(/^12% larger/).waitFor();
  await app.tap('Back');
  await app.heading('My Files');
});

test('a swipe, and the bin, offer to keep or delete the file', async () => {
  const { app, host } = session;
  const [older, newer] = await openWith(2);
  const { y } = await rows().first().boundingBox();
  await app.page.mouse.move(300, y + 40);
  await app.page.mouse.down();
  await app.page.mouse.move(150, y + 40, { steps: 10 });
  await app.page.mouse.up();
  await app.tap('Remove from list');
  await app.tap(`Remove ${older.outputName}`);
  await app.tap('Delete file too');
  await app.text('No files yet').waitFor();
  await until(() => host.jobs().length === 0);
  expect(host.list('outputs')).toEqual([newer.outputName]);
});

test('Clear history asks, and keeps the files until their space is freed', async () => {
  const { app, host } = session;
  await openWith(2);
  await app.tab('Settings');
  await app.tap(/^Clear history/);
  await app.tap('Cancel');
  expect(host.jobs()).toHaveLength(2);
  await app.tap(/^Clear history/);
  await app.tap('Clear');
  await app.tap(/^Delete unlisted files.*2 KB in 2 files/);
  expect(host.list('outputs')).toHaveLength(2);
  await app.tap('Delete');
  await app.text('None: My Files lists every file').waitFor();
  expect([host.jobs(), host.list('outputs')]).toEqual([[], []]);
});

test('settings last, and shape the next job', async () => {
  const { app, host } = session;
  await app.tab('Settings');
  await app.text(/FFmpeg.*Lesser General Public License/).waitFor();
  await app.tap('Maximum', 'radio');
  await app.tap('Keep original file name prefix', 'switch');
  await app.tap(/^Folder name/);
  const field = app.page.getByRole('textbox', { name: 'Folder name' });
  await field.fill('a/b');
  expect(await app.button('Save').isDisabled()).toBe(true);
  await field.fill(' To send ');
  await Promise.all([app.page.waitForResponse(/store\/prefs/), app.tap('Save')]);

  await app.page.reload();
  await app.compress(plainClip('a.mp4', 1, '1280x720'));
  expect(host.jobs()).toMatchObject([
    { picture: { height: 480 }, outputName: expect.stringMatching(/^video_/) },
  ]);
  await app.tap('Done');
  await app.tab('Settings');
  await app.text('Save to Gallery uses the album “To send”').waitFor();
});

test('2,000 jobs are all counted, and only a screenful is drawn', async () => {
  await openWith(2000);
  expect(await rows().count()).toBeLessThan(60);
});

test('a damaged entry is told of, leaves the other rows, and can be discarded', async () => {
  const { app, host } = session;
  writeFileSync(host.path('store', 'job.damaged'), '{"vers');
  await openWith(1);
  await app.text("1 row can't be read").waitFor();
  await app.tap('Discard…');
  await app.tap('Discard');
  await app.text("1 row can't be read").waitFor({ state: 'detached' });
  expect([await rows().count(), host.jobs().length]).toEqual([1, 1]);
});

test('Fit under can be the default preset', async () => {
  const { app } = session;
  await app.tab('Settings');
  await app.tap(/^Fit under.*20 MB/, 'radio');
  await app.tab('Home');
  await app.form(plainClip());
  expect(await app.page.getByRole('radio', { checked: true }).allTextContents()).toEqual([
    expect.stringMatching(/^Fit under/),
  ]);
  await app.button(/^Limit.*20 MB/).waitFor();
});

test('the prompt says when a file is the only copy', async () => {
  const { app, host } = session;
  seedJobs(host.data, 1, { outputName: 'Saved.mp4', savedToGallery: true });
  seedJobs(host.data, 1, { outputName: 'Unsaved.mp4', savedToGallery: false });
  await openWith(0, {}, 2);
  const promptFor = async name => {
    await app.tap(`Remove ${name}`);
    const text = await app.page.getByRole('dialog').innerText();
    await app.tap('Cancel');
    return text;
  };
  expect(await promptFor('Unsaved.mp4')).toContain('This is the only copy');
  expect(await promptFor('Saved.mp4')).not.toContain('only copy');
});

test('Videos counts neither cancelled nor failed jobs, and an emptied file is missing', async () => {
  const { app, host } = session;
  seedJobs(host.data, 1, { status: 'cancelled' });
  seedJobs(host.data, 1, { status: 'failed', errorCode: 'NO_STORAGE' });
  const [{ outputName }] = await openWith(1);
  expect(await rows().count()).toBe(3);
  writeFileSync(host.path('outputs', outputName), '');
  await app.tab('Home');
  await app.tab('My Files');
  await app.text('File missing').waitFor();
});

test('while history cannot be read, Settings does not call it empty', async () => {
  const { app } = session;
  await app.page.route('**/api/store', route => route.abort());
  await app.page.reload();
  await app.tab('Settings');
  expect(await app.button(/^Clear history/).innerText()).toContain("History can't be read now");
});

test('several rows are selected, by a long press too, to be shared, saved or removed', async () => {
  const { app, host } = session;
  await openWith(3, { savedToGallery: false });
  const downloads = [];
  app.page.on('download', download => downloads.push(download.suggestedFilename()));
  await app.settled();
  await rows().first().click({ delay: 900 });
  await app.tap('Clip 0', 'checkbox');
  await app.text('2 selected').waitFor();
  for (const action of ['Share', 'Save']) {
    await app.tap(action);
    await until(() => downloads.length === 2);
    expect(downloads.splice(0)).toEqual(['Clip 2.mp4', 'Clip 0.mp4']);
  }
  await app.button('Saved').waitFor();
  await app.tap('Remove');
  await app.tap('Delete files too');
  await app.button('Select').waitFor();
  expect([await rows().count(), host.list('outputs')]).toEqual([1, ['Clip 1.mp4']]);
});

test('rows stand under their days, and a search ignores case and accents in both names', async () => {
  const { app, host } = session;
  seedJobs(host.data, 1, {
    outputName: 'Crème brûlée.mp4',
    sourceName: 'IMG_1.mov',
    createdAt: new Date().toISOString(),
  });
  await openWith(2, { sourceName: 'Été à Łódź.MOV', createdAt: '2020-03-04T12:00:00.000Z' }, 3);
  const days = () => app.page.getByRole('heading', { level: 2 }).allTextContents();
  expect(await days()).toEqual(['Today', expect.stringMatching(/^March [45], 2020$/)]);
  const field = app.page.getByRole('textbox', { name: 'Search by name' });
  for (const [query, count] of [
    ['BRULEE', 1],
    ['lodz ete', 2],
    ['img_1', 1],
    ['.*', 0],
  ]) {
    await field.fill(query);
    await until(async () => (await rows().count()) === count);
  }
  await app.text('No file has that in its name.').waitFor();
  await app.tap('Clear search');
  await until(async () => (await rows().count()) === 3);
});

test('a row has two lines and is read from its name on, and the header counts unlisted files too', async () => {
  const { app, host } = session;
  writeFileSync(host.path('outputs', 'Unlisted.mp4'), Buffer.alloc(5000));
  await openWith(2);
  await app.label('Space used: 7 KB').waitFor();
  expect((await rows().first().boundingBox()).height).toBeLessThan(80);
  await app.button(/^Clip 1\.mp4, Done, MP4, 100 MB → 40 MB, 60% smaller, .*Compress/).waitFor();
});

test('ticks outlast a search, and All adds what it found', async () => {
  const { app } = session;
  await openWith(3);
  await app.tap('Select');
  await app.tap('Clip 0', 'checkbox');
  await app.page.getByRole('textbox', { name: 'Search by name' }).fill('clip 2');
  await until(async () => (await rows().count()) === 1);
  await app.tap('All');
  await app.text('2 selected').waitFor();
  await app.tap('None');
  await app.tap('Clear search');
  await app.page.getByRole('checkbox', { name: 'Clip 0', checked: true }).waitFor();
  await app.text('1 selected').waitFor();
});

test('Open My Files ends an old search, each time', async () => {
  const { app } = session;
  await openWith(2);
  for (const query of ['clip 0', 'clip 1']) {
    await app.page.getByRole('textbox', { name: 'Search by name' }).fill(query);
    await until(async () => (await rows().count()) === 1);
    await app.tap(/Done/);
    await app.more('Open My Files');
    await until(async () => (await rows().count()) === 2);
  }
});

test('removing offers first what frees space, and an old failure is told in the past tense', async () => {
  const { app, host } = session;
  seedJobs(host.data, 1, { status: 'failed', errorCode: 'ENGINE_UNAVAILABLE' });
  const [{ outputName }] = await openWith(1);
  await app.tap(`Remove ${outputName}`);
  const buttons = app.page.getByRole('dialog').getByRole('button');
  expect(await buttons.allTextContents()).toEqual([
    'Delete file too',
    'Remove from list',
    'Cancel',
  ]);
  await app.tap('Cancel');
  await app.tap(/Failed/);
  await app.text("The video engine wasn't running.").waitFor();
  await app.button('Copy details').waitFor();
});
