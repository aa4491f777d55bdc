import { readdirSync, readFileSync, statSync } from 'node:fs';
import { browserSession } from '../support/browserSession';
import { H264, packets, probe } from '../support/clips';
import { atRest, frameNumbers, numberedClip, range } from '../support/forms';
import { expectOnlyFilesOf, killHost, startAgain } from '../support/mishaps';
import { gate } from '../support/store';
import { until } from '../support/wait';

const session = browserSession();

/** The page withholds these bytes from a job, so that it stays under way until the gate is opened. */
async function withhold(page, fromByte, toByte) {
  const held = gate();
  const jobs = [];
  await page.route(/\/api\/calls\//, async route => {
    const request = route.request();
    const { pathname, searchParams } = new URL(request.url());
    if (request.method() === 'POST' && request.postDataJSON().step.name === 'produce') {
      jobs.push(`${pathname}/file`);
    }
    const at = Number(searchParams.get('at'));
    await (jobs.includes(pathname) && at >= fromByte && at < toByte && held.passed);
    await route.continue();
  });
  return held;
}

function workFile(host, ending) {
  const names = readdirSync(host.path('.work'), { recursive: true });
  return host.path(
    '.work',
    names.find(name => name.endsWith(ending)),
  );
}

test('after its host was killed, a job has each frame once, and few were encoded twice', async () => {
  const { app } = session;
  // The noise makes it 70 MB, which the page sends in many pieces.
  const source = numberedClip('Long.mp4', 30, `${H264} -g 60 -qp 0`, {
    filter: 'noise=alls=20:allf=t',
  });
  const { size } = statSync(source);
  await app.form(source);
  await atRest(app);
  const held = await withhold(app.page, size * 0.7, size * 0.95);
  await app.tap('Compress');
  await app.page.waitForFunction(
    () => document.querySelector('[aria-label=Progress]')?.getAttribute('aria-valuenow') > 30,
  );
  await killHost(session.host);
  await app.heading('Not finished');
  const written = packets(workFile(session.host, '-0.video')).length;

  await startAgain(session);
  const { host } = session;
  await app.tap('Retry');
  const journal = workFile(host, '.journal');
  // It is empty for a moment while it is written.
  const [, second] = await until(() => {
    const segments = JSON.parse(readFileSync(journal, 'utf8') || '[]');
    return segments.length > 1 && segments;
  });
  const kept = Math.round(second.fromMs * 0.03);
  expect(kept).toBeGreaterThanOrEqual(180);
  expect(written - kept).toBeLessThanOrEqual(60);

  held.open();
  await app.heading('Result');
  const [job, ...others] = host.jobs();
  const file = host.path('outputs', job.outputName);
  expect([others, job.details.attempts.length]).toEqual([[], 1]);
  expect(frameNumbers(file)).toEqual(range(0, 900));
  expect(Number(probe(file).audio.duration)).toBeCloseTo(30, 1);
  await expectOnlyFilesOf(host, [job]);
});
