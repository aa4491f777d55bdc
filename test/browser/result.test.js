import { mkdirSync, writeFileSync } from 'node:fs';
import version2 from '../fixtures/stored-v2.json';
import { browserSession } from '../support/browserSession';
import { clip, H264, plainClip, tone } from '../support/clips';
import { fileOf } from '../support/editFile';
import { failNextJob, holdStep, middleOf } from '../support/pageSteps';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

/** Opens the Result of the fixture's finished job of a tool, with `changes` to it. */
async function openStored(tool, changes) {
  const { app, host } = await session.open();
  const stored = Object.values(version2).map(text => JSON.parse(text).value);
  const job = { ...stored.find(each => each.request?.tool === tool), ...changes };
  mkdirSync(host.path('store'), { recursive: true });
  writeFileSync(host.path('store', `job.${job.id}`), JSON.stringify({ version: 2, value: job }));
  writeFileSync(host.path('outputs', job.outputName), 'a file');
  await app.page.reload();
  await app.tab('My Files');
  const row = await app.button(/, Done, /).getAttribute('aria-label');
  await app.tap(/Done/);
  const plate = await app.label(/from 100 MB to/).getAttribute('aria-label');
  return { app, row, plate };
}

test.each([
  ['compress', '90%+ smaller, from 100 MB to 7 MB, Fits under 7.5 MB', /MP4.*Compress/is],
  ['convert', 'WEBM 0:15 · 7 MB, 90%+ smaller, from 100 MB to 7 MB', /WEBM.*Convert/is],
  ['audio', 'MP3 0:15 · 7 MB, 90%+ smaller, from 100 MB to 7 MB', /MP3.*Extract MP3/is],
  [
    'trim',
    '0:15 MOV · 7 MB, 90%+ smaller, from 100 MB to 7 MB, The picture is copied',
    /MOV.*Trim/is,
  ],
])('the Result of %s leads with what was made, and so does its row', async (tool, words, facts) => {
  const { app, row, plate } = await openStored(tool);
  expect(plate).toBe(words);
  expect(row).toMatch(facts);
  expect(row).toContain('0:15');
  // The source went with the launch that made the file.
  expect(await app.button(/^(Compare|Try other settings)$/).count()).toBe(0);
});

test('a video that was already small says that it was copied', async () => {
  const { app, plate } = await openStored('compress', { copied: true, durationMs: 400 });
  await app.text('This video is already small').waitFor();
  expect(plate).toMatch(/^MP4 0\.4 s/);
});

test('an output over its estimate says so', async () => {
  const { app } = await openStored('convert', { overEstimate: true });
  expect(await app.text('larger than estimated').innerText()).toContain("couldn't be made smaller");
});

test('a Result says what differs from its promise, and gives its limit as it was set', async () => {
  const { request } = JSON.parse(Object.values(version2)[1]).value;
  request.settings.limitBytes = 1_049_000;
  const changes = { request, outputSizeBytes: 1_040_000, deviations: ['PICTURE_SMALLER'] };
  const { app, plate } = await openStored('compress', changes);
  expect(plate).toMatch(/Fits under 1\.049 MB$/);
  await app.text('The picture is smaller than planned').waitFor();
});

test('an output is renamed, never over another, and is saved under that name, and again when asked', async () => {
  const { app, host } = await session.open();
  writeFileSync(host.path('outputs', 'Taken.mp4'), 'another file');
  await app.compress(plainClip());
  await app.more('Rename');
  const field = app.page.getByRole('textbox', { name: 'File name' });
  await field.fill('taken');
  await app.text('Another file has that name').waitFor();
  await field.fill('../Été <b> 100% #1');
  await field.press('Enter');
  const name = '_Été _b_ 100% #1.mp4';
  await app.text(new RegExp(`^${name}$`)).waitFor();
  expect(host.list('outputs').sort()).toEqual(['Taken.mp4', name]);
  expect(await app.play()).toEqual([640, 360]);

  const downloads = [];
  app.page.on('download', download => downloads.push(download.suggestedFilename()));
  await app.tap('Save to Gallery');
  await app.tap('Saved to Gallery');
  await app.tap('Save again');
  await until(() => downloads.length === 2);
  expect(downloads).toEqual([name, name]);
});

test('Copy details gives the route of a finished job, and the code of a failed one, with no name', async () => {
  const permissions = ['clipboard-read', 'clipboard-write'];
  const { app, host } = await session.open(undefined, { permissions });
  async function copied(words) {
    const read = () => app.page.evaluate(() => window.navigator.clipboard.readText());
    await until(async () => (await read()).includes(words));
    return read();
  }
  await failNextJob(app.page, 'STALLED');
  await app.start(plainClip('Secret.mp4'));
  await app.tap('Copy details');
  const failed = await copied('Status: failed, STALLED');
  await app.tap('Retry');
  await app.heading('Result');
  await app.more('Copy details');
  const done = await copied('Status: done');
  expect(done).toMatch(/Source:\n.*h264.*Attempts:\n {2}1\. .* > libx264.*: good, \d+ ms/s);
  expect(failed + done).not.toMatch(new RegExp(`Secret|${host.data}|127\\.0`));
});

test('an MP3 plays, and is saved to Files, since no gallery takes it', async () => {
  const { app, host } = await session.open();
  await app.start(plainClip(), undefined, 'Extract MP3');
  await app.heading('Result');
  expect(await app.button('Compare').count()).toBe(0);
  expect(await app.play()).toEqual([0, 0]);
  const [download] = await Promise.all([
    app.page.waitForEvent('download'),
    app.tap('Save to Files'),
  ]);
  await app.button('Saved to Files').waitFor();
  expect([download.suggestedFilename()]).toEqual(host.list('outputs'));
});

test('Try other settings returns to the form, with the same video and settings', async () => {
  const { app, host } = await session.open();
  await app.compress(plainClip('Holiday.mp4', 1, '1280x720'), 'Maximum');
  await app.tap('Try other settings');
  await app.page.getByRole('radio', { name: 'Maximum', checked: true }).waitFor();
  await app.tap('High Quality', 'radio');
  await app.tap('Compress');
  await app.text('MP4 · 720p').waitFor();
  expect(host.jobs().map(job => [job.sourceName, job.picture.height])).toEqual([
    ['Holiday.mp4', 480],
    ['Holiday.mp4', 720],
  ]);
  await app.tap('Back');
  await app.heading('Video Compressor');
});

test("a refusal that was left on Home does not head another file's Result", async () => {
  const { app } = await session.open();
  await app.compress(plainClip());
  await app.tap('Done');
  await app.pick(fileOf('empty.mp4', ''));
  await app.text('The file is empty.').waitFor();
  await app.tab('My Files');
  await app.tap(/Done/);
  await app.heading('Result');
  expect(await app.page.getByRole('alert').count()).toBe(0);
});

test('an output that another tool cannot read is refused on its own Result', async () => {
  const { app } = await openStored('compress');
  await app.more('Use in another tool');
  await app.tap('Trim');
  await app.text("Can't read this video.").waitFor();
  await app.heading('Result');
});

test('More closes when a form opens over its Result', async () => {
  const { app } = await session.open();
  await app.compress(plainClip());
  const release = await holdStep(app.page, 'inspect');
  await app.more('Use in another tool');
  await app.tap('Trim');
  await app.tap('More');
  await app.button('Open My Files').waitFor();
  release();
  await app.heading('Trim');
  await app.page.getByRole('dialog').waitFor({ state: 'detached' });
});

test('a toast stays with the screen that it is about', async () => {
  const { app } = await openStored('compress');
  await app.more('Copy details');
  await app.page.getByRole('status').waitFor();
  await app.tap('Back');
  await app.heading('My Files');
  await app.settled();
  expect(await app.page.getByRole('status').count()).toBe(0);
});

test('the focus goes to the title when a job fails, when it ends, and on the way back', async () => {
  const { app } = await session.open();
  const focusIsOn = name =>
    app.page.getByRole('heading', { name, level: 1 }).and(app.page.locator(':focus')).waitFor();
  await failNextJob(app.page, 'STALLED');
  await app.start(plainClip());
  await focusIsOn('Not finished');
  await app.tap('Retry');
  await focusIsOn('Result');
  await app.tap('Done');
  await focusIsOn('Video Compressor');
  await app.tab('Settings');
  await focusIsOn('Settings');
  expect(await app.page.getByRole('heading', { level: 2 }).allTextContents()).toContain('Storage');
});

describe('Compare', () => {
  /** Each frame is lighter than the last by a step that no encoding hides. It wraps every 20 frames. */
  const counting = () =>
    clip(
      'Counting.mp4',
      `-f lavfi -i color=size=320x180:rate=12,geq=lum='20+10*mod(N\\,20)':cb=128:cr=128`,
      tone(),
      '-t 4',
      H264,
    );

  async function open() {
    const { app } = await session.open(undefined, { hasTouch: true });
    await app.form(counting(), 'Trim');
    await app.page.getByRole('textbox', { name: /^Start/ }).fill('1.3');
    await app.page.keyboard.press('Enter');
    await app.tap('Trim');
    await app.tap('Compare');
    await app.settled();
    return { app, panes: app.page.getByRole('img', { name: /^(Before|After)/ }) };
  }

  /** The number of the frame in each pane, once both have come. */
  async function framesIn(panes) {
    await until(async () => (await panes.first().getAttribute('aria-busy')) === 'false');
    await until(async () => (await panes.locator('img').count()) === 2);
    return panes.locator('img').evaluateAll(images =>
      Promise.all(
        images.map(image =>
          image.decode().then(() => {
            const canvas = document.createElement('canvas').getContext('2d');
            canvas.drawImage(image, 0, 0);
            const [red] = canvas.getImageData(50, 50, 1, 1).data;
            return Math.round(((red * 219) / 255 - 4) / 10);
          }),
        ),
      ),
    );
  }

  test('shows the same frame of both, at any moment of a span', async () => {
    const { app, panes } = await open();
    const slider = app.page.getByRole('slider', { name: 'Moment' });
    const seen = [await framesIn(panes)];
    for (const x of [1, 60, 100, 210, (await slider.boundingBox()).width - 1]) {
      await slider.click({ position: { x, y: 24 } });
      seen.push(await framesIn(panes));
    }
    expect(seen.map(([before]) => before)).toEqual(seen.map(([, after]) => after));
    expect(new Set(seen.flat()).size).toBeGreaterThan(4);
  });

  test('zooms both as one, by its buttons, a double tap and a pinch, and pans', async () => {
    const { app, panes } = await open();
    await framesIn(panes);
    const boxes = () =>
      panes.locator('img').evaluateAll(images =>
        images.map(image => {
          const { x, width } = image.getBoundingClientRect();
          return [Math.round(x), Math.round(width)];
        }),
      );
    const expectBoth = async (figure, box) => {
      await app.text(new RegExp(`^${figure}×$`)).waitFor();
      expect(await boxes()).toEqual([box, box]);
    };
    await expectBoth(1, [0, 390]);
    await app.tap('Zoom in');
    await expectBoth(2, [-195, 780]);

    const [x, y] = await middleOf(panes.last());
    const devTools = await app.page.context().newCDPSession(app.page);
    async function touch(path) {
      for (let step = 0; step <= 10; step += 1) {
        await devTools.send('Input.dispatchTouchEvent', {
          type: step === 0 ? 'touchStart' : 'touchMove',
          touchPoints: path(step / 10).map((at, id) => ({ x: at, y, id })),
        });
      }
      await devTools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    }
    await touch(done => [20 + done * 350]);
    await expectBoth(2, [0, 780]);

    await app.page.mouse.dblclick(x, y);
    await expectBoth(1, [0, 390]);
    await touch(done => [x - 20 - done * 140, x + 20 + done * 140]);
    const [before, after] = await boxes();
    expect(before[1]).toBeGreaterThan(780);
    expect(after).toEqual(before);
  });
});
