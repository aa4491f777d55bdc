import type { Activity, Presence } from '../types';

const title = document.title;
let wakeLock: Promise<WakeLockSentinel | null> | undefined;

/** Leaving the page ends the job, so the browser asks first. */
const askBeforeLeaving = (event: Event) => event.preventDefault();

function show(activity: Activity): void {
  document.title = `${activity.percent}% · ${activity.title} · ${title}`;
}

/** The tab's title stands in for notifications. */
export const presence: Presence = {
  begin(activity) {
    show(activity);
    addEventListener('beforeunload', askBeforeLeaving);
    wakeLock = navigator.wakeLock.request().catch(() => null);
  },
  progress: show,
  async end() {
    removeEventListener('beforeunload', askBeforeLeaving);
    document.title = title;
    await (await wakeLock)?.release();
  },
  onSuspend: () => () => {},
  resumed: async () => {},
  // A browser answers a hidden tab's `confirm` with no, unseen.
  async inView() {
    const waits = document.hidden;
    while (document.hidden) {
      await new Promise(resolve =>
        document.addEventListener('visibilitychange', resolve, { once: true }),
      );
    }
    return waits;
  },
};
