import { browserSession } from '../support/browserSession';
import { plainClip } from '../support/clips';
import { drop, failNextJob, holdStep, middleOf, tapInHaste } from '../support/pageSteps';
import { seedJobs } from '../support/seed';

const session = browserSession({ autoOpen: false });
beforeEach(() => session.open(undefined, { tapGuardMs: null }));

test('a second tap confirms no prompt', async () => {
  const { app, host } = session;
  const jobs = seedJobs(host.data, 5);
  await app.page.reload();
  await app.tab('My Files');
  const swallowed = async (first, second) => {
    expect(await tapInHaste(app, first, second)).toBe('tap-guard');
    await app.tap('Cancel');
  };
  await swallowed(`Remove ${jobs[1].outputName}`, 'Delete file too');
  await app.tap(`Remove ${jobs[0].outputName}`);
  await app.tap('Remove from list');
  await app.tab('Settings');
  await swallowed(/^Clear history/, 'Clear');
  await swallowed(/^Delete unlisted files/, 'Delete');
  expect([host.jobs().length, host.list('outputs').length]).toEqual([4, 5]);
});

test('a second tap neither cancels a job that has begun, nor starts one that was cancelled', async () => {
  const { app, host } = session;
  await holdStep(app.page, 'produce');
  await app.form(plainClip());
  expect(await tapInHaste(app, 'Compress', 'Cancel')).toBe('tap-guard');
  expect(await tapInHaste(app, 'Cancel', 'Compress')).toBe('tap-guard');
  await app.settled();
  expect(host.jobs()).toMatchObject([{ status: 'cancelled' }]);
});

test('a tap meant for Cancel as the job ends saves nothing', async () => {
  const { app, host } = session;
  const release = await holdStep(app.page, 'produce');
  await app.start(plainClip());
  await app.heading('Compressing');
  expect(await tapInHaste(app, release, 'Save to Gallery')).toBe('tap-guard');
  await app.settled();
  expect(host.jobs()).toMatchObject([{ status: 'done', savedToGallery: false }]);
});

test('Cancel and Retry, which take the same place, do not catch taps meant for each other', async () => {
  const { app } = session;
  let fail;
  await holdStep(app.page, 'produce');
  await failNextJob(app.page, 'ENGINE_STOPPED', new Promise(resolve => (fail = resolve)));
  await app.start(plainClip());
  await app.heading('Compressing');
  expect(await tapInHaste(app, fail, 'Retry')).toBe('tap-guard');
  expect(await tapInHaste(app, 'Retry', 'Cancel')).toBe('tap-guard');
});

/** Two taps on one spot. The page's clock stands still between them, however slow the machine is. */
async function doubleTap({ page, button, settled }, name) {
  await button(name).waitFor();
  await settled();
  const at = await middleOf(button(name));
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 5000);
  await page.mouse.click(...at);
  await page.mouse.click(...at);
  await page.clock.resume();
  await settled();
}

describe('a double tap', () => {
  let app;
  beforeEach(async () => {
    ({ app } = session);
    await app.page.clock.install();
    await app.page.reload();
    await app.heading('Video Compressor');
  });

  test('on Cancel in "Which tool?" discards one share', async () => {
    await drop(app.page, plainClip('First.mp4'));
    await drop(app.page, plainClip('Second.mp4'));
    await doubleTap(app, 'Cancel');
    await app.text('Second.mp4').waitFor();
  });

  test.each(['Use this part', 'Back'])('on %s in the part step leads to the form', async name => {
    await app.form(plainClip());
    await app.tap(/^Choose a part/);
    await app.heading('Choose a part');
    await doubleTap(app, name);
    expect(await app.page.locator('h1').last().textContent()).toBe('Compress');
    expect(session.host.jobs()).toEqual([]);
  });

  test('on Share shares once', async () => {
    await app.compress(plainClip());
    const asked = [];
    app.page.on('request', request => request.method() === 'HEAD' && asked.push(request));
    await Promise.all([app.page.waitForEvent('download'), doubleTap(app, 'Share')]);
    expect(asked).toHaveLength(1);
  });
});
