import { statSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { H264, plainClip, probe } from '../support/clips';
import { fileOf } from '../support/editFile';
import { frameIn, frameNumbers, numberedClip, radio, range, run, setLimit } from '../support/forms';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });
const SWITCH = 'Join into one video';

/** Its one second has the frames that are numbered from 30 × `second`, and was shot at that hour. */
const shot = (name, second) =>
  numberedClip(name, 1, `${H264} -metadata creation_time=2026-05-01T1${second}:00:00Z`, {
    filter: `trim=start=${second},setpts=PTS-STARTPTS`,
  });
const framesOf = (...seconds) => seconds.flatMap(second => range(30 * second, 30 * second + 30));

async function open(files) {
  const { app } = await session.open(undefined, { viewport: { width: 375, height: 667 } });
  await app.form(files);
  return app;
}

test('under the last limit, five clips go from the tile to one shared file in five taps', async () => {
  const app = await open(plainClip('first.mp4', 1, '160x90'));
  await app.tap('Fit under', 'radio');
  await setLimit(app, '16');
  await run(session, 'Compress');
  await app.tap('Done');

  await app.form([3, 0, 4, 1, 2].map(second => shot(`${second}.mp4`, second)));
  await app.tap(SWITCH, 'switch');
  await app.tap('Fit under', 'radio');
  await app.tap('Join 5 videos');
  await app.text('Fits under 16 MB').waitFor();
  const [sent] = await Promise.all([app.page.waitForEvent('download'), app.tap('Share')]);
  const file = await sent.path();
  expect(statSync(file).size).toBeLessThanOrEqual(16e6);
  expect(frameNumbers(file)).toEqual(framesOf(0, 1, 2, 3, 4));
  expect(Number(probe(file).audio.duration)).toBeCloseTo(5, 1);
});

test('clips are moved and removed, an unreadable one holds up the rest, and Compare follows', async () => {
  const app = await open([
    shot('a.mp4', 0),
    fileOf('bad.mp4', ''),
    shot('b.mp4', 1),
    shot('c.mp4', 2),
  ]);
  await app.tap('Same look', 'radio');
  await app.tap(SWITCH, 'switch');
  await app.text("Can't join bad.mp4.").waitFor();
  await app.text('The file is empty.').waitFor();
  expect(await app.button('Join 4 videos').isDisabled()).toBe(true);
  expect(await radio(app, 'Same look').count()).toBe(0);
  await app.tap('Remove');
  await app.label(/^Estimated size/).waitFor();
  await app.tap('Move a.mp4 down');
  await app.tap('Remove c.mp4');
  const { file } = await run(session, 'Join 2 videos');
  expect(frameNumbers(file)).toEqual(framesOf(1, 0));

  // It opens on the middle, which is the second clip's first frame.
  await app.tap('Compare');
  const sides = ['Before', 'After'].map(side => app.label(new RegExp(`^${side} · `)));
  await until(async () => (await app.page.locator('img:visible').count()) >= 2);
  await Promise.all(sides.map(side => side.locator('img').waitFor({ state: 'attached' })));
  expect(await Promise.all(sides.map(frameIn))).toEqual([0, 0]);
});

test('a join is sent in parts, which have each frame once', async () => {
  const app = await open([plainClip('a.mp4', 3, '854x480'), plainClip('b.mp4', 3, '854x480')]);
  await app.tap(SWITCH, 'switch');
  await app.tap('Fit under', 'radio');
  await setLimit(app, '0.12');
  await app.tap(/^Split in \d/);
  await app.tap('Join 2 videos');
  await app.button('Share all').waitFor();
  const { host } = session;
  const parts = host.jobs().map(job => probe(host.path('outputs', job.outputName)));
  expect(parts.reduce((sum, { video }) => sum + Number(video.nb_frames), 0)).toBe(180);
  expect(Math.max(...parts.map(({ format }) => Number(format.size)))).toBeLessThanOrEqual(120_000);
});
