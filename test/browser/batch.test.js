import { linkSync, statSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { formatBytes } from '../../src/utils/text/units';
import { withSei } from '../support/bitstreams';
import { browserSession } from '../support/browserSession';
import { clip, H264, largeClip, picture, plainClip } from '../support/clips';
import { fileOf } from '../support/editFile';
import { details, estimate, range, setLimit } from '../support/forms';
import { HLG, markedClip, X265 } from '../support/tools';
import { until } from '../support/wait';

const session = browserSession();

const lines = (app, name) => app.page.getByRole('list', { name }).getByRole('listitem');

test('one form has the count, both totals and a line for each video, and names what is left out', async () => {
  const { app, host } = session;
  const videos = [plainClip('one.mp4', 1), plainClip('two.mp4', 2)];
  const silent = clip('silent.mp4', picture(), '-t 1', H264);
  await app.form([fileOf('<b>notes.mp4', 'text'), videos[0], silent, videos[1]], 'Extract MP3');
  await app.text('2 left out').waitFor();
  await app.button('Extract MP3 from 2 videos').waitFor();
  await app.label(/^Estimated total/).waitFor();
  await app
    .text(`${formatBytes(statSync(videos[0]).size + statSync(videos[1]).size)} now`)
    .waitFor();
  expect(await lines(app, 'Left out').allInnerTexts()).toEqual([
    expect.stringMatching(/<b>notes\.mp4\s+Can't read this video\./),
    expect.stringMatching(/silent\.mp4\s+This video has no audio track\./),
  ]);
  await app.tap('128 kbps', 'radio');
  await lines(app, 'Videos')
    .filter({ hasText: /one\.mp4.*16 KB$/ })
    .waitFor();
  await lines(app, 'Videos')
    .filter({ hasText: /two\.mp4.*32 KB$/ })
    .waitFor();
  expect(await estimate(app)).toContain('48 KB');
  await app.tap('Extract MP3 from 2 videos');
  await app.button('Share all').waitFor();
  expect(host.list('outputs')).toHaveLength(2);
});

test('a size limit is for each video, and one that cannot fit is named', async () => {
  const { app } = session;
  await app.form([plainClip('short.mp4', 1, '320x180'), plainClip('long.mp4', 20, '320x180')]);
  await app.tap('Fit under', 'radio');
  await setLimit(app, '0.05');
  await lines(app, 'Left out')
    .filter({ hasText: /long\.mp4.*won't fit in 50 KB/ })
    .waitFor();
  await app.button('Compress 1 video').waitFor();
  await setLimit(app, '0.001');
  await app.text('None of these videos can be used').waitFor();
  expect(await app.button('Compress').isDisabled()).toBe(true);
});

test('each video has a thumbnail, a loss is said once, and mail is spoken of only for its limit', async () => {
  const { app } = session;
  const hdr = name => markedClip(name, '-t 1', HLG, X265);
  await app.form([hdr('a.mp4'), hdr('b.mp4'), largeClip()]);
  await app.tap('Fit under', 'radio');
  await lines(app, 'Videos').locator('img').nth(2).waitFor({ state: 'attached' });
  expect(await app.page.getByText(/HDR|mail/).allInnerTexts()).toEqual(['Loses: HDR, location']);
  expect(await details(app)).toMatch(/becomes standard colour[^.]*\.\s+a\.mp4\nb\.mp4\n/);
  await app.tap('Back');

  await app.form([largeClip(), largeClip()]);
  await app.tap('Fit under', 'radio');
  await app.button('Compress 2 videos').waitFor();
  await app.tap(/^Limit for each/);
  await app.tap('Gmail', 'radio');
  await app.text('too much for one mail').waitFor();
});

test('a loss that is found after the start is on its row, and Share all sends the output that was tried again', async () => {
  const { app, host } = session;
  const captions = { type: 4, payload: '\xb5\x00\x31GA94\x03\x40\xff\xff' };
  const stream = withSei(clip('a.h264', picture('160x90'), '-t 1', H264), 'h264', captions);
  const captioned = clip('a.mp4', ['-r', '30', '-i', stream], '-c copy');
  await app.form([captioned, plainClip('b.mp4', 1, '160x90')], 'Convert');
  await app.tap('AVI', 'radio');
  await app.tap('Convert 2 videos');
  await app.heading('Summary');
  const rows = app.page.getByRole('listitem');
  expect(
    (await rows.allInnerTexts()).map(text => text.includes('Its closed captions are left out.')),
  ).toEqual([true, false]);

  await app.tap(/b_convert/);
  await app.tap('Try other settings');
  await app.tap('MKV', 'radio');
  await app.tap('Convert');
  await app.heading('Result');
  await app.tap('Back');
  const shared = [];
  app.page.on('download', download => shared.push(download.suggestedFilename()));
  await app.tap('Share all');
  await until(() => shared.length === 2);
  const [first, , retried] = host.jobs().map(job => job.outputName);
  expect(shared.sort()).toEqual([first, retried].sort());
});

test('the form for 200 videos can be used while they are still being read', async () => {
  const { app } = session;
  const first = plainClip('0.mp4', 1, '160x90');
  const others = range(1, 200).map(number => join(dirname(first), `${number}.mp4`));
  others.forEach(path => linkSync(first, path));
  await app.form([first, ...others], 'Convert');
  await app.tap('WEBM', 'radio');
  await lines(app, 'Videos').filter({ hasText: 'WEBM' }).first().waitFor();
  await app.text(/^Reading \d+ more/).waitFor();
  expect([
    await lines(app, 'Videos').count(),
    await app.button('Convert 200 videos').isDisabled(),
  ]).toEqual([200, false]);
});
