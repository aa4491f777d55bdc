import { browserSession } from '../support/browserSession';
import {
  atRest,
  drag,
  field,
  frameNumbers,
  isInView,
  numberedClip,
  range,
  run,
  times,
} from '../support/forms';
import { until } from '../support/wait';

const session = browserSession({ autoOpen: false });

let ten;
beforeAll(() => (ten = numberedClip('ten.mp4', 10)));

async function open(tool) {
  const viewport = { width: 375, height: 667 };
  const { app } = await session.open(undefined, { viewport, hasTouch: true });
  await app.form(ten, tool);
  return app;
}

async function cutOut(app, button, start, end) {
  await app.tap(button);
  await app.button('Undo this cut-out').waitFor();
  await field(app, 'Start').fill(start);
  await field(app, 'End').fill(end);
  await field(app, 'End').blur();
}

const FIRST = /^Cut out\W*$/;
const marks = app => app.page.getByTestId('cut-out');

test('stretches are cut out, moved and undone, and the file has just the other frames', async () => {
  const app = await open('Trim');
  expect(await isInView(app, app.page.getByRole('button', { name: FIRST }))).toBe(false);
  await cutOut(app, FIRST, '1', '3');
  expect(await isInView(app, marks(app))).toBe(true);
  await cutOut(app, 'Cut out another', '4', '6');
  await cutOut(app, 'Cut out another', '8', '9');
  await app.tap('Done');
  await app.text('Length 5.0 s').waitFor();

  await marks(app).nth(1).scrollIntoViewIfNeeded();
  const { x, y, width, height } = await marks(app).nth(1).boundingBox();
  await app.page.touchscreen.tap(x + width / 2, y + height / 2);
  await app.text('Cut out 2.0 s').waitFor();
  await drag(app, app.page.getByTestId('selection'), width / 2);
  await until(async () => `${await times(app)}` === '00:05.0,00:07.0');

  await app.tap(/^Without 00:08.0 to 00:09.0/);
  await app.tap('Undo this cut-out');
  expect([await marks(app).count(), await times(app)]).toEqual([2, ['00:00.0', '00:10.0']]);
  await app.label(/^Estimated size.*6\.0 s/).waitFor();
  const { file } = await run(session, 'Trim');
  expect(frameNumbers(file)).toEqual([...range(0, 30), ...range(90, 150), ...range(210, 300)]);
});

test('the preview leaps from the start of a cut-out to its end', async () => {
  const app = await open('Trim');
  await cutOut(app, FIRST, '0.5', '8');
  await app.tap('Done');
  await atRest(app);
  const video = app.page.locator('video');
  await app.tap('Play');
  await until(() => video.evaluate(({ currentTime }) => currentTime > 8.1));
  const played = await video.evaluate(({ played: all }) =>
    Array.from({ length: all.length }, (_, i) => [all.start(i), all.end(i)]),
  );
  expect(played.filter(([from, to]) => from < 7.9 && to > 7)).toEqual([]);
});

test('a cut-out that leaves too little, or has no time, holds up the start', async () => {
  const app = await open('Trim');
  await cutOut(app, FIRST, '0.1', '9.9');
  await app.text('Minimum length 0.5 s.').waitFor();
  await field(app, 'End').fill('soon');
  await app.text('Type a time such as').waitFor();
  expect(await app.button('Trim').isDisabled()).toBe(true);
  await app.tap('Undo this cut-out');
  expect(await app.button('Trim').isDisabled()).toBe(false);
});

test('Compress takes a cut-out from Choose a part, and Same look says that it does not', async () => {
  const app = await open('Compress');
  await app.tap(/^Choose a part/);
  await cutOut(app, FIRST, '2', '8');
  await app.tap('Use this part');
  await app.text('1 cut-out').waitFor();
  await app.tap('Same look', 'radio');
  await app.text('This takes the whole video, not your part.').waitFor();
  await app.tap('Balanced', 'radio');
  const { file } = await run(session, 'Compress');
  expect(frameNumbers(file)).toEqual([...range(0, 60), ...range(240, 300)]);
});

test('Extract MP3 takes a cut-out', async () => {
  const app = await open('Extract MP3');
  await app.tap(/^Choose a part/);
  await cutOut(app, FIRST, '2', '8');
  await app.tap('Use this part');
  const { format } = await run(session, 'Extract MP3');
  expect(Number(format.duration)).toBeCloseTo(4, 0);
});
