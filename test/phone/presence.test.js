import { phone } from './fakes/phone';
import { setImmediate as settle } from 'node:timers/promises';
import { presence } from '../../src/utils/device/presence/presence';

const { notifications, screen } = phone;
const REPORT = { title: 'Done', body: 'Tom & Jerry <b>.mp4 is 45% smaller.' };
const shown = () => [...notifications.shown.values()].map(({ title, body }) => ({ title, body }));

const activity = (percent, sourceName = 'holiday.mp4', title = 'Converting') => ({
  title,
  sourceName,
  percent,
});

async function begin(name) {
  presence.begin(activity(0, name));
  await settle();
}

afterEach(() => presence.end(null));

describe.each(['android', 'ios'])('a job on %s', os => {
  beforeEach(() => phone.reset({ os }));

  test('keeps the screen awake until it ends', async () => {
    await begin();
    expect(screen.keptAwake).toBe(true);
    await presence.end(REPORT);
    expect(screen.keptAwake).toBe(false);
  });

  test('reports its end only in the background', async () => {
    await begin();
    await presence.end(REPORT);
    expect(shown()).toEqual([]);

    await begin();
    phone.setAppState('background');
    await presence.end(REPORT);
    expect(shown()).toMatchObject([{ title: 'Done' }]);
  });

  test.each(['denied', 'never'])('runs and ends when the answer to notices is %s', async answer => {
    notifications.answer = answer;
    await begin();
    expect(notifications.service !== null).toBe(os === 'android');
    phone.setAppState('background');
    await presence.end(REPORT);
    expect(notifications.service).toBeNull();
    expect(shown()).toEqual([]);
  });
});

describe('on Android', () => {
  beforeEach(() => phone.reset({ os: 'android' }));

  test('after six hours the job pauses and says so, and on return it gets a new service', async () => {
    await begin();
    const suspend = jest.fn();
    const stopListening = presence.onSuspend(suspend);
    phone.setAppState('background');
    const stopped = await notifications.timeOut();
    const resumed = jest.fn();
    presence.resumed().then(resumed);
    presence.progress(activity(50));
    await settle();
    expect([suspend.mock.calls.length, resumed.mock.calls.length]).toEqual([1, 0]);
    expect([stopped.taskPending, notifications.service, shown()]).toMatchObject([
      false,
      null,
      [{ title: 'Paused: Converting' }],
    ]);
    phone.setAppState('active');
    await settle();
    expect([resumed.mock.calls.length, notifications.service.taskPending, shown()]).toEqual([
      1,
      true,
      [],
    ]);
    stopListening();
  });

  test.each([
    [34, 'dataSync', 1],
    [35, 'mediaProcessing', 8192],
  ])('API level %i runs the service as %s', async (version, _, type) => {
    phone.reset({ os: 'android', version });
    await begin();
    expect(notifications.service.notification.android.foregroundServiceTypes).toEqual([type]);
  });

  test('the task that keeps timers running is pending for as long as the job', async () => {
    await begin();
    const { service } = notifications;
    expect(service.taskPending).toBe(true);
    await presence.end(null);
    await settle();
    expect(service.taskPending).toBe(false);
  });

  test('a burst of progress shows only its last figure', async () => {
    await begin();
    [1, 2, 3, 40].forEach(percent => presence.progress(activity(percent)));
    await settle();
    expect(notifications.serviceCalls).toEqual(['start', 'update']);
    expect(notifications.service.notification.android.progress).toEqual({ max: 100, current: 40 });
  });

  test("one service spans a queue, and speaks of the tool and of each video's turn", async () => {
    await begin();
    presence.progress(activity(0, 'second.mp4', 'Converting 2 of 200'));
    await settle();
    expect(notifications.serviceCalls).toEqual(['start', 'update']);
    expect(notifications.service.notification).toMatchObject({
      title: 'Converting 2 of 200, 0%',
      body: 'second.mp4',
    });
  });

  test('progress around the end does not start the service again', async () => {
    await begin();
    presence.progress(activity(99));
    const ended = presence.end(null);
    presence.progress(activity(100));
    await ended;
    await settle();
    expect(notifications.serviceCalls).toEqual(['start', 'stop']);
  });

  test('a job that begins as the last one ends gets a service of its own', async () => {
    await begin('first.mp4');
    presence.end(null);
    await begin('second.mp4');
    expect(notifications.serviceCalls).toEqual(['start', 'stop', 'start']);
    expect(notifications.service).toMatchObject({
      notification: { body: 'second.mp4' },
      taskPending: true,
    });
  });

  test('a service that was refused is not stopped', async () => {
    notifications.refuseService = true;
    await begin();
    await presence.end(REPORT);
    expect(notifications.serviceCalls).toEqual([]);
  });

  test('a name is not read as HTML', async () => {
    await begin('<i>a&b.mp4');
    expect(notifications.service.notification.body).toBe('&#60;i&#62;a&#38;b.mp4');
    phone.setAppState('background');
    await presence.end(REPORT);
    expect(shown()[0].body).toBe('Tom &#38; Jerry &#60;b&#62;.mp4 is 45% smaller.');
  });

  test('the background suspends nothing', async () => {
    const listener = jest.fn();
    const stopListening = presence.onSuspend(listener);
    phone.setAppState('background');
    await presence.resumed();
    stopListening();
    expect(listener).not.toHaveBeenCalled();
  });
});

describe('on iOS', () => {
  beforeEach(() => phone.reset({ os: 'ios' }));

  test('the background suspends a job, and a dialog does not', () => {
    const listener = jest.fn();
    const stopListening = presence.onSuspend(listener);
    phone.setAppState('inactive');
    expect(listener).not.toHaveBeenCalled();
    phone.setAppState('background');
    expect(listener).toHaveBeenCalledTimes(1);

    stopListening();
    phone.setAppState('active');
    phone.setAppState('background');
    expect(listener).toHaveBeenCalledTimes(1);
  });

  test('encoding resumes on return, and a notice says so until then', async () => {
    const onResumed = jest.fn();
    await begin();
    presence.progress(activity(10, 'a&b.mov', 'Converting 2 of 3'));
    phone.setAppState('background');
    presence.resumed().then(onResumed);
    await settle();
    expect(onResumed).not.toHaveBeenCalled();
    expect(shown()).toEqual([
      { title: 'Paused: Converting 2 of 3', body: 'Open the app to go on with a&b.mov.' },
    ]);

    phone.setAppState('active');
    await settle();
    expect(onResumed).toHaveBeenCalled();
    expect(shown()).toEqual([]);
  });

  test('with no job, the background brings no notice', async () => {
    await begin();
    await presence.end(null);
    phone.setAppState('background');
    await settle();
    expect(shown()).toEqual([]);
  });
});
