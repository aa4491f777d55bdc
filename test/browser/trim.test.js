import { parseTime } from '../../src/utils/text/time';
import { browserSession } from '../support/browserSession';
import { clip, H264, picture } from '../support/clips';
import {
  drag,
  estimate,
  field,
  frameNumbers,
  isChosen,
  isInView,
  numberedClip,
  previewFrame,
  range,
  run,
  slider,
  times,
  touch,
} from '../support/forms';
import { holdStep } from '../support/pageSteps';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

let ten;
beforeAll(() => (ten = numberedClip('ten.mp4', 10)));

async function open(file, tool = 'Trim') {
  const { app } = await session.open(undefined, { hasTouch: true });
  await app.form(file, tool);
  return app;
}

const stripWidth = async app => (await app.page.getByTestId('filmstrip').boundingBox()).width;
const shows = (app, start, end) => until(async () => `${await times(app)}` === `${start},${end}`);
const previews = (app, frame) => until(async () => (await previewFrame(app)) === frame);

async function type(app, start, end) {
  await field(app, 'Start').fill(start);
  await field(app, 'End').fill(end);
  await field(app, 'End').blur();
}

/** Drags by seconds of the ten. */
const dragBy = async (app, target, seconds) =>
  drag(app, target, ((await stripWidth(app)) * seconds) / 10);

test('acceptance check 8: First 15 s of a 10 s clip is all of it', async () => {
  const app = await open(ten);
  await type(app, '2', '4');
  await app.tap('First 15 s', 'radio');
  expect(await times(app)).toEqual(['00:00.0', '00:10.0']);
  await app.text('Length 10.0 s').waitFor();
  expect(await isChosen(app, 'First 15 s')).toBe(true);
});

test('acceptance check 9: from 5.0 to 5.2 s, Trim is disabled and says why', async () => {
  const app = await open(ten);
  await type(app, '5.0', '5.2');
  await app.text('Minimum length 0.5 s.').waitFor();
  expect(await times(app)).toEqual(['00:05.0', '00:05.2']);
  expect(await app.button('Trim').isDisabled()).toBe(true);
  for (let step = 0; step < 3; step += 1) {
    await app.tap('End 0.1 s later');
  }
  expect(await app.button('Trim').isDisabled()).toBe(false);
});

test('both handles are dragged by touch, and the cut has the frames that were shown', async () => {
  const app = await open(ten);
  await dragBy(app, slider(app, 'Start handle'), 3.1);
  await previews(app, 93);
  await dragBy(app, slider(app, 'End handle'), -2.6);
  await previews(app, 221);
  expect(await times(app)).toEqual(['00:03.1', '00:07.4']);
  await app.text('Encoded, exact to the frame.').waitFor();
  const { file, job } = await run(session, 'Trim');
  expect([frameNumbers(file), job.copied]).toEqual([range(93, 222), false]);
});

test('a dragged start settles on a keyframe and is copied, and a typed one never settles', async () => {
  const app = await open(ten);
  await type(app, '4.1', '7');
  await app.button('Instant from 00:04.0').waitFor();
  expect(await times(app)).toEqual(['00:04.1', '00:07.0']);
  await app.tap('Instant from 00:04.0');
  await app.text('Instant, no quality lost.').waitFor();
  await app.tap('Start 0.1 s earlier');
  await app.text('Encoded, exact to the frame.').waitFor();

  await dragBy(app, slider(app, 'Start handle'), -1.7);
  await shows(app, '00:02.0', '00:07.0');
  await app.tap('MKV', 'radio');
  await app.text('Encoded, exact to the frame.').waitFor();
  await app.tap('MP4', 'radio');
  await app.text('Instant, no quality lost.').waitFor();
  const { file, job } = await run(session, 'Trim');
  expect([frameNumbers(file), job.copied]).toEqual([range(60, 210), true]);
});

test('handles never cross, the selection drags whole, and an end is set at the playhead', async () => {
  const app = await open(ten);
  await type(app, '1', '3');
  await dragBy(app, app.page.getByTestId('selection'), 4);
  await shows(app, '00:05.0', '00:07.0');
  await dragBy(app, slider(app, 'End handle'), -6);
  await shows(app, '00:05.0', '00:05.5');
  const [start, end] = await Promise.all(
    ['Start handle', 'End handle'].map(name => slider(app, name).boundingBox()),
  );
  expect([start.width, start.height, end.width].map(Math.round)).toEqual([48, 56, 48]);
  expect(start.x + start.width).toBeLessThanOrEqual(end.x + 0.01);

  await dragBy(app, slider(app, 'Playhead'), 3);
  await previews(app, 240);
  await app.tap('Set here: end at the playhead');
  await slider(app, 'Playhead').tap();
  await previews(app, 150);
  await slider(app, 'Start handle').press('ArrowLeft');
  await shows(app, '00:04.8', '00:08.0');
  expect(await slider(app, 'Start handle').getAttribute('aria-valuetext')).toBe('00:04.8');
});

test('fields take what people type, and anything else gets a message and stops Trim', async () => {
  const app = await open(ten);
  await type(app, ' 0 : 01,5 ', '0:00:08');
  expect(await times(app)).toEqual(['00:01.5', '00:08.0']);
  for (const [text, message] of [
    ['5x', 'Type a time such as'],
    ['75', 'The video ends at 00:10.0.'],
    ['1', 'End must come after the start'],
  ]) {
    await field(app, 'End').clear();
    await field(app, 'End').pressSequentially(text);
    await field(app, 'End').blur();
    await app.text(message).waitFor();
    expect(await times(app)).toEqual(['00:01.5', text]);
    expect(await app.button('Trim').isDisabled()).toBe(true);
  }
  // As when a keyboard comes up. What is typed counts while the field still has the focus.
  await field(app, 'End').fill('3');
  await app.page.setViewportSize({ width: 390, height: 420 });
  await until(() => isInView(app, field(app, 'End')));
  expect(await estimate(app)).toContain('1.5 s');
});

test('a time that is half typed says why Trim waits, while its field has the focus', async () => {
  const app = await open(ten);
  await field(app, 'End').fill('0:');
  await app.text(/^(Type a time such as|End must come after)/).waitFor();
  expect([
    await app.button('Trim').isDisabled(),
    await app.page.getByRole('alert').count(),
  ]).toEqual([true, 0]);
});

test('an End that was refused counts once the start is before it', async () => {
  const app = await open(ten);
  await type(app, '7', '5');
  await field(app, 'Start').fill('6');
  await app.text('End must come after the start, 00:06.0.').waitFor();
  await field(app, 'Start').fill('2');
  await field(app, 'Start').blur();
  await shows(app, '00:02.0', '00:05.0');
  expect(await estimate(app)).toContain('3.0 s');
});

describe.each([
  ['that the player plays', () => ten, false],
  [
    'that the player cannot play',
    () => numberedClip('ten.avi', 10, '-c:v mpeg4 -q:v 3 -c:a pcm_s16le'),
    true,
  ],
])('with a source %s', (_, source, needsCopy) => {
  test('the filmstrip fills, the preview follows a held handle, and Play loops the selection', async () => {
    const app = await open(source());
    await app.page
      .locator('[data-testid=filmstrip][aria-busy=false] img')
      .nth(5)
      .waitFor({ state: 'attached' });
    const finger = await touch(app, slider(app, 'Start handle'));
    const width = await stripWidth(app);
    for (const seconds of [7, 3]) {
      await finger.to((width * seconds) / 10);
      await previews(app, seconds * 30);
    }
    await finger.lift();
    await field(app, 'End').fill('4');

    await app.tap('Play');
    await app.button('Pause').waitFor();
    expect(await app.page.getByText('A small preview copy').count()).toBe(needsCopy ? 1 : 0);
    const playhead = async () =>
      parseTime(await slider(app, 'Playhead').getAttribute('aria-valuetext'));
    for (let round = 0; round < 2; round += 1) {
      await until(async () => (await playhead()) < 3500);
      await until(async () => (await playhead()) >= 3500);
    }
    await app.tap('Pause');
    expect(await playhead()).toBeGreaterThanOrEqual(3000);
    expect(await playhead()).toBeLessThanOrEqual(4000);
    await app.tap('Last 15 s', 'radio');
    await previews(app, 0);
  });

  test('Play starts at the playhead', async () => {
    const app = await open(source());
    await slider(app, 'Playhead').tap();
    await previews(app, 150);
    await app.page.evaluate(() =>
      document.addEventListener(
        'playing',
        ({ target }) => (window.leftS ??= target.duration - target.currentTime),
        true,
      ),
    );
    await app.tap('Play');
    expect(await until(() => app.page.evaluate(() => window.leftS))).toBeLessThan(5.5);
  });
});

test('a tap does not start what the resolved plan shows to lose more', async () => {
  const { app, host } = await session.open();
  await app.page.route('**/api/calls/*', async route => {
    const { step } = route.request().postDataJSON() ?? {};
    // In another format, the host resolves to a plan that loses HDR, as a device without HEVC does.
    if (step?.name === 'resolve') {
      step.request.settings.container = 'mov';
      return route.fallback({ postData: { ...route.request().postDataJSON(), step } });
    }
    return route.fallback();
  });
  const release = await holdStep(app.page, 'resolve');
  const filter = 'setparams=color_trc=arib-std-b67';
  await app.form(numberedClip('hdr.mp4', 2, H264, { filter }), 'Trim');
  await app.tap('Trim');
  await app.text('Checking the cut…').waitFor();
  release();
  await app.button('Start anyway').waitFor();
  await app.button(/^Loses: HDR/).waitFor();
  expect(host.jobs()).toEqual([]);
  await run(session, 'Start anyway');
});

test('ten seconds are picked out of an hour by dragging alone', async () => {
  const piece = clip('piece.mp4', picture('64x36', 2), '-t 60', H264, '-g 4');
  const app = await open(clip('hour.mp4', ['-stream_loop', '59', '-i', piece], '-c copy'));
  const selection = app.page.getByTestId('selection');
  const spanMs = async () => (await times(app)).map(parseTime);
  let [startMs, endMs] = await spanMs();
  let drags = 0;
  while (Math.abs(endMs - startMs - 10_000) > 100 && drags < 5) {
    const { width } = await selection.boundingBox();
    // A finger cannot be trusted with less than 30 dp.
    const wanted = Math.max(30, (width * 10_000) / (endMs - startMs));
    await drag(app, slider(app, 'End handle'), wanted - width);
    const before = endMs;
    await until(async () => (await spanMs())[1] !== before);
    [startMs, endMs] = await spanMs();
    drags += 1;
  }
  expect(Math.abs(endMs - startMs - 10_000)).toBeLessThanOrEqual(100);

  await drag(app, slider(app, 'Place in the whole video'), (await stripWidth(app)) / 2);
  await until(async () => Math.abs((await spanMs())[0] - 1_800_000) < 1000);
  expect((await selection.boundingBox()).width).toBeGreaterThan(100);
});

test('Compress takes a part behind one row, and encodes it once', async () => {
  const app = await open(ten, 'Compress');
  await app.tap(/^Choose a part/);
  await type(app, '1.1', '2.6');
  await app.tap('Use this part');
  await app.text('00:01.1 to 00:02.6 · 1.5 s').waitFor();
  expect(frameNumbers((await run(session, 'Compress')).file)).toEqual(range(33, 78));
});
