import { statSync } from 'node:fs';
import { formatBytes } from '../../src/utils/text/units';
import { browserSession } from '../support/browserSession';
import { clip, digest, H264, largeClip, picture, plainClip, probe, tone } from '../support/clips';
import { cut, fileOf, withUnknownSound } from '../support/editFile';
import { atRest, estimate, field, isInView, megabytes, radio, run } from '../support/forms';
import { until } from '../support/wait';
import { expectOnlyFilesOf } from '../support/mishaps';

const session = browserSession();

test('acceptance check 2: Max shows 480p, and an estimate of at least 10 MB, before starting', async () => {
  const { app, host } = session;
  await app.pick(largeClip());
  await app.text(/^(99\.\d|10[01]) MB · 1:00 · 1920\s×\s1080$/).waitFor();
  await app.tap('Maximum', 'radio');
  expect(await estimate(app)).toContain('480p');
  expect(megabytes(await estimate(app))).toBeGreaterThanOrEqual(10);
  expect(host.jobs()).toEqual([]);
});

test('acceptance check 3, acceptance check 12: Balanced reaches 100 %, and is recorded, with no request off loopback', async () => {
  const { app, host } = session;
  const before = digest(largeClip());
  await app.page.evaluate(() => {
    window.percents = [];
    const note = records =>
      window.percents.push(...records.map(({ target }) => target.ariaValueNow));
    new window.MutationObserver(note).observe(document.body, {
      subtree: true,
      attributeFilter: ['aria-valuenow'],
    });
  });
  await app.start(largeClip(), 'Balanced');
  await app.label(/^Remaining: \d:\d\d/).waitFor();
  await app.heading('Result');
  expect((await app.page.evaluate(() => window.percents)).at(-1)).toBe('100');

  const [job] = host.jobs();
  const { size } = statSync(host.path('outputs', job.outputName));
  expect(size).toBeLessThan(50_000_000);
  await app.label(new RegExp(`^5\\d% smaller, from .* to ${formatBytes(size)}$`)).waitFor();
  await app.text('MP4 · 720p · 1:00').waitFor();
  expect(await app.play()).toEqual([1280, 720]);

  const total = `Total saved: ${formatBytes(statSync(largeClip()).size - size)}`;
  await app.more('Open My Files');
  await app.label(total).waitFor();
  expect(await app.page.getByRole('listitem').innerText()).toMatch(
    /Holiday_compress_.*5\d% smaller/s,
  );
  await app.tab('Home');
  await app.label(total).waitFor();
  expect(digest(largeClip())).toBe(before);
  await expectOnlyFilesOf(host, host.jobs());
});

test('the watch for requests off loopback sees one', async () => {
  const { app } = session;
  await app.page.route('http://other.invalid/**', route => route.abort());
  await app.page.evaluate(() => fetch('http://other.invalid/').catch(() => {}));
  await until(() => app.problems.length > 0);
  expect(app.problems.splice(0).join()).toContain('other.invalid');
});

test('acceptance check 4: Custom offers no resolution above the source, and the estimate is live', async () => {
  const { app, host } = session;
  await app.pick(plainClip('a.mp4', 2, '1280x720'));
  await app.tap('Custom', 'radio');
  const estimates = [await estimate(app)];
  await app.tap(/^Resolution/);
  const items = app.page.getByRole('menuitem');
  await items.last().waitFor();
  expect((await items.allInnerTexts()).map(text => /\w+/.exec(text)[0])).toEqual([
    'Original',
    '720p',
    '480p',
    '360p',
  ]);
  await app.tap('480p', 'menuitem');
  estimates.push(await estimate(app));
  const slider = app.page.getByRole('slider', { name: 'Quality' });
  await slider.click({ position: { x: (await slider.boundingBox()).width - 2, y: 24 } });
  expect(await slider.getAttribute('aria-valuetext')).toBe('100%');
  estimates.push(await estimate(app));
  await app.tap('Mute', 'switch');
  estimates.push(await estimate(app));
  expect(new Set(estimates).size).toBe(4);

  await app.tap('Compress');
  await app.heading('Result');
  expect(probe(host.path('outputs', host.jobs()[0].outputName)).streams).toMatchObject([
    { height: 480 },
  ]);
});

test('a double tap on Compress starts one job, and does not land on Cancel', async () => {
  const { app, host } = session;
  await app.form(plainClip('a.mp4', 4, '1280x720'));
  await app.doubleTap('Compress');
  await app.heading('Result');
  expect(host.jobs()).toMatchObject([{ status: 'done' }]);
});

test('a file that is refused is named on Home, and leaves nothing', async () => {
  const { app, host } = session;
  for (const [file, message] of [
    [fileOf('<b>notes.mp4', 'text'), /Can't read this video\..*<b>notes\.mp4/],
    [cut(largeClip(), 0.2), /This video is incomplete\./],
  ]) {
    await app.pick(file);
    await app.page.getByRole('alert').filter({ hasText: message }).waitFor();
  }
  expect(host.jobs()).toEqual([]);
  await expectOnlyFilesOf(host, []);
});

test('a fast HDR portrait with an awkward name says what changes, plays upright and downloads', async () => {
  const { app, host } = session;
  const stored = clip(
    'a.mp4',
    picture('640x360', 120),
    '-t 1 -vf setparams=color_trc=arib-std-b67',
    H264,
  );
  await app.pick(clip(`-é 100% #1 'q' 🎉.MOV`, '-display_rotation -90', ['-i', stored], '-c copy'));
  await app.tap('Loses: HDR, smoothness, location');
  await app.text('HDR video becomes standard colour').waitFor();
  await app.text('becomes 60 frames a second').waitFor();
  await app.tap('OK');
  await app.tap('Compress');
  await app.heading('Result');
  expect(await app.play()).toEqual([360, 640]);

  const [{ outputName }] = host.jobs();
  expect(outputName).toMatch(/^-é 100% #1 'q' 🎉_compress_/);
  for (const action of ['Share', 'Save to Gallery']) {
    const [download] = await Promise.all([app.page.waitForEvent('download'), app.tap(action)]);
    expect(download.suggestedFilename()).toBe(outputName);
    expect(digest(await download.path())).toBe(digest(host.path('outputs', outputName)));
  }
  await app.tap('Saved to Gallery');
  await app.heading('Save again?');
  await app.tap('Cancel');
  await app.tap('Done');
  await app.heading('Video Compressor');
});

test('sound that cannot be read must be muted first', async () => {
  const { app } = session;
  await app.pick(
    withUnknownSound(clip('a.mov', picture(), tone(), '-t 1', H264, '-c:a pcm_s16le')),
  );
  await app.text("Can't read this video's sound").waitFor();
  expect(await app.button('Compress').isDisabled()).toBe(true);
  await app.tap('Mute', 'switch');
  await app.tap('Compress');
  await app.heading('Result');
});

test('on small phones the presets are in view, beside a portrait preview of its own shape', async () => {
  const { app } = session;
  for (const [size, shape] of [
    ['360x640', 9 / 16],
    ['640x360', 16 / 9],
  ]) {
    await app.form(plainClip('IMG_0001.mp4', 1, size));
    for (const [width, height, top, bottom] of [
      [360, 740, 24, 48],
      [375, 667, 20, 0],
    ]) {
      await app.resize({ width, height }, { top, bottom });
      await until(() => isInView(app, radio(app, 'Custom')));
      const preview = await app.page.getByTestId('preview').boundingBox();
      expect(preview.width / preview.height).toBeCloseTo(shape, 1);
      expect(preview.width).toBeGreaterThan(110);
    }
    await app.tap('Back');
  }
});

test('a clip that fades in has no black poster, and a very short one has a length', async () => {
  const { app } = session;
  await app.form(
    clip('fade.mp4', '-f lavfi -i color=white:s=320x180', '-t 4 -vf fade=in:d=1', H264),
  );
  const brightness = await app.page
    .getByTestId('preview')
    .locator('img')
    .evaluate(poster =>
      poster.decode().then(() => {
        const canvas = new window.OffscreenCanvas(1, 1).getContext('2d');
        canvas.drawImage(poster, 0, 0, 1, 1);
        return canvas.getImageData(0, 0, 1, 1).data[1];
      }),
    );
  expect(brightness).toBeGreaterThan(100);
  await app.tap('Back');
  await app.form(plainClip('blink.mp4', 0.4));
  await app.text('· 0.4 s ·').waitFor();
});

test("the estimate of a busy part follows that part, on the chosen preset's chip too", async () => {
  const { app } = session;
  const busyAtEnd = "-t 20 -vf noise=alls=40:allf=t:enable='gte(t,18)'";
  await app.form(clip('a.mp4', '-f lavfi -i color=gray:s=320x180:r=30', busyAtEnd, H264, '-g 30'));
  await app.tap(/^Choose a part/);
  await field(app, 'Start').fill('18');
  await app.tap('Use this part');
  await atRest(app);
  const [, figure, amount, unit] = /: (([\d.]+) ([KM])B)/.exec(await estimate(app));
  expect(await radio(app, 'Balanced').innerText()).toContain(figure);
  const { size } = statSync((await run(session, 'Compress')).file);
  expect(size).toBeLessThan(amount * { K: 1e3, M: 1e6 }[unit] * 1.1);
});
