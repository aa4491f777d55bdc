import { clip, H264, pixels, probe, tone } from './clips';

const BITS = 10;

/** By default, 30 frames a second with a keyframe every two. Each frame shows its number as ten bars. */
export const numberedClip = (
  name,
  seconds,
  codec = `${H264} -g 60`,
  { rate = 30, filter = 'null' } = {},
) =>
  clip(
    name,
    `-f lavfi -i color=s=${BITS}x2:r=${rate},geq=lum=16+219*mod(floor(N/2^X)\\,2):cb=128:cr=128`,
    tone(),
    `-t ${seconds} -vf scale=320:180:flags=neighbor,${filter}`,
    codec,
  );

const numberOf = bars => bars.reduce((sum, bar, bit) => sum + (bar > 128 ? 2 ** bit : 0), 0);

export function frameNumbers(file) {
  const bars = pixels(file, `format=gray,scale=${BITS}:1:flags=area`, '-fps_mode passthrough');
  return Array.from({ length: bars.length / BITS }, (_, i) =>
    numberOf([...bars.subarray(i * BITS, (i + 1) * BITS)]),
  );
}

export const range = (from, to) => Array.from({ length: to - from }, (_, i) => from + i);

/** The number of the frame that is on top in `stage`, be it a player's or a still. */
export async function frameIn(stage) {
  await stage.locator('img').evaluateAll(all => Promise.allSettled(all.map(img => img.decode())));
  const bars = await stage.evaluate((element, bits) => {
    const shown = [...element.querySelectorAll('video, img')].at(-1);
    const canvas = new window.OffscreenCanvas(bits, 1).getContext('2d');
    canvas.imageSmoothingEnabled = false;
    if (shown) {
      canvas.drawImage(shown, 0, 0, bits, 1);
    }
    return [...canvas.getImageData(0, 0, bits, 1).data].filter((_, i) => i % 4 === 1);
  }, BITS);
  return numberOf(bars);
}

export const previewFrame = ({ page }) => frameIn(page.getByTestId('preview').last());

/** Waits until the form's plan is resolved, and its preview has the frame that was asked for. */
export const atRest = ({ page }) =>
  page.waitForFunction(
    () =>
      !document.querySelector(
        '[aria-label^=Estimated][aria-busy=true], [data-testid=preview][aria-busy=true]',
      ),
  );

export const estimate = app => app.label(/^Estimated (size|total)/).getAttribute('aria-label');
export const megabytes = text => Number(/([\d.]+) MB/.exec(text)[1]);
export const field = (app, name) => app.page.getByRole('textbox', { name, exact: true });
export const slider = (app, name) => app.page.getByRole('slider', { name });
export const radio = (app, name) => app.page.getByRole('radio', { name });
export const isChosen = async (app, name) =>
  (await radio(app, name).getAttribute('aria-checked')) === 'true';
export const times = app =>
  Promise.all(['Start', 'End'].map(name => field(app, name).inputValue()));

/** Types a size limit into Fit under's row. */
export async function setLimit(app, megabytesTyped) {
  await app.tap(/^Limit/);
  await field(app, 'Size in MB').fill(megabytesTyped);
  await app.tap('Done');
}

/** Opens what lies behind the estimate, and gives its text. */
export async function details(app) {
  await app.tap(/^Estimated (size|total)/);
  const text = await app.page.getByRole('dialog').innerText();
  await app.tap('OK');
  return text;
}

/** Taps the main button, and gives the job that ends on Result, with its file and that file's probe. */
export async function run({ app, host }, button) {
  await app.tap(button);
  await app.heading('Result');
  const job = host.jobs().at(-1);
  const file = host.path('outputs', job.outputName);
  return { job, file, ...probe(file) };
}

/** Puts a finger on the middle of `target`. `to` moves it to that many dp from there, along `axis`. */
export async function touch({ page }, target, axis = 'x') {
  await target.scrollIntoViewIfNeeded();
  const box = await target.boundingBox();
  const devTools = await page.context().newCDPSession(page);
  const send = (type, ...offsets) =>
    devTools.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: offsets.map(by => ({
        x: box.x + box.width / 2 + (axis === 'x' ? by : 0),
        y: box.y + box.height / 2 + (axis === 'y' ? by : 0),
      })),
    });
  let at = 0;
  await send('touchStart', 0);
  return {
    async to(by) {
      for (const step of range(1, 9)) {
        await send('touchMove', at + ((by - at) * step) / 8);
      }
      at = by;
    },
    lift: () => send('touchEnd'),
  };
}

export async function drag(app, target, by, axis) {
  const finger = await touch(app, target, axis);
  await finger.to(by);
  await finger.lift();
}

/** Whether all of `target` can be seen without scrolling. */
export async function isInView({ page }, target) {
  const content = page.getByTestId('content').filter({ has: target });
  const [box, frame] = [await target.boundingBox(), await content.boundingBox()];
  return box.y >= frame.y && box.y + box.height <= frame.y + frame.height + 0.5;
}
