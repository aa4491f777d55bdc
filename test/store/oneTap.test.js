import { selectOpenForm } from '../../src/store/form';
import { sendShared } from '../../src/store/oneTap';
import { changePrefs } from '../../src/store/prefs';
import { stopRequested } from '../../src/store/queue/queue';
import { gate, HANG, launch, settle } from '../support/store';

async function share(videos, limitBytes = 16e6) {
  const app = await launch();
  await app.dispatch(changePrefs({ limitBytes }));
  app.device.shareIn(videos);
  return app;
}

test('the videos are made under the last limit, and go to one sheet once the app is in view', async () => {
  const app = await share([{ name: 'a.mp4' }, { name: 'b.mp4' }]);
  const { open, passed } = gate();
  app.device.presence.inView.mockReturnValue(passed);
  const sent = app.dispatch(sendShared());
  await app.ending();
  await settle();
  expect(app.device.share).not.toHaveBeenCalled();
  open();
  await sent;
  const { done } = app.summary();
  expect(done.map(job => job.request.settings)).toMatchObject(
    Array(2).fill({ preset: 'fit', limitBytes: 16e6 }),
  );
  expect(app.device.share.mock.calls).toEqual([[done.map(job => job.outputName)]]);
});

test.each([
  ['a poor picture', [{}], 1e6],
  ['a video that cannot fit', [{}], 1000],
  ['one that cannot be read', [{}, { unreadable: 'DRM' }], 16e6],
  ['more than one mail holds', [{}, {}], 25e6],
])('the form opens on Fit under, and nothing starts, for %s', async (_, videos, limitBytes) => {
  const app = await share(videos, limitBytes);
  await app.dispatch(sendShared());
  expect(selectOpenForm(app.state()).request.settings).toMatchObject({ preset: 'fit', limitBytes });
  expect(app.jobs()).toEqual([]);
});

test.each([
  ['fails', { failure: 'STALLED' }],
  ['loses more than was said', { deviations: ['TRACKS_LOST'] }],
])('no sheet opens where one of two %s', async (_, run) => {
  const app = await share([{}, { runs: [run] }]);
  await app.dispatch(sendShared());
  expect([app.jobs().length, app.device.share.mock.calls]).toEqual([2, []]);
});

test('Cancel leads to the form, and opens no sheet', async () => {
  const app = await share([{ runs: [HANG] }]);
  const sent = app.dispatch(sendShared());
  await app.underWay();
  app.dispatch(stopRequested());
  await sent;
  expect([selectOpenForm(app.state()).tool, app.device.share.mock.calls]).toEqual(['compress', []]);
});
