import { browserSession } from '../support/browserSession';
import { clip, H264, pixels, tone } from '../support/clips';
import { fileOf } from '../support/editFile';
import { atRest, drag, estimate, field, isChosen, radio, run, slider } from '../support/forms';
import { DOUBLE_TEXT, NARROW, openOn, PHONES } from '../support/layout';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

const STANDARD_COLOUR = 'setparams=colorspace=bt709:color_primaries=bt709:color_trc=iec61966-2-1';

/** Red rises from left to right, and green from top to bottom, so a colour tells its place. */
const mapClip = (name, filter = 'null') =>
  clip(
    name,
    '-f lavfi -i color=s=64x36:r=15,format=gbrp,geq=r=255*X/W:g=255*Y/H:b=128',
    tone(),
    `-t 3 -vf scale=640:360:out_color_matrix=bt709,format=yuv420p,${STANDARD_COLOUR},${filter}`,
    H264,
    '-b:v 1M -x264-params nal-hrd=cbr -maxrate 1M -bufsize 1M',
  );

const sources = {};
beforeAll(() => {
  sources.plain = mapClip('plain.mp4');
  sources.rotated = clip('rotated.mp4', '-display_rotation 90', ['-i', sources.plain], '-c copy');
  sources.anamorphic = mapClip('anamorphic.mp4', 'scale=320:360,setsar=2');
});

/** Red and green at nine places, which keep clear of the captions and the Play button. */
const coloursOf = file => [
  ...pixels(
    file,
    'format=rgb24,crop=iw*0.6:ih*0.45:iw*0.2:ih*0.25,scale=3:3:flags=area,format=rgb24',
    '-frames:v 1',
  ).filter((_, i) => i % 3 < 2),
];

const seenIn = async target => coloursOf(fileOf('seen.png', await target.screenshot()));
const furthest = (a, b) => Math.max(...a.map((value, i) => Math.abs(value - b[i])));
/** Of 255. The two ends of a drag in these tests lie 30 or more apart. */
const SAME = 7;

async function open(file, tool = 'Trim') {
  const { app } = await session.open(undefined, { hasTouch: true });
  await app.form(file, tool);
  return app;
}

const frame = app => app.page.getByTestId('frame');
const place = app => slider(app, 'Frame').getAttribute('aria-valuetext');

async function cropTo(app, shape, turns = 0) {
  await app.tab('Crop');
  for (let turn = 0; turn < turns; turn += 1) {
    await app.tap(/^Turn right/);
  }
  await app.tap(shape, 'radio');
}

async function stillIn(app, target) {
  await atRest(app);
  await app.page
    .locator('img')
    .evaluateAll(all => Promise.allSettled(all.map(img => img.decode())));
  return seenIn(target);
}

test.each([
  ['plain', 0, '9:16', 'x', 70, [202, 360]],
  ['plain', 1, '1:1', 'y', -40, [360, 360]],
  ['rotated', 3, '9:16', 'x', -70, [202, 360]],
  ['anamorphic', 2, '9:16', 'x', 70, [202, 360]],
])(
  'a dragged frame gives the picture that was shown: %s, %i turns, %s',
  async (source, turns, shape, axis, by, size) => {
    const app = await open(sources[source]);
    await cropTo(app, shape, turns);
    const inTheMiddle = await stillIn(app, frame(app));
    const before = await frame(app).boundingBox();
    await drag(app, slider(app, 'Frame'), by, axis);
    const shown = await stillIn(app, frame(app));
    expect(Math.abs((await frame(app).boundingBox())[axis] - before[axis] - by)).toBeLessThan(3);
    expect(furthest(shown, inTheMiddle)).toBeGreaterThan(30);

    await app.play();
    const playing = await seenIn(frame(app));
    await app.tap('Pause');
    // A cell is nearly square, so only its middle is the frame's.
    const cell = app.page.getByTestId('filmstrip').locator('> div').nth(2);
    await cell.locator('img').waitFor();
    const middleOfCell = (await stillIn(app, cell)).slice(8, 10);

    const { file, video } = await run(session, 'Trim');
    const made = coloursOf(file);
    expect([video.width, video.height]).toEqual(size);
    expect(furthest(shown, made)).toBeLessThan(SAME);
    expect(furthest(playing, made)).toBeLessThan(SAME);
    expect(furthest(middleOfCell, made.slice(8, 10))).toBeLessThan(SAME);
  },
);

test('keys move the frame, turning alone is instant, and a bad time stays in view', async () => {
  const app = await open(sources.plain);
  await cropTo(app, '9:16');
  expect(await place(app)).toBe('In the middle');
  await slider(app, 'Frame').press('ArrowLeft');
  expect(await place(app)).toBe('45% from the left');
  await app.tap('4:5', 'radio');
  await drag(app, slider(app, 'Frame'), 170);
  await slider(app, 'Frame').press('ArrowRight');
  expect(await place(app)).toBe('At the right');
  await app.tap(/^Turn right/);
  await slider(app, 'Frame').press('ArrowDown');
  expect(await place(app)).toBe('55% from the top');
  await app.text('Encoded, exact to the frame.').waitFor();

  // The turned picture has this shape already, so the frame has nowhere to go.
  await app.tap('9:16', 'radio');
  expect(await slider(app, 'Frame').count()).toBe(0);
  await app.text('Instant, no quality lost.').waitFor();
  const shown = await stillIn(app, frame(app));
  await app.tap('Original', 'radio');
  await atRest(app);
  await app.text('Instant, no quality lost.').waitFor();

  await app.tab('Time');
  await field(app, 'End').fill('soon');
  await app.tab('Crop');
  await app.text('Type a time').waitFor();
  await field(app, 'End').fill('2');
  const { file, job } = await run(session, 'Trim');
  expect(job.copied).toBe(true);
  expect(furthest(shown, coloursOf(file))).toBeLessThan(SAME);
});

test("Compress's form, estimate and Compare follow the frame, and other settings keep it", async () => {
  const app = await open(sources.plain, 'Compress');
  await atRest(app);
  const whole = await estimate(app);
  await app.tap(/^Choose a part/);
  await cropTo(app, '1:1');
  await app.tap('Back');
  await app.text('Cut, crop or turn').waitFor();

  await app.tap(/^Choose a part/);
  await cropTo(app, '9:16', 2);
  await drag(app, slider(app, 'Frame'), -80);
  const shown = await stillIn(app, frame(app));
  await app.tap('Use this part');
  await app.text('cropped to 9:16 · turned 180°').waitFor();
  const preview = app.page.getByTestId('preview');
  await until(async () => furthest(await stillIn(app, preview), shown) < SAME);
  const promised = await estimate(app);
  expect(promised).toContain('202p');
  expect(promised).not.toBe(whole);
  expect(await app.play()).toEqual([202, 360]);

  const { file } = await run(session, 'Compress');
  expect(furthest(shown, coloursOf(file))).toBeLessThan(SAME);
  await app.tap('Compare');
  for (const side of [/^Before/, /^After/]) {
    const image = app.label(side).locator('img');
    await image.waitFor();
    expect(furthest(await stillIn(app, image), shown)).toBeLessThan(SAME);
  }
  await app.tap('Back');
  await app.tap('Try other settings');
  await app.heading('Compress');
  await atRest(app);
  expect(await estimate(app)).toBe(promised);
  await app.tap(/^Choose a part/);
  await app.tab('Crop');
  expect(await isChosen(app, '9:16')).toBe(true);
  expect(furthest(await stillIn(app, frame(app)), shown)).toBeLessThan(SAME);
});

test.each([
  ['every phone', [...Object.values(PHONES), NARROW]],
  ['double text', [DOUBLE_TEXT]],
])('the frame and its controls hold at %s, in both editors', async (_, phones) => {
  const { app, check } = await openOn(session, ...phones);
  const controls = [slider(app, 'Frame'), app.button(/^Turn right/), radio(app, /Original|:/)];
  await app.form(sources.rotated, 'Trim');
  await cropTo(app, '1:1');
  await check('Trim', app.button('Trim'), ...controls);
  await app.tap('Back');
  await app.form(sources.plain);
  await app.tap(/^Choose a part/);
  await cropTo(app, '9:16');
  await check('Choose a part', app.button('Use this part'), ...controls);
});

test("Extract MP3's part has no framing", async () => {
  const app = await open(sources.plain, 'Extract MP3');
  await app.tap(/^Choose a part/);
  await field(app, 'Start').waitFor();
  expect(await app.page.getByRole('tab', { name: 'Crop' }).count()).toBe(0);
});
