// The device's web twins in Chromium, with the real host and without the screens.

import { execFileSync } from 'node:child_process';
import { appendFileSync, copyFileSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { basename, join, resolve } from 'node:path';
import { launchBrowser } from '../support/browser';
import { clip, largeClip, newFolder, picture, plainClip, tone } from '../support/clips';
import { jobFor, startHost } from '../support/host';
import { ffmpegsUsing, until } from '../support/wait';

/** A script that puts the twins in `window.device`. */
function bundleTwins() {
  const folder = newFolder();
  const lines = ['engine/media', 'picking/picker', 'gallery/share'].map(
    name =>
      `export { ${basename(name)} } from ${JSON.stringify(resolve(`src/utils/device/${name}.web`))};`,
  );
  writeFileSync(join(folder, 'twins.js'), lines.join('\n'));
  const lib = { entry: 'twins.js', name: 'device', formats: ['iife'], fileName: 'twins' };
  writeFileSync(
    join(folder, 'vite.config.mjs'),
    `export default ${JSON.stringify({ build: { lib } })}`,
  );
  execFileSync(resolve('node_modules/.bin/vite'), ['build', '-l', 'error'], { cwd: folder });
  return readFileSync(join(folder, 'dist/twins.iife.js'), 'utf8');
}

let browser, twins, host, page;
beforeAll(async () => {
  twins = bundleTwins();
  browser = await launchBrowser();
});
afterAll(() => browser.close());
beforeEach(async () => {
  host = await startHost();
  page = await browser.newPage();
  await page.route(`${host.url}blank`, route => route.fulfill({ contentType: 'text/html' }));
  await page.goto(`${host.url}blank`);
  await page.evaluate(twins);
});
afterEach(async () => {
  await page.close();
  await host.stop();
});

async function pick(...files) {
  const chooser = page.waitForEvent('filechooser');
  const picked = page.evaluate(() => window.device.picker.pick({ several: true }, () => {}));
  await (await chooser).setFiles(files);
  return picked;
}

const inspect = video =>
  page.evaluate(
    each =>
      window.device.media.inspect(each, new AbortController().signal).catch(({ code }) => code),
    video,
  );

/** Resolves with what was made, or with the code of the failure. `window.job` aborts it. */
const produce = (video, step) =>
  page.evaluate(
    work => {
      window.job = new AbortController();
      const onProgress = ({ fraction }) => (window.fraction = fraction);
      return window.device.media
        .produce(work, onProgress, window.job.signal)
        .catch(({ code }) => code);
    },
    { ...step, video },
  );

function ownCopyOf(file) {
  const copy = join(newFolder(), 'a.mp4');
  copyFileSync(file, copy);
  return copy;
}

test('thirty videos that are read at once, with frames of each, leave nothing on the host', async () => {
  const source = plainClip('a.mp4', 1, '64x36');
  const videos = await pick(...Array.from({ length: 30 }, () => ownCopyOf(source)));
  const sizes = await page.evaluate(all => {
    const { media } = window.device;
    const wish = { atMs: 500, shortSide: 18, exact: true };
    const { signal } = new AbortController();
    return Promise.all(
      all.map(video =>
        media
          .inspect(video, signal)
          .then(facts => media.frame({ video, source: facts }, wish, signal))
          .then(({ url }) => fetch(url))
          .then(answer => answer.blob())
          .then(window.createImageBitmap)
          .then(({ width, height }) => `${width}x${height}`),
      ),
    );
  }, videos);
  expect(sizes).toEqual(Array(30).fill('32x18'));
  expect(host.list('.scratch')).toEqual([]);
});

test('a preview copy of an output plays, and is gone once released', async () => {
  copyFileSync(clip('a.avi', picture(), tone(), '-t 2'), host.path('outputs', 'a.avi'));
  const loan = await page.evaluateHandle(() =>
    window.device.media.preview({ outputName: 'a.avi' }, 0, new AbortController().signal),
  );
  const seconds = await loan.evaluate(({ url }) => {
    const video = Object.assign(document.createElement('video'), { src: url, muted: true });
    return video.play().then(() => video.duration);
  });
  expect(seconds).toBeCloseTo(2, 0);
  await loan.evaluate(({ release }) => release());
  await expect(loan.evaluate(({ url }) => fetch(url))).rejects.toThrow('Failed to fetch');
  expect([host.list('.scratch'), host.list('outputs')]).toEqual([[], ['a.avi']]);
});

describe.each([
  ['SOURCE_GONE', 'deleted', file => rmSync(file)],
  ['SOURCE_CHANGED', 'written to', file => appendFileSync(file, 'more')],
])('%s names a source that is %s', (code, _, spoil) => {
  test('after its pick', async () => {
    const file = ownCopyOf(plainClip());
    const [video] = await pick(file);
    expect(await inspect(video)).toHaveProperty('durationMs');
    spoil(file);
    expect(await inspect(video)).toBe(code);
  });

  test('during its job, which leaves no output', async () => {
    const file = ownCopyOf(largeClip());
    const [video] = await pick(file);
    const job = produce(video, await jobFor(host, file));
    await page.waitForFunction(() => window.fraction > 0);
    spoil(file);
    expect(await job).toBe(code);
    expect([host.list('.scratch'), host.list('outputs')]).toEqual([[], []]);
  });
});

test('an abort rejects once FFmpeg has exited, and leaves only the work folder', async () => {
  const [video] = await pick(largeClip());
  const job = produce(video, await jobFor(host, largeClip()));
  await page.waitForFunction(() => window.fraction > 0);
  await page.evaluate(() => window.job.abort());
  expect(await job).toBe('CANCELLED');
  expect([ffmpegsUsing(host.data), host.list('.scratch')]).toEqual([[], []]);
  expect(host.list('.work')).toHaveLength(1);
});

test('files that are dropped on the page arrive as a share, and a dropped folder is refused', async () => {
  await page.evaluate(() => window.device.picker.onShared(files => (window.shared = files)));
  const data = { items: [], files: [plainClip('<b>.mp4'), newFolder()], dragOperationsMask: 1 };
  const session = await page.context().newCDPSession(page);
  for (const type of ['dragEnter', 'dragOver', 'drop']) {
    await session.send('Input.dispatchDragEvent', { type, x: 100, y: 100, data });
  }
  const [video, folder] = await (await page.waitForFunction(() => window.shared)).jsonValue();
  expect(video.name).toBe('<b>.mp4');
  expect(await inspect(video)).toHaveProperty('durationMs', 2000);
  expect(folder.code).toBe('IS_FOLDER');
});

test('sharing a dozen outputs downloads each once', async () => {
  const names = Array.from({ length: 12 }, (_, n) => `${n}.mp3`);
  names.forEach(name => writeFileSync(host.path('outputs', name), 'x'));
  const downloaded = [];
  page.on('download', download => downloaded.push(download.suggestedFilename()));
  await page.evaluate(all => window.device.share(all), names);
  await until(() => downloaded.length >= names.length);
  expect(downloaded).toEqual(names);
});
