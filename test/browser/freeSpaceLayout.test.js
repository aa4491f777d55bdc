import { browserSession } from '../support/browserSession';
import { galleryFolder } from '../support/galleryFolder';
import { cameraClip } from '../support/keeping';
import { DOUBLE_TEXT, NARROW, openOn, PHONES } from '../support/layout';

const session = browserSession({ autoOpen: false });

let video;
beforeAll(() => (video = cameraClip()));

test.each([
  ['each size of phone', [PHONES['375x667'], PHONES['844x390'], NARROW]],
  ['double text size', [DOUBLE_TEXT]],
])('each step of Free up space holds at %s', async (_, phones) => {
  const gallery = galleryFolder({ [`${'W'.repeat(120)}.mov`]: video, 'b.mov': video });
  const { app, check } = await openOn(
    { open: (__, page) => session.open(gallery.hostOptions, page) },
    ...phones,
  );
  await check('Video Compressor', app.button(/^Free up space\. /));
  await app.tap(/^Free up space\. /);
  await app.tap(/WWW/, 'checkbox');
  await check('Free up space', app.button('Shrink 1 video'), app.button('Move to bin'));
  await app.tap('Shrink 1 video');
  await check('Shrink 1 video?', app.button('Start'), app.text(/Dolby Vision/));
  await app.tap('Start');
  await check('Free up space', app.button('Replace 1 original'));
  await app.tap('Replace 1 original');
  await check('Before you replace', app.button('Replace'), app.text(/^Each copy gets/));
  await app.tap('Replace');
  await check('Free up space', app.button('Done'), app.button('Empty now'));
  await app.tap('Done');
  await app.tap('Play b.mov');
  await check('Preview', app.button('Close'));
  await app.tap('Close');
  await app.tap('Back');
  await app.tab('My Files');
  await app.tap(/^Free up space, Receipt/);
  await check('Receipt', app.button('Remove'));
  await app.tap('Empty now');
  await check('Delete 1 video for good?', app.button('Delete'));
});
