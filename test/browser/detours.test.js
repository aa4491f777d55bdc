// What is picked, queued or made outlives its screen, the page, and a second page.

import { readFileSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { plainClip } from '../support/clips';
import { fileOf } from '../support/editFile';
import { callHost, jobFor } from '../support/host';
import { holdStep } from '../support/pageSteps';
import { until } from '../support/wait';

const session = browserSession();
const clips = (...names) => names.map(name => plainClip(`${name}.mp4`, 1, '320x180'));

async function reachSummary() {
  const { app } = session;
  await app.start([...clips('A', 'B'), fileOf('notes.mp4', '')]);
  await app.text('2 of 3 videos ready').waitFor();
  return app;
}

test('Back from a second try leads to Summary, and a cancelled one takes nothing from the first', async () => {
  const app = await reachSummary();
  await app.tap(/A_compress/);
  await app.tap('Try other settings');
  const release = await holdStep(app.page, 'produce');
  await app.tap('Compress');
  await app.tap('Cancel');
  await app.heading('Compress');
  await app.tap('Back');
  await app.button('Compare').waitFor();

  release();
  await app.tap('Try other settings');
  await app.tap('Maximum', 'radio');
  await app.tap('Compress');
  await app.heading('Result');
  await app.tap('Back');
  await app.button('Save all').waitFor();
  await app.text('notes.mp4').waitFor();
});

test('a summary stays on Home, through a reload, until it is done with', async () => {
  const { host } = session;
  const app = await reachSummary();
  await app.tap(/A_compress/);
  await app.more('Open My Files');
  await app.page.reload();
  await app.text('2 of 3 videos ready').waitFor();
  await app.text(/^Compress · \w{3} \d+/).waitFor();
  await app.tap('Summary');
  await app.text('The file is empty.').waitFor();
  await app.tap('Done');
  await until(() => !host.list('store').includes('in-hand'));
  expect(await app.button('Summary').count()).toBe(0);
});

test("after a reload, Home names the browser's picks that were not finished", async () => {
  const { app, host } = session;
  await holdStep(app.page, 'produce');
  await app.start(clips('A', 'B'));
  await until(() => host.jobs()[0]?.status === 'running');
  await app.page.reload();
  await app.text('2 videos not finished').waitFor();
  await app.text('The app was closed before this finished.').waitFor();
  await app.text('choose again: A.mp4, B.mp4').waitFor();
  expect(await app.button('Carry on').count()).toBe(0);
});

async function renameFromMyFiles(app) {
  await app.tab('My Files');
  await app.tap(/Done/);
  await app.more('Rename');
  await app.page.getByRole('textbox', { name: 'File name' }).fill('Renamed');
  await app.tap('Rename');
  await app.text('Renamed.mp4').waitFor();
  await app.tap('Done');
}

test('an output that waits for a tool after a reload can be renamed meanwhile', async () => {
  const { app, host } = session;
  await app.compress(...clips('A'));
  await app.more('Use in another tool');
  await app.tap('Convert');
  await app.heading('Convert');
  await until(() => readFileSync(host.path('store', 'in-hand'), 'utf8').includes('output:'));
  await app.page.reload();
  await renameFromMyFiles(app);
  await app.tap(/^Extract MP3\. /);
  await app.tap('Extract MP3');
  await app.text(/^Renamed_audio/).waitFor();
});

test('an output goes to another tool, and that job is carried on after a reload and a rename', async () => {
  const { app, host } = session;
  await app.compress(...clips('A'));
  const release = await holdStep(app.page, 'produce');
  await app.more('Use in another tool');
  await app.tap('Extract MP3');
  await app.tap('128 kbps', 'radio');
  await app.tap('Extract MP3');
  await until(() => host.jobs()[1]?.status === 'running');
  await app.page.reload();
  release();
  await renameFromMyFiles(app);
  await app.tap('Carry on');
  await app.text('MP3 · 128 kbps').waitFor();
  expect(host.jobs()).toMatchObject([
    { outputName: 'Renamed.mp4' },
    { status: 'done', sourceName: expect.stringMatching(/^A_compress/) },
  ]);
  expect(host.list('outputs')).toHaveLength(2);
});

test('a skipped video is run from Summary', async () => {
  const { app, host } = session;
  const release = await holdStep(app.page, 'produce');
  await app.start(clips('A', 'B'));
  await until(() => host.jobs()[0]?.status === 'running');
  await app.tap('Skip');
  await app.text('2 of 2').waitFor();
  release();
  await app.tap('Run now');
  await app.text('2 of 2 videos ready').waitFor();
  expect(host.jobs()).toMatchObject([{ status: 'done' }, { status: 'done' }]);
  expect(await app.button('Run now').count()).toBe(0);
});

test('a job whose page is gone and whose connection is still open does not hold up the next page', async () => {
  const { app, host } = session;
  const [file] = clips('A');
  const left = await callHost(host, file, await jobFor(host, file), { withholds: () => true });
  await app.page.reload();
  await app.start(file);
  await until(() => host.jobs()[0]?.finishedAt);
  expect(host.jobs()).toMatchObject([{ status: 'done' }]);
  expect(await left.ending).toMatchObject({ failure: 'CANCELLED' });
});

test("a second page waits, leaves the first one's job alone, and takes over when that closes", async () => {
  const { app, host } = session;
  const release = await holdStep(app.page, 'produce');
  await app.start(clips('A'));
  await until(() => host.jobs()[0]?.status === 'running');
  const second = await app.page.context().newPage();
  await second.goto(host.url);
  await second.getByText('open in another tab').waitFor();
  expect(host.jobs()).toMatchObject([{ status: 'running' }]);
  release();
  await app.heading('Result');
  await app.page.close();
  await second.getByRole('tab', { name: 'My Files' }).click();
  await second.getByRole('button', { name: /A_compress.*Done/ }).waitFor();
});
