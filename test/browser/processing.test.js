import { statSync } from 'node:fs';
import { formatBytes } from '../../src/utils/text/units';
import { browserSession } from '../support/browserSession';
import { largeClip, plainClip } from '../support/clips';
import { fileOf } from '../support/editFile';
import { expectOnlyFilesOf } from '../support/mishaps';
import { failNextJob, holdStep } from '../support/pageSteps';
import { until } from '../support/wait';

const session = browserSession();
const clips = (...names) => names.map(name => plainClip(`${name}.mp4`, 1));

test('acceptance check 10: Cancel ends the job as cancelled, and no file remains', async () => {
  const { app, host } = session;
  await app.start(largeClip(), 'High Quality');
  await app.underWay();
  await app.tap('Cancel');
  await app.heading('Compress');
  expect(host.jobs()).toMatchObject([{ status: 'cancelled' }]);
  // The form's poster, or an entry of the store, may be passing through the scratch folder by now.
  const ofTheJob = host.list('.scratch').filter(name => !/\.(loan|entry)/.test(name));
  expect([host.list('outputs'), ofTheJob]).toEqual([[], []]);
  await expectOnlyFilesOf(host, []);
});

test('Back during a job asks, in the words of its tool, before it cancels', async () => {
  const { app, host } = session;
  await holdStep(app.page, 'produce');
  await app.start(plainClip(), 'WEBM', 'Convert');
  await app.heading('Converting');
  await app.tap('Back');
  await app.heading('Stop converting?');
  await app.tap('Keep going');
  await app.settled();
  expect(host.jobs()).toMatchObject([{ status: 'running' }]);
  await app.tap('Back');
  await app.tap('Stop');
  await app.heading('Convert');
  expect(host.jobs()).toMatchObject([{ status: 'cancelled' }]);
});

test('a question that a failure closed stays closed after Retry', async () => {
  const { app } = session;
  const release = await holdStep(app.page, 'produce');
  await failNextJob(app.page, 'ENGINE_STOPPED', app.heading('Stop compressing?'));
  await app.start(plainClip());
  await app.heading('Compressing');
  await app.tap('Back');
  await app.text('The video engine was stopped').waitFor();
  await app.tap('Retry');
  await app.heading('Compressing');
  await app.settled();
  expect(await app.page.getByRole('dialog').count()).toBe(0);
  release();
  await app.heading('Result');
});

test('a failure that would only happen again names its cause, and offers no Retry', async () => {
  const { app } = session;
  await failNextJob(app.page, 'FILE_TOO_BIG');
  await app.start(plainClip());
  await app.text('larger than a file may be').waitFor();
  expect(await app.button('Retry').count()).toBe(0);
  await app.tap('Go back');
  await app.heading('Compress');
});

test('a second attempt is told of', async () => {
  const { app } = session;
  await app.form(plainClip());
  await app.page.evaluate(() => {
    const line = `${JSON.stringify({ progress: { fraction: 0.25, attempt: 2 } })}\n`;
    const start = stream => stream.enqueue(new window.TextEncoder().encode(line));
    const { fetch } = window;
    window.fetch = (url, init) =>
      String(init?.body).includes('"produce"')
        ? Promise.resolve(new window.Response(new window.ReadableStream({ start })))
        : fetch(url, init);
  });
  await app.tap('Compress');
  await app.text(/^Trying again/).waitFor();
  expect(await app.label('Progress').getAttribute('aria-valuenow')).toBe('25');
});

test('a queue shows its place and its whole progress, and Stop all asks first', async () => {
  const { app, host } = session;
  await holdStep(app.page, 'produce');
  await app.start(clips('A', 'B', 'C', 'D'));
  await app.text('1 of 4').waitFor();
  await app.tap('Skip');
  await app.text('2 of 4').waitFor();
  expect(await app.label('Progress').getAttribute('aria-valuenow')).toBe('25');
  await app.tap('Stop all');
  await app.tap('Stop');
  // Nothing was finished, so the pick is still there to be used.
  await app.button('Compress 4 videos').waitFor();
  expect(host.list('outputs')).toEqual([]);
});

test('the summary has the total and each cause, retries what is left, and saves each file once', async () => {
  const { app, host } = session;
  const sources = clips('A', 'B', 'C');
  await failNextJob(app.page, 'ENGINE_STOPPED');
  await app.start([...sources, fileOf('notes.mp4', 'text')]);
  await app.label(/2 of 4 videos ready$/).waitFor();
  expect(await app.page.getByRole('alert').allInnerTexts()).toEqual([
    expect.stringMatching(/Can't read this video.*notes\.mp4$/s),
    expect.stringMatching(/engine was stopped.*A\.mp4$/s),
  ]);

  await app.tap('Retry 1 video');
  await app.label(/3 of 4 videos ready$/).waitFor();
  const total = files => files.reduce((sum, file) => sum + statSync(file).size, 0);
  const names = host.list('outputs');
  const saved = total(sources) - total(names.map(name => host.path('outputs', name)));
  await app.label(new RegExp(`^${formatBytes(saved)} saved`)).waitFor();

  const downloads = [];
  app.page.on('download', download => downloads.push(download.suggestedFilename()));
  await app.settled();
  await app.doubleTap('Save all');
  await app.button('All saved').waitFor();
  await until(() => downloads.length >= 3);
  expect(downloads.splice(0).sort()).toEqual(names);
  await app.tap('Share all');
  await until(() => downloads.length === 3);

  await app.tap(/B_compress/);
  await app.heading('Result');
  await app.tap('Back');
  await app.heading('Summary');
});
