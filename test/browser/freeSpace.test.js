import { appendFileSync, statSync } from 'node:fs';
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
  await app.text(/Dolby Vision becomes/).waitFor();
  await app.tap('Start');

  await app.button('Replace 2 originals').waitFor();
  expect(await rows(app, 'Not replaced').allInnerTexts()).toEqual([
    expect.stringMatching(/^wide\.mp4\s+This video is left as it is\./),
    expect.stringMatching(/^notes\.mp4\s+Can't read this video\./),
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
  await app.tap('Back');
  expect(gallery.files()).toHaveLength(4);

  await app.tap('Replace 2 originals');
  await app.text(/^Not carried over/).waitFor();
  await app.text(/^The space returns when/).waitFor();
  await app.tap('Replace');
  await app.text('2 originals moved to the bin.').waitFor();
  await app.tap('Done');
  await rows(app, 'Videos').filter({ hasText: 'left as it is' }).waitFor();
  expect(await rows(app, 'Videos').count()).toBe(2);

  const copies = gallery.files().filter(path => path.includes('_compress_'));
  expect(copies).toEqual([/^Trip\/_b_ é #1_/, /^short_/].map(each => expect.stringMatching(each)));
  const { video, format } = probe(gallery.path(copies[0]));
  expect([video.codec_name, video.nb_frames]).toEqual(['hevc', '60']);
  expect(JSON.stringify(format.tags)).toContain('2021-03-04T05:06:07');
  expect(JSON.stringify(format.tags)).toContain('+48.8577+002.2950');
  expect(['Trip/<b> é #1.mov', 'short.mov'].map(path => digest(gallery.path(BIN, path)))).toEqual(
    [long, short].map(digest),
  );
  expect(host.list('outputs')).toEqual([]);

  const sizeOf = paths => paths.reduce((sum, path) => sum + statSync(path).size, 0);
  const freed = sizeOf([long, short]) - sizeOf(copies.map(path => gallery.path(path)));
  await app.page.reload();
  await app.button(`Free up space. ${formatBytes(freed)} freed`).waitFor();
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
  appendFileSync(gallery.path('b.mov'), 'more');
  await app.tap('Replace 2 originals');
  await app.tap('Replace');
  await app.text('1 original moved to the bin.').waitFor();
  await app.text('The original has changed since it was read, so it stays.').waitFor();
  await app.tap('Keep 1 original');
  await app.page.getByRole('dialog').waitFor();
  await app.settled();
  await app.page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
  await app.text('1 smaller video kept in My Files.').waitFor();
  expect(gallery.files()).toEqual([
    `${BIN}/a.mov`,
    expect.stringMatching(/^a_compress_/),
    'b.mov',
    'c.mov',
  ]);
  expect(host.list('outputs')).toEqual([expect.stringMatching(/^b_compress_/)]);
});
