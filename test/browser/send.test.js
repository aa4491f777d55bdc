// From a share to the share sheet. In a browser a drop is the share, and a download the sheet.

import { statSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { clip, H264, picture, plainClip, tone } from '../support/clips';
import { run, setLimit } from '../support/forms';
import { drop, holdStep } from '../support/pageSteps';
import { HLG, markedClip, X265 } from '../support/tools';

const session = browserSession();

async function useLimit(megabytes) {
  const { app } = session;
  await app.form(plainClip('first.mp4', 1, '160x90'));
  await app.tap('Fit under', 'radio');
  await setLimit(app, megabytes);
  await run(session, 'Compress');
  await app.tap('Back');
  await app.heading('Video Compressor');
}

test('one tap takes a shared clip to the share sheet, under the last limit', async () => {
  const { app, host } = session;
  await useLimit('0.3');
  const source = plainClip('shared.mp4', 3);
  await drop(app.page, source);
  const [sent] = await Promise.all([
    app.page.waitForEvent('download'),
    app.tap('Send under 300 KB'),
  ]);
  await app.heading('Result');
  expect(sent.suggestedFilename()).toBe(host.jobs()[1].outputName);
  expect(statSync(source).size).toBeGreaterThan(300_000);
  expect(statSync(await sent.path()).size).toBeLessThanOrEqual(300_000);
});

test('the losses show while it runs, and Cancel leads to the form', async () => {
  const { app } = session;
  await holdStep(app.page, 'produce');
  await drop(app.page, markedClip('hdr.mp4', '-t 1', HLG, X265));
  await app.tap('Send under 20 MB');
  await app.heading('Compressing');
  await app.text('Loses: HDR, location').waitFor();
  await app.tap('Cancel');
  await app.button(/^Limit.*20 MB/).waitFor();
});

test('a job may be over before its losses are read, so Result names them too', async () => {
  const { app } = session;
  await drop(app.page, clip('film.mp4', picture('160x90'), tone(), '-t 1 -ac 6', H264));
  await Promise.all([app.page.waitForEvent('download'), app.tap('Send under 20 MB')]);
  await app.heading('Result');
  await app.text('Surround sound becomes stereo.').waitFor();
});

test('where the picture would be poor, the form opens and offers parts', async () => {
  const { app, host } = session;
  await useLimit('0.12');
  await drop(app.page, plainClip('long.mp4', 6, '854x480'));
  await app.tap('Send under 120 KB');
  await app.text('The picture will be poor.').waitFor();
  await app.button(/^Split in \d/).waitFor();
  expect(host.jobs()).toHaveLength(1);
});

test('Back from a form asks again about all that was shared', async () => {
  const { app } = session;
  await drop(app.page, ...['a', 'b', 'c'].map(name => plainClip(`${name}.mp4`, 1, '160x90')));
  for (const tool of ['Convert', 'Trim']) {
    await app.tap(new RegExp(`^${tool}\\. `));
    await app.heading(tool);
    await app.tap('Back');
    await app.heading('Which tool?');
    await app.text('a.mp4').waitFor();
    await app.text('and 2 more videos').waitFor();
  }
});

test('a sound file that Send refuses is still there for Extract MP3', async () => {
  const { app } = session;
  await drop(app.page, clip('talk.m4a', tone(), '-t 1'));
  await app.tap('Send under 20 MB');
  await app.text('It has sound, but no picture.').waitFor();
  await app.tap(/^Extract MP3\. /);
  await app.heading('Extract MP3');
  expect((await run(session, 'Extract MP3')).job.sourceName).toBe('talk.m4a');
});
