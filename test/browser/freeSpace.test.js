import { appendFileSync, existsSync, mkdirSync, renameSync, statSync } from 'node:fs';
import { formatBytes } from '../../src/utils/text/units';
import { browserSession } from '../support/browserSession';
import { clip, digest, H264, picture, probe } from '../support/clips';
import { fileOf } from '../support/editFile';
import { BIN, galleryFolder } from '../support/galleryFolder';
import { CAMERA_TAGS, cameraClip } from '../support/keeping';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

let long, short;
beforeAll(() => ([long, short] = [cameraClip('a.mov', 2, CAMERA_TAGS), cameraClip('a.mov', 1)]));

const enter = app => app.tap(/^Free up space\. /);
async function playing({ page }) {
  await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0.1);
  return page.locator('video').evaluate(({ muted, currentSrc }) => ({ muted, src: currentSrc }));
}
const rows = (app, name) => app.page.getByRole('list', { name, exact: true }).getByRole('listitem');

test('without a folder, the row explains', async () => {
  const { app } = await session.open();
  await enter(app);
  await app.text(/VIDEO_COMPRESSOR_GALLERY/).waitFor();
  expect(await app.button('Shrink').count()).toBe(0);
});

test('originals are replaced by checked copies beside them, and the rest are left and remembered', async () => {
  const odd = clip('odd.mp4', picture('96x54'), '-t 0.5 -vf setsar=2', H264);
  const gallery = galleryFolder({
    'Trip/<b> é #1.mov': long,
    'short.mov': short,
    'short.mov.xmp': fileOf('a', 'a sidecar'),
    'wide.mp4': odd,
    'notes.mp4': fileOf('notes.mp4', 'text'),
  });
  const { app, host } = await session.open(gallery.hostOptions);
  await enter(app);
  await rows(app, 'Videos').first().locator('img').waitFor({ state: 'attached' });
  expect(await rows(app, 'Videos').allInnerTexts()).toEqual(
    [/<b> é #1\.mov/, /short\.mov/, /wide\.mp4/, /notes\.mp4/].map(each =>
      expect.stringMatching(each),
    ),
  );
  for (const name of [/é #1/, /short/, /wide/, /notes/]) {
    await app.tap(name, 'checkbox');
  }
  await app.tap('Shrink 4 videos');
  await app.text(/^Dolby Vision and/).waitFor();
  expect(await app.page.getByText(/^This takes about/).count()).toBe(0);
  await app.tap('Start');

  await app.button('Replace 2 originals').waitFor();
  expect(await rows(app, 'Not replaced').allInnerTexts()).toEqual([
    expect.stringMatching(/^wide\.mp4\s+This video is left as it is\./),
    expect.stringMatching(/^notes\.mp4\s+This video couldn't be read\./),
  ]);
  // As after a kill.
  await app.page.reload();
  // While the gallery is being looked at, a tap would be lost.
  const held = [];
  await app.page.route('**/api/gallery/access', route => held.push(route));
  await app.tap('Free up space. 2 ready to replace');
  await until(async () => held.length > 0 && app.button('Compare short.mov').isDisabled());
  await app.page.unrouteAll({ behavior: 'ignoreErrors' });
  await Promise.allSettled(held.map(route => route.continue()));
  await app.tap('Compare short.mov');
  await app.heading('Compare');
  await app.page.waitForFunction(() => document.querySelectorAll('img[src^="blob:"]').length >= 2);
  for (const side of ['Play before', 'Play after']) {
    await app.tap(side, 'radio');
    expect(await playing(app)).toEqual({
      muted: false,
      src: expect.stringMatching(side === 'Play before' ? /\/gallery\// : /\/outputs\/|^blob:/),
    });
  }
  await app.tap('Back');
  expect(gallery.files()).toHaveLength(5);

  await app.tap('Replace 2 originals');
  await app.text(/^A cloud backup may keep both/).waitFor();
  await app.tap('Replace');
  const sizeOf = paths => paths.reduce((sum, path) => sum + statSync(path).size, 0);
  const waiting = `${formatBytes(sizeOf([long, short]))} waiting in the bin`;
  await app.text(waiting).waitFor();
  await app.tap('Done');
  await rows(app, 'Videos').filter({ hasText: 'left as it is' }).waitFor();
  expect(await rows(app, 'Videos').count()).toBe(2);

  const names = ['Trip/<b> é #1.mov', 'short.mov'];
  expect(gallery.files().filter(path => !path.startsWith(BIN))).toEqual([
    names[0],
    'notes.mp4',
    'short.mov',
    'short.mov.xmp',
    'wide.mp4',
  ]);
  const { video, format } = probe(gallery.path(names[0]));
  expect([video.codec_name, video.nb_frames]).toEqual(['hevc', '60']);
  expect(JSON.stringify(format.tags)).toContain('2021-03-04T05:06:07');
  expect(JSON.stringify(format.tags)).toContain('+48.8577+002.2950');
  expect(names.map(path => digest(gallery.path(BIN, path)))).toEqual([long, short].map(digest));
  expect(host.list('outputs')).toEqual([]);

  await app.page.reload();
  await app.button(`Free up space. ${waiting}`).waitFor();
  await app.label('Total saved: 0 B').waitFor();
  await app.tab('My Files');
  await app.tap(/^Free up space, Receipt/);
  await app.settled();
  await rows(app, 'Replaced')
    .filter({ hasText: 'short.mov' })
    .getByRole('button', { name: 'Undo' })
    .click();
  await app.text(/Its smaller copy was moved to the bin/).waitFor();
  expect(digest(gallery.path('short.mov'))).toBe(digest(short));
  await app.tap('Empty now');
  await app.heading('Delete 2 videos for good?');
  await app.tap('Delete');
  await until(() => !existsSync(gallery.path(BIN)));
  await app.page.reload();
  await app
    .button(
      `Free up space. ${formatBytes(sizeOf([long]) - sizeOf([gallery.path(names[0])]))} freed`,
    )
    .waitFor();
  await enter(app);
  await app.tap(/short/, 'checkbox');
  await app.text(/^Shrinking frees about/).waitFor();
  await app.tap('Shrink 1 video');
  await app.text(/^This takes about \d+ minutes?\.$/).waitFor();
});

test('a video is played before it is chosen, and of duplicates the last is binned only when asked', async () => {
  const webm = clip('a.webm', picture('96x54'), '-t 1 -c:v libvpx');
  const gallery = galleryFolder({ 'One/a.mov': long, 'Two/a.mov': long, 'b.webm': webm });
  const { app } = await session.open(gallery.hostOptions);
  await enter(app);
  await app.tap('Play b.webm');
  expect((await playing(app)).src).toContain('b.webm');
  await app.tap('Close');
  await app.text('Only MP4 and MOV videos can be shrunk.').waitFor();
  for (const name of [/Duplicate.* · One/, /Duplicate.* · Two/, /b\.webm/]) {
    await app.tap(name, 'checkbox');
  }
  await app.button('Shrink 2 videos').waitFor();
  await app.tap('Move to bin');
  await app.tap('Keep one of each');
  await app.text('2 videos moved to the bin.').waitFor();
  expect(gallery.files().filter(path => !path.startsWith(BIN))).toEqual([
    expect.stringMatching(/a\.mov$/),
  ]);
  await until(async () => !(await rows(app, 'Videos').innerText()).includes('Duplicate'));
  expect(await app.button('Move to bin').isDisabled()).toBe(true);
});

test('an original that is moved while the page is closed at the prompt is not called binned', async () => {
  const gallery = galleryFolder({ 'a.mov': short });
  const { app } = await session.open(gallery.hostOptions);
  await enter(app);
  await app.tap(/a\.mov/, 'checkbox');
  await app.tap('Shrink 1 video');
  await app.tap('Start');
  await app.tap('Replace 1 original');
  await app.page.route('**/api/gallery/move', () => {});
  await app.tap('Replace');
  await app.text('Waiting for the system…').waitFor();
  expect(await app.button('Discard').isDisabled()).toBe(false);
  mkdirSync(gallery.path('Elsewhere'));
  renameSync(gallery.path('a.mov'), gallery.path('Elsewhere/a.mov'));
  await app.page.reload();
  await enter(app);
  await rows(app, 'Not replaced').filter({ hasText: 'no longer where it was' }).waitFor();
  await app.tap('Done');
  await rows(app, 'Videos')
    .filter({ hasText: 'Its smaller copy is in the gallery too.' })
    .waitFor();
  await app.tap('Back');
  await app.button('Free up space. Shrink your gallery').waitFor();
});

test('Back during the check brings no prompt', async () => {
  const gallery = galleryFolder({ 'a.mov': short });
  const { app } = await session.open(gallery.hostOptions);
  await enter(app);
  await app.tap(/a\.mov/, 'checkbox');
  const held = [];
  await app.page.route('**/api/gallery/look', route => held.push(route));
  await app.tap('Move to bin');
  await until(() => held.length > 0);
  await app.tap('Back');
  await app.heading('Video Compressor');
  await app.page.unrouteAll({ behavior: 'ignoreErrors' });
  await Promise.allSettled(held.map(route => route.continue()));
  await enter(app);
  await app.tap(/a\.mov/, 'checkbox');
  await until(() => app.button('Move to bin').isEnabled());
  expect(gallery.files()).toEqual(['a.mov']);
});

test('a killed queue is carried on, and neither a changed original nor a spared one is replaced', async () => {
  const gallery = galleryFolder({ 'a.mov': long, 'b.mov': short, 'c.mov': short });
  const { app, host } = await session.open(gallery.hostOptions);
  await enter(app);
  // The job is never answered.
  await app.page.route(
    '**/api/calls/*',
    route => route.request().postDataJSON()?.step.name === 'produce' || route.fallback(),
  );
  for (const name of [/a\.mov/, /b\.mov/, /c\.mov/]) {
    await app.tap(name, 'checkbox');
  }
  await app.tap('Shrink 3 videos');
  await app.tap('Start');
  await app.heading('Compressing');
  await app.page.reload();
  await app.page.unrouteAll({ behavior: 'ignoreErrors' });
  await app.tap('Free up space. 3 to carry on');
  await app.tap(/^Carry on with/);
  await app.button('Replace 3 originals').waitFor();

  await app.tap(/c\.mov/, 'checkbox');
  await until(() => host.jobs().some(job => job.replacement.spared));
  await app.page.reload();
  await enter(app);
  await app.tap('Replace 2 originals');
  appendFileSync(gallery.path('b.mov'), 'more');
  await app.tap('Replace');
  await rows(app, 'Replaced').waitFor();
  await app.text('The original has changed since it was read, so it stays.').waitFor();
  await app.tap('Keep 1 original');
  await app.page.getByRole('dialog').waitFor();
  await app.settled();
  await app.page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
  await app.text('1 smaller video kept in My Files.').waitFor();
  expect(gallery.files()).toEqual([`${BIN}/a.mov`, 'a.mov', 'b.mov', 'c.mov']);
  expect(host.list('outputs')).toEqual([expect.stringMatching(/^b_compress_/)]);
});
