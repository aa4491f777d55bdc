import { t } from '@lingui/core/macro';
import { activateKeepAwake, deactivateKeepAwake } from '@sayem314/react-native-keep-awake';
import { AppState, Platform } from 'react-native';
import notifee from 'react-native-notify-kit';
import { latch, type Latch } from '../latch';
import { clearNotification, notify, onServiceTimeout, showProgress } from './notifications';
import type { Activity, Presence } from '../types';

interface Ongoing {
  activity: Activity;
  /** Null until Android's foreground service has started. */
  shown: Activity | null;
  /** Android has stopped the service, and allows another only once the app has been opened. */
  timedOut: boolean;
  ended: Latch;
  stopWatching(): void;
}

let queue: Ongoing | null = null;
let steps: Promise<unknown> = Promise.resolve();

// Android runs JavaScript's timers in the background only while this task is pending.
notifee.registerForegroundService(async () => {
  await queue?.ended.opened;
});

/** A job never depends on a notification, so a refusal ends here. */
const ignoreRefusal = () => {};

/** Android takes each call on a thread of its own. A late update would restart a stopped service. */
function inTurn(step: () => Promise<unknown>): Promise<unknown> {
  steps = steps.then(step).catch(ignoreRefusal);
  return steps;
}

function updateService(current: Ongoing): void {
  if (Platform.OS !== 'android' || current.timedOut) {
    return;
  }
  inTurn(async () => {
    const { activity } = current;
    if (queue === current && activity !== current.shown) {
      await showProgress(activity);
      current.shown = activity;
    }
  });
}

const isInBackground = () => AppState.currentState === 'background';
const isSuspended = () => isInBackground() && (Platform.OS === 'ios' || Boolean(queue?.timedOut));

const watchers = new Set<() => void>();

/** Calls back when the app comes or goes, and when the service times out. */
function watchState(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  watchers.add(listener);
  return () => {
    subscription.remove();
    watchers.delete(listener);
  };
}

onServiceTimeout(() => {
  if (queue) {
    // This ends the service's task, and so lets go of JobWakeLock.kt's lock.
    queue.ended.open();
    Object.assign(queue, { shown: null, timedOut: true, ended: latch() });
    [...watchers].forEach(listener => listener());
  }
});

function followState(current: Ongoing): void {
  const { title, sourceName } = current.activity;
  if (isSuspended()) {
    inTurn(() => notify(t`Paused: ${title}`, t`Open the app to go on with ${sourceName}.`));
  } else {
    inTurn(clearNotification);
    if (current.timedOut) {
      current.timedOut = false;
      updateService(current);
    }
  }
}

/** Says whether it had to wait. */
async function waitWhile(holds: () => boolean): Promise<boolean> {
  const waits = holds();
  while (holds()) {
    const change = latch();
    const stopWatching = watchState(change.open);
    await change.opened;
    stopWatching();
  }
  return waits;
}

export const presence: Presence = {
  begin(activity) {
    activateKeepAwake();
    const stopWatching = watchState(() => queue && followState(queue));
    queue = { activity, shown: null, timedOut: false, ended: latch(), stopWatching };
    updateService(queue);
    inTurn(async () => {
      // Not awaited: the dialog can stay open for the whole queue.
      notifee.requestPermission({ badge: false, carPlay: false }).catch(ignoreRefusal);
    });
  },

  progress(activity) {
    if (queue) {
      queue.activity = activity;
      updateService(queue);
    }
  },

  async end(notification) {
    const current = queue;
    queue = null;
    current?.stopWatching();
    deactivateKeepAwake();
    // The notification goes first: once the service has stopped, Android may freeze the app.
    inTurn(() =>
      notification && isInBackground()
        ? notify(notification.title, notification.body)
        : clearNotification(),
    );
    await inTurn(async () => {
      // notify-kit stops a service by starting it, which can crash if Android refused it before.
      if (current?.shown) {
        await notifee.stopForegroundService();
      }
    });
    current?.ended.open();
  },

  onSuspend: listener =>
    watchState(() => {
      if (isSuspended()) {
        listener();
      }
    }),

  async resumed() {
    await waitWhile(isSuspended);
  },

  inView: () => waitWhile(() => AppState.currentState !== 'active'),
};
