import { readFileSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { clip, picture } from '../support/clips';
import { field, isInView } from '../support/forms';
import { cameraClip, rebuilt } from '../support/keeping';
import { until } from '../support/wait';

const session = browserSession();

test('Keep has nothing to choose, and a video that it leaves is no fault', async () => {
  const { app } = session;
  const { page } = app;
  const starved = clip(
    'small.mp4',
    picture('192x108'),
    '-t 2 -c:v libx264 -pix_fmt yuv420p -crf 40',
  );
  await app.form(starved);
  await app.tap('Same look', 'radio');
  await app.text('This video is left as it is.').waitFor();
  expect(await app.button('Compress').isDisabled()).toBe(true);
  expect(await page.getByText(/^(Mute|Choose a part)$/).count()).toBe(0);
  expect(await page.getByRole('alert').count()).toBe(0);

  await app.tap('Back');
  await app.start([starved, cameraClip()], 'Same look');
  await app.text('1 of 2 videos ready').waitFor();
  await page
    .getByRole('note')
    .filter({ hasText: /left as it is.*small\.mp4/ })
    .waitFor();
  expect(await page.getByRole('alert').count()).toBe(0);
});

test('Keep names the part, the crop and the Mute that it drops, and the other presets get them back', async () => {
  const { app } = session;
  await app.form(cameraClip());
  await app.tap(/^Choose a part/);
  await field(app, 'End').fill('0.8');
  await app.tab('Crop');
  await app.tap('1:1', 'radio');
  await app.tap('Use this part');
  await app.tap(/^Mute/, 'switch');
  await app.tap('Same look', 'radio');
  await until(() =>
    isInView(app, app.page.getByText(/not your part.*isn't cropped.*sound stays in/)),
  );
  await app.tap('Balanced', 'radio');
  await app.text(/00:00\.8.*cropped to 1:1/).waitFor();
  expect(await app.page.getByRole('alert').count()).toBe(0);
});

// Chromium has no HEVC decoder here, so the new track is H.264 too.
test('Chromium plays a rebuilt file to its end, with B-frames where its original had none', async () => {
  const original = cameraClip('a.mp4', 1);
  const encoded = clip('b.mp4', ['-i', original], '-an -vf hue=s=0 -c:v libx264 -bf 3');
  const bytes = await rebuilt(readFileSync(original), readFileSync(encoded));
  // As text, since Babel would compile a function to one that needs its helpers.
  const played = await session.app.page.evaluate(`(async () => {
    const video = document.createElement('video');
    video.muted = true;
    video.src = URL.createObjectURL(new Blob([new Uint8Array([${bytes.join()}])]));
    await new Promise((onended, onerror) => Object.assign(video, { onended, onerror }).play());
    const canvas = document.createElement('canvas').getContext('2d');
    canvas.drawImage(video, 0, 0);
    const [red, green] = canvas.getImageData(10, 90, 1, 1).data;
    return {
      seconds: video.currentTime,
      isGrey: red > 20 && Math.abs(red - green) < 4,
      hasAudio: video.webkitAudioDecodedByteCount > 0,
    };
  })()`);
  expect(played).toEqual({ seconds: expect.closeTo(1, 1), isGrey: true, hasAudio: true });
});
