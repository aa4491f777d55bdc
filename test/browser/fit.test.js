import { statSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { clip, H264, largeClip, picture, plainClip, tone } from '../support/clips';
import {
  atRest,
  details,
  estimate,
  field,
  isChosen,
  megabytes,
  run,
  setLimit,
  times,
} from '../support/forms';

const session = browserSession();

/** Forty seconds of detailed 4K, from one second over and over. */
function fourK() {
  const piece = clip(
    'piece.mp4',
    picture('1280x720'),
    '-t 1 -vf noise=alls=25:allf=t,scale=3840:2160:flags=fast_bilinear',
    H264,
    '-tune fastdecode -b:v 30M -maxrate 30M -bufsize 15M',
  );
  return clip('4K.mp4', ['-stream_loop', '39', '-i', piece], tone(), '-t 40 -c:v copy');
}

test('a 40 s 4K clip goes from the pick to a file of between 17 and 20 MB', async () => {
  const { app } = session;
  await app.form(fourK());
  await app.tap('Fit under', 'radio');
  await app.text('20 MB · Discord').waitFor();
  await atRest(app);
  const [, side] = /, (\d+)p$/.exec(await estimate(app));
  expect(await details(app)).toMatch(new RegExp(`${side}, 30\\sfps.*Sound: \\d+\\skbps`, 's'));
  const { file, video } = await run(session, 'Compress');
  expect(statSync(file).size).toBeGreaterThanOrEqual(17e6);
  expect(statSync(file).size).toBeLessThanOrEqual(20e6);
  expect(video.height).toBe(Number(side));
});

test('a typed size is checked and remembered, and a job comes back with its settings', async () => {
  const { app } = session;
  const source = plainClip();
  await app.form(source);
  await app.tap('Fit under', 'radio');
  await app.tap(/^Limit/);
  await field(app, 'Size in MB').fill('lots');
  await app.text('Type a size in megabytes').waitFor();
  expect(await app.button('Done').isDisabled()).toBe(true);
  await field(app, 'Size in MB').fill('0,3');
  await field(app, 'Size in MB').press('Enter');
  await app.tap('Mute', 'switch');
  expect(statSync((await run(session, 'Compress')).file).size).toBeLessThanOrEqual(300_000);

  await app.tap('Try other settings');
  await app.heading('Compress');
  expect([await isChosen(app, 'Fit under'), await details(app)]).toEqual([
    true,
    expect.stringContaining('No sound'),
  ]);
  await app.page.reload();
  await app.form(source);
  await app.tap('Fit under', 'radio');
  await app.tap(/^Limit.*300 KB/);
  expect(await field(app, 'Size in MB').inputValue()).toBe('0.3');
});

test('a poor picture has one remedy, and where no parts would fit, a refusal offers the part that would', async () => {
  const { app } = session;
  await app.form(largeClip());
  await app.tap('Fit under', 'radio');
  await setLimit(app, '1');
  await app.text('The picture will be poor').waitFor();
  await app.button(/^Loses: .*sharpness/).waitFor();
  expect(await app.button(/^(Split in \d+|Trim)$/).allInnerTexts()).toEqual([
    expect.stringMatching(/^Split/i),
  ]);
  await app.tap(/^Split in/);

  await setLimit(app, '0.015');
  await app
    .text(/won't fit in 15 KB\. It needs \d+ KB, or a part no longer than 0:\d\d\./)
    .waitFor();
  expect(await app.button('Compress').isDisabled()).toBe(true);
  await app.tap('Trim');
  expect(await times(app)).toEqual(['00:00.0', expect.stringMatching(/^00:\d\d\.\d$/)]);
  await app.tap('Use this part');
  expect(await app.button('Compress').isDisabled()).toBe(false);
});

test("where the 90 % limit holds Custom's slider, a line says so and leads to Fit under", async () => {
  const { app } = session;
  await app.form(largeClip());
  await app.tap('Custom', 'radio');
  await app.tap(/^Resolution/);
  await app.tap('360p', 'menuitem');
  await app.text('save at most 90%').waitFor();
  await app.tap('Fit under');
  await setLimit(app, '5');
  expect(megabytes(await estimate(app))).toBeLessThanOrEqual(5);
});
