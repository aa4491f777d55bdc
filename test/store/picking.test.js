import { selectOpenForm, selectReadingFor } from '../../src/store/form';
import { cancelReading, pickVideos, reopen } from '../../src/store/picking';
import { startBatch } from '../../src/store/queue/starting';
import { closeForm, dismissBatch } from '../../src/store/queue/batches';
import { stopRequested } from '../../src/store/queue/queue';
import { selectSourceClip } from '../../src/store/sources';
import { sourceOf } from '../support/sources';
import { gate, HANG, launch, settle, TO_WEBM } from '../support/store';

let app;
let device;
beforeEach(async () => {
  app = await launch();
  device = app.device;
});
afterEach(() => jest.useRealTimers());

const SOUND_ALONE = { ...sourceOf(), video: null };
const SILENT = { ...sourceOf(), audioTracks: [] };
const statuses = () => app.state().form.items.map(item => item.code ?? item.status);

/** Picks, and does not wait for anything to be read. */
function choose(videos) {
  device.picker.pick.mockImplementationOnce(async () => device.videos(videos));
  return app.dispatch(pickVideos('compress', 'files'));
}

test.each([
  ['compress', { several: true, sound: false }],
  ['audio', { several: true, sound: true }],
  ['trim', { several: false, sound: false }],
])('%s asks the picker for what it can use', async (tool, wish) => {
  await app.dispatch(pickVideos(tool, 'photos'));
  expect(device.picker.pick.mock.lastCall[0]).toEqual({ origin: 'photos', ...wish });
});

test('a double tap opens one picker, and backing out changes nothing', async () => {
  await Promise.all([1, 2].map(() => app.dispatch(pickVideos('compress', 'files'))));
  expect(device.picker.pick).toHaveBeenCalledTimes(1);
  expect(app.state().form).toEqual({ status: 'none' });
});

test('a picker that fails is told with its cause', async () => {
  device.picker.pick.mockRejectedValue(new Error('No space left on device'));
  await app.dispatch(pickVideos('compress', 'photos'));
  expect(app.state().form).toMatchObject({ status: 'refused', refusals: [{ code: 'NO_STORAGE' }] });
});

describe('refusals', () => {
  test('a video that cannot be read is named, and its copy is released', async () => {
    const form = await app.pick([{ unreadable: 'DRM' }]);
    expect(form).toEqual({ status: 'refused', refusals: [{ code: 'DRM', name: 'Holiday.MOV' }] });
    expect(device.released()).toEqual(device.handedOver);
  });

  test('when none of several can be used, each is named with its cause', async () => {
    const form = await app.pick([
      { name: 'a', code: 'SOURCE_GONE' },
      { name: 'b', unreadable: 'EMPTY' },
    ]);
    expect(form).toMatchObject({ refusals: [{ name: 'a' }, { name: 'b', code: 'EMPTY' }] });
  });

  test('sound alone is refused by Compress, and taken by Extract MP3', async () => {
    expect(await app.pick([{ facts: SOUND_ALONE }])).toMatchObject({
      refusals: [{ code: 'NO_PICTURE' }],
    });
    expect(await app.pick([{ facts: SOUND_ALONE }], 'audio')).toMatchObject({ status: 'open' });
  });

  test("one video with no sound opens Extract MP3's form, and among several it is left out", async () => {
    await app.pick([{ facts: SILENT }], 'audio');
    expect(statuses()).toEqual(['ready']);
    await app.pick([{ facts: SILENT }, {}], 'audio');
    expect(statuses()).toEqual(['NO_SOUND', 'ready']);
  });

  test('200 videos are taken, and 201 are refused unread, and all released', async () => {
    expect(await app.pick(Array(201).fill({}))).toMatchObject({ refusals: [{ code: 'TOO_MANY' }] });
    expect(device.media.inspect).not.toHaveBeenCalled();
    expect(device.released()).toEqual(device.handedOver);
    expect((await app.pick(Array(200).fill({}))).items).toHaveLength(200);
    app.goHome();
  });
});

describe('reading', () => {
  test('the form opens once the first is read, and a refusal holds up no other', async () => {
    const third = gate();
    await app.pick([{ unreadable: 'PHOTO' }, {}, { read: third.passed }, {}]);
    await settle();
    expect(selectOpenForm(app.state())).not.toBeNull();
    expect(statuses()).toEqual(['PHOTO', 'ready', 'reading', 'reading']);
    third.open();
    await settle();
    expect(statuses()).toEqual(['PHOTO', 'ready', 'ready', 'ready']);
    expect(device.media.inspect).toHaveBeenCalledTimes(4);
  });

  test('a cancelled read is aborted and released, and opens no form when it ends late', async () => {
    const slow = gate();
    await choose([{ read: slow.passed }]);
    await settle();
    expect(selectReadingFor(app.state())).toBe('compress');
    app.dispatch(cancelReading());
    expect(device.media.inspect.mock.lastCall[1].aborted).toBe(true);
    slow.open();
    await settle();
    expect(app.state().form).toEqual({ status: 'none' });
    expect(device.released()).toEqual(device.handedOver);
  });

  test('a slow copy can be cancelled, and what it brings late is released and disturbs nothing', async () => {
    const copy = gate();
    device.picker.pick.mockImplementationOnce(async (_, onChosen) => {
      onChosen();
      await copy.passed;
      return device.videos([{ name: 'late' }]);
    });
    const picking = app.dispatch(pickVideos('convert', 'photos'));
    expect(selectReadingFor(app.state())).toBe('convert');
    app.dispatch(cancelReading());
    const next = await app.pick();
    copy.open();
    await picking;
    expect(app.state().form).toBe(next);
    expect(device.released()).toMatchObject([{ name: 'late' }]);
  });

  test('a Cancel that comes as the form opens leaves it open', async () => {
    const form = await app.pick();
    app.dispatch(cancelReading());
    expect(app.state().form).toBe(form);
  });

  test('a read gets five minutes, and one that never ends then holds up no other', async () => {
    jest.useFakeTimers({ doNotFake: ['setImmediate'] });
    await choose([{ read: gate().passed }, {}]);
    await jest.advanceTimersByTimeAsync(299_000);
    expect(statuses()).toEqual(['reading', 'reading']);
    await jest.advanceTimersByTimeAsync(1000);
    await settle();
    expect(statuses()).toEqual(['READ_TOO_SLOW', 'ready']);
    expect(device.media.inspect.mock.calls[0][1].aborted).toBe(true);
  });
});

describe('holding a source', () => {
  test('a form that closes late does not close the next form, or release its video', async () => {
    const first = await app.pick();
    const second = await app.pick();
    app.dispatch(closeForm(first.id));
    expect(app.state().form).toBe(second);
    expect(device.released()).toEqual([first.items[0].video]);
  });

  test('screens that are torn down during a job take nothing from it', async () => {
    await app.start(HANG);
    await app.underWay();
    app.goHome();
    await app.dispatch(pickVideos('compress', 'files'));
    expect([app.progress().position, app.state().form.status]).toEqual([1, 'none']);
    expect([device.released(), device.picker.pick.mock.calls.length]).toEqual([[], 1]);
    app.dispatch(stopRequested());
    await app.ending();
    app.goHome();
    expect(device.released()).toEqual(device.handedOver);
  });

  test('it stays for Compare and for other settings, and is released once afterwards', async () => {
    const job = await app.run({}, TO_WEBM);
    const [video] = device.handedOver;
    app.dispatch(closeForm(app.state().form.id));
    expect(selectSourceClip(app.state(), job.id)).toEqual({
      video,
      source: sourceOf(),
      plan: device.media.produce.mock.lastCall[0].plan,
    });

    app.dispatch(reopen(job.id));
    expect(selectOpenForm(app.state())).toMatchObject({ tool: 'convert', request: TO_WEBM });
    app.dispatch(dismissBatch(app.batch().id));
    app.dispatch(startBatch(TO_WEBM));
    const { jobId } = await app.ending();
    expect([device.released(), device.media.inspect.mock.calls.length]).toEqual([[], 1]);

    app.goHome();
    app.dispatch(reopen(jobId));
    expect([selectSourceClip(app.state(), jobId), selectOpenForm(app.state())]).toEqual([
      null,
      null,
    ]);
    expect(device.released()).toEqual([video]);
  });

  test('a file that is chosen twice is released once for each time', async () => {
    const { items } = await app.pick();
    device.picker.pick.mockResolvedValueOnce([{ ...items[0].video }]);
    await app.dispatch(pickVideos('compress', 'files'));
    await app.until(selectOpenForm);
    expect(device.released()).toHaveLength(1);
    app.goHome();
    expect(device.released()).toHaveLength(2);
  });

  test('a release that fails stops nothing', async () => {
    device.picker.release.mockRejectedValue(new Error('busy'));
    await app.pick();
    expect(await app.run()).toMatchObject({ status: 'done' });
    app.goHome();
    expect(device.released()).toEqual(device.handedOver);
  });
});
