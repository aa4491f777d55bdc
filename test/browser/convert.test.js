import { rmSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { clip, H264, picture, plainClip, tone } from '../support/clips';
import { atRest, details, estimate, isChosen, radio, run } from '../support/forms';
import { holdStep } from '../support/pageSteps';
import { expectOnlyFilesOf } from '../support/mishaps';

const session = browserSession();

const PREVIEW_COPY = 'A small preview copy, up to 30 s.';
const playing = app => app.page.locator('video').evaluate(video => video.src);

test('acceptance check 5: a WEBM has the size of its source, and plays in the preview', async () => {
  const { app } = session;
  await app.form(plainClip(), 'Convert');
  await app.tap('WEBM', 'radio');
  await app.text('WEBM plays in browsers').waitFor();
  await app.text('The picture is encoded').waitFor();
  const { job, video } = await run(session, 'Convert');
  expect(job.outputName).toMatch(/\.webm$/);
  expect(video).toMatchObject({ codec_name: 'vp9', width: 640, height: 360 });
  expect(await app.play()).toEqual([640, 360]);
  expect(await playing(app)).toContain('.webm');
});

test('acceptance check 5: where the player refuses WEBM, a preview copy plays and is then removed', async () => {
  const { app, host } = session;
  await app.page.route(/\.webm$/, route => route.fulfill({ status: 415 }));
  await app.form(plainClip(), 'Convert');
  await app.tap('WEBM', 'radio');
  const { job } = await run(session, 'Convert');
  expect(await app.play()).toEqual([640, 360]);
  await app.text(PREVIEW_COPY).waitFor();

  const copy = await playing(app);
  const opens = () =>
    app.page.evaluate(
      src =>
        new Promise(resolve =>
          Object.assign(document.createElement('video'), {
            onloadedmetadata: () => resolve(true),
            onerror: () => resolve(false),
            src,
          }),
        ),
      copy,
    );
  expect(await opens()).toBe(true);
  await app.tap('Done');
  await app.heading('Video Compressor');
  expect([await opens(), host.list('outputs')]).toEqual([false, [job.outputName]]);
  await expectOnlyFilesOf(host, [job]);
});

test('the form says that a copy is instant, and Mute lowers the estimate and drops the sound', async () => {
  const { app } = session;
  await app.form(plainClip(), 'Convert');
  await app.tap('MOV', 'radio');
  await app.text('Instant, no quality lost.').waitFor();
  const withSound = await estimate(app);
  await app.tap('Mute', 'switch');
  expect(await estimate(app)).not.toBe(withSound);
  const { job, streams } = await run(session, 'Convert');
  expect([job.copied, streams.map(stream => stream.codec_name)]).toEqual([true, ['h264']]);
  await app.label(/Copied: no quality lost$/).waitFor();
});

test('Result claims no more than the form, where only the picture is copied', async () => {
  const { app } = session;
  await app.form(
    clip('a.mkv', picture('160x90'), tone(), '-t 1', H264, '-c:a libvorbis'),
    'Convert',
  );
  await app.text('The picture is copied, and the sound encoded.').waitFor();
  await run(session, 'Convert');
  await app.label(/, The picture is copied$/).waitFor();
});

test('a source that the player cannot play gets a preview copy too', async () => {
  const { app } = session;
  await app.form(clip('old.avi', picture('320x180'), '-t 2 -c:v mpeg4'), 'Convert');
  expect(await app.play()).toEqual([320, 180]);
  await app.text(PREVIEW_COPY).waitFor();
});

test('Play on a file that was deleted names that cause', async () => {
  const { app } = session;
  await app.form(plainClip(), 'Convert');
  rmSync((await run(session, 'Convert')).file);
  await app.tap('Play');
  await app.text('moved or deleted').waitFor();
});

const twoTracks = (name, marks) =>
  clip(
    name,
    picture('320x180'),
    tone(),
    tone(880),
    '-t 1 -map 0 -map 1 -map 2 -c:a aac -ac:a:1 2',
    marks,
    H264,
  );

test.each([
  ['Convert', 'a.mkv', '-disposition:a:1 0', /kbps\s+\S*\s*The location is left out/, 'All tracks'],
  ['Compress', 'a.mkv', '-disposition:a:1 0', 'Only track 1 is kept.', 'Track 1'],
  ['Compress', 'a.mov', '-disposition:a default', 'Tracks 1 and 2 are mixed.', 'Mixed'],
])(
  "%s's form says what is kept of the two sound tracks of %s, and offers the choice",
  async (tool, name, marks, notice, usual) => {
    const { app } = session;
    await app.form(twoTracks(name, marks), tool);
    await atRest(app);
    expect(await details(app)).toMatch(notice);
    expect(await isChosen(app, usual)).toBe(true);
    await app.tap('Track 2', 'radio');
    await app.button(/^Loses: other tracks/).waitFor();
    expect(await details(app)).toContain('Only track 2 is kept.');
    const { job, streams } = await run(session, tool);
    expect([job.request.settings.track, streams]).toMatchObject([2, [{}, { channels: 2 }]]);
  },
);

test('sound tracks of one language are told apart by their titles', async () => {
  const { app } = session;
  const labels = '-metadata:s:a language=eng -metadata:s:a:1 title=Commentary';
  await app.form(twoTracks('a.mkv', labels), 'Convert');
  expect(await radio(app, /^Track/).allInnerTexts()).toEqual([
    expect.stringMatching(/Mono · ENG$/),
    expect.stringMatching(/Commentary · ENG$/),
  ]);
});

test('a batch names its losses over the button, and offers no track numbers', async () => {
  const { app } = session;
  const file = twoTracks('a.mkv', '-disposition:a:1 0');
  await app.form([file, file, plainClip()]);
  await app.page.getByTestId('footer').getByText('Loses: other tracks, location').waitFor();
  expect(await radio(app, /^Track/).count()).toBe(0);
});

test('Mute says that HEVC stays, and offers H.264', async () => {
  const { app } = session;
  await app.form(
    clip('a.mp4', picture('320x180'), tone(), '-t 1 -c:v libx265 -preset ultrafast'),
    'Convert',
  );
  await app.tap('Mute', 'switch');
  await app.text('This MP4 will hold HEVC').waitFor();
  await app.tap('Make it H.264', 'switch');
  await app.text('MP4 plays almost everywhere').waitFor();
  expect((await run(session, 'Convert')).streams).toMatchObject([{ codec_name: 'h264' }]);
});

test('nothing is promised from a draft, a tap waits, and the job reads no plan again', async () => {
  const { app, host } = session;
  const release = await holdStep(app.page, 'resolve');
  const steps = [];
  app.page.on('request', request => request.method() === 'POST' && steps.push(request.postData()));
  await app.form(plainClip(), 'Convert');
  await app.tap('Convert');
  await app.button('Convert').and(app.page.locator('[aria-busy=true]')).waitFor();
  await app.text('Checking the video…').waitFor();
  expect(host.jobs()).toEqual([]);
  release();
  await app.heading('Result');
  expect(steps.filter(step => step?.includes('"name":"resolve"'))).toHaveLength(1);
});

test('a file that failed to load once is played itself the next time', async () => {
  const { app } = session;
  // Spoiled before it has loaded: no failure takes the length from a player that knows it.
  await app.page.evaluate(() =>
    new window.MutationObserver((_, observer) => {
      const video = document.querySelector('video');
      if (video) {
        observer.disconnect();
        window.spoiled = Object.assign(video, { src: 'data:video/mp4,' });
      }
    }).observe(document.body, { childList: true, subtree: true }),
  );
  await app.form(plainClip(), 'Trim');
  await app.page.waitForFunction(() => window.spoiled?.error && !window.spoiled.isConnected);
  await app.play();
  expect(await app.page.getByText(PREVIEW_COPY).count()).toBe(0);
});
