import { translatorFor } from './catalogues';
import { plainClip } from './clips';
import { galleryFolder } from './galleryFolder';
import { cameraClip } from './keeping';
import { openOn } from './layout';
import { drop, failNextJob, holdStep } from './pageSteps';

/** Does a Compress, a join and a round of Free up space in a language, and holds each screen to the layout's rules. */
export async function tour(session, locale, phones, onScreen) {
  const say = translatorFor(locale.split('-')[0]);
  const video = plainClip('1 trip.mp4', 2, '640x360');
  const gallery = galleryFolder({ '2 lake.mov': cameraClip() });
  const { app, check } = await openOn(
    { open: (_, page) => session.open(gallery.hostOptions, { ...page, locale }) },
    ...phones,
  );
  const tap = (english, role) => app.tap(say(english), role);
  async function see(title, button) {
    await check(
      title ? say(title) : /Video Compressor/,
      ...(button ? [app.button(say(button))] : []),
    );
    await onScreen?.(app, title ?? 'Home');
  }
  async function pick(files, tool) {
    const chooser = app.page.waitForEvent('filechooser');
    await app.tap(say(tool, '\\. '));
    await (await chooser).setFiles(files);
  }

  await see();
  for (const tool of ['Convert', 'Extract MP3', 'Trim']) {
    await pick(video, tool);
    await see(tool, tool);
    if (tool === 'Trim') {
      await tap('Cut out');
      await see(tool);
      await tap('Crop', 'tab');
      await see(tool);
    }
    await tap('Back');
  }
  await drop(app.page, video, video);
  await see('Which tool?', 'Send each under {limit}');
  await tap('Cancel');
  await pick(video, 'Compress');
  for (const preset of ['Fit under', 'Custom', 'Balanced']) {
    await app.tap(say(preset, ''), 'radio');
    await see('Compress', 'Compress');
  }
  await app.tap(say('Choose a part', ''));
  await see('Choose a part', 'Use this part');
  await tap('Back');
  const release = await holdStep(app.page, 'produce');
  await failNextJob(app.page, 'NO_STORAGE');
  await tap('Compress');
  await see('Not finished', 'Retry');
  await tap('Retry');
  await see('Compressing', 'Cancel');
  release();
  await see('Result', 'Share');
  await tap('Compare');
  await see('Compare');
  await tap('Back');
  await tap('Done');

  await pick([video, video], 'Compress');
  await tap('Compress # videos');
  await see('Summary', 'Share all');
  await tap('Done');
  await pick([video, video], 'Compress');
  await tap('Join into one video', 'switch');
  await see('Compress', 'Join # videos');
  await tap('Join # videos');
  await see('Result', 'Share');
  await tap('Done');

  await app.tap(say('Free up space', '\\. '));
  await app.tap(/lake/, 'checkbox');
  await see('Free up space', 'Shrink # videos');
  await tap('Shrink # videos');
  await see('Shrink # videos?', 'Start');
  await tap('Start');
  await see('Free up space', 'Replace # originals');
  await tap('Replace # originals');
  await see('Before you replace', 'Replace');
  await tap('Replace');
  await see('Free up space', 'Empty now');
  await tap('Done');
  await tap('Back');
  await app.tap(say('Settings', ''), 'tab');
  await see('Settings');
  await app.tap(say('Licences', ''));
  await see('Licences');
  await tap('Back');
  await app.tap(say('My Files', ''), 'tab');
  await see('My Files');
  await app.tap(say('Free up space', '.+'));
  await see('Receipt', 'Remove');
  await tap('Empty now');
  await see('Delete # videos for good?', 'Delete');
}
