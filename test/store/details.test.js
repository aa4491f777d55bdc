import { version } from '../../package.json';
import { copyDetails } from '../../src/store/details';
import version2 from '../fixtures/stored-v2.json';
import { fakeDevice, newDisk } from '../support/fakeDevice';
import { launch, settle } from '../support/store';

const details = {
  attempts: [
    {
      decoder: 'hevc_mediacodec',
      encoder: 'h264_mediacodec',
      notes: 'cbr',
      verdict: 'frozen',
      tookMs: 2100,
    },
  ],
  source: 'mov, 100 bytes\nhevc 1920x1080',
  log: 'Conversion failed!',
};

async function copied(app, job) {
  await app.dispatch(copyDetails(job.id));
  return app.device.system.copyText.mock.lastCall[0];
}

test.each([
  [{ deviations: ['BECAME_SDR'] }, ['Status: done', 'BECAME_SDR']],
  [{ failure: 'STALLED' }, ['Status: failed, STALLED']],
])('the details of %j outlast the launch, and name nothing', async (run, words) => {
  const first = await launch();
  const job = await first.run({ ...run, details });
  const text = await copied(await first.relaunch(), job);
  for (const each of [
    ...words,
    `Video Compressor ${version}`,
    'Android 15',
    '1. hevc_mediacodec > h264_mediacodec (cbr): frozen, 2100 ms',
    'hevc 1920x1080',
    'Conversion failed!',
  ]) {
    expect(text).toContain(each);
  }
  expect(text).not.toMatch(/Holiday|uri-/);
});

test('after a kill, they have the attempt that was under way', async () => {
  const first = await launch();
  await first.start({ ticks: [{ fraction: 0, attempt: 1, details }, 0.3], hang: true });
  await first.underWay();
  await settle();
  const app = await first.relaunch();
  expect(await copied(app, app.jobs()[0])).toMatch(
    /INTERRUPTED.*h264_mediacodec.*Conversion failed!/s,
  );
});

test('a row from before details were kept gives what is known', async () => {
  const app = await launch(fakeDevice({ ...newDisk(), entries: { ...version2 } }));
  for (const job of app.jobs()) {
    const text = await copied(app, job);
    expect(text).toContain(`Status: ${[job.status, job.errorCode].filter(Boolean).join(', ')}`);
    expect(text).not.toMatch(/Été|undefined|null ms/);
  }
});
