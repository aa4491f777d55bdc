import { createStore } from '../../src/store/createStore';
import { selectJobs } from '../../src/store/jobs';
import { pickVideos } from '../../src/store/picking';
import { closeForm, dismissBatch } from '../../src/store/queue/batches';
import { startBatch, retryBatch } from '../../src/store/queue/starting';
import { selectProgress } from '../../src/store/queue/progress';
import { selectBatchEnd, selectSummary } from '../../src/store/queue/summary';
import { settingsFor } from '../../src/utils/media/tools/compress';
import { describeToasts } from '../../src/utils/text/toasts';
import { fakeDevice, turn } from './fakeDevice';

export const REQUEST = { tool: 'compress', settings: settingsFor('balanced') };
export const TO_WEBM = {
  tool: 'convert',
  settings: { container: 'webm', mute: false, track: null },
};
export const TO_MP3 = { tool: 'audio', settings: { bitrateKbps: 192, track: null, span: null } };

/** A run that gets under way, and ends only when it is aborted. */
export const HANG = { ticks: [0, 0.3], hang: true };

/** Lets all happen that waits for no timer and no gate. */
export async function settle(turns = 30) {
  for (let i = 0; i < turns; i += 1) {
    await turn();
  }
}

/** Starts a real store on a fake device. `early` runs before storage has been read. */
export async function launch(device = fakeDevice(), early = () => {}) {
  const store = createStore(device);
  const app = {
    device,
    disk: device.disk,
    dispatch: store.dispatch,
    subscribe: store.subscribe,
    state: store.getState,
    jobs: () => selectJobs(store.getState()),
    toast: () => describeToasts(store.getState().toast),
    storedJobs: () =>
      Object.entries(device.disk.entries)
        .filter(([key]) => key.startsWith('job.'))
        .map(([, text]) => JSON.parse(text).value),
    /** The status in each write of a row, in turn. */
    rowWrites: () =>
      device.storage.write.mock.calls
        .filter(([key]) => key.startsWith('job.'))
        .map(([, text]) => JSON.parse(text).value.status),
    progress: () => selectProgress(store.getState()),
    /** The one that was started last. */
    batch: () => store.getState().batches.at(-1),
    summary: () => selectSummary(store.getState(), app.batch()?.id),
    retry: () => store.dispatch(retryBatch(app.batch()?.id)),
    /** Resolves with the first true value that `look` finds in the state. */
    async until(look) {
      for (let turns = 0; turns < 100_000; turns += 1) {
        const value = look(store.getState());
        if (value) {
          return value;
        }
        await turn();
      }
      throw new Error(`Never came true: ${look}`);
    },
    /** Picks scripted videos, and waits until the form can open or all are refused. */
    async pick(videos = [{}], tool = 'compress') {
      device.picker.pick.mockImplementationOnce(async () => device.videos(videos));
      await store.dispatch(pickVideos(tool, 'files'));
      const opens = form => form.items?.some(item => item.status === 'ready') ?? true;
      return app.until(({ form }) => opens(form) && form);
    },
    async startAll(videos, request = REQUEST) {
      await app.pick(videos, request.tool);
      return store.dispatch(startBatch(request));
    },
    start: (run = {}, request) => app.startAll([{ runs: [run] }], request),
    underWay: (position = 1) =>
      app.until(() => app.progress()?.position === position && app.progress().live.fraction > 0),
    ending: () => app.until(state => selectBatchEnd(state, app.batch()?.id)),
    async run(run, request) {
      await app.start(run, request);
      await app.ending();
      return app.state().jobs[app.batch().jobIds[0]];
    },
    /** What the screens do on the way back to Home, when the user is done with all. */
    goHome() {
      store.dispatch(closeForm(app.state().form.id));
      for (const { id } of app.state().batches) {
        store.dispatch(dismissBatch(id));
      }
    },
    /** The next launch after a kill at this moment: nothing more of this one reaches its disk. */
    relaunch() {
      const { entries, outputs, thumbnails, partials, work, scripts } = device.disk;
      return launch(
        fakeDevice({
          entries: { ...entries },
          outputs: { ...outputs },
          thumbnails: new Set(thumbnails),
          partials: new Set(partials),
          work: { ...work },
          resumed: [],
          scripts: new Map(
            [...scripts].map(([uri, each]) => [uri, { ...each, runs: [...each.runs] }]),
          ),
        }),
      );
    },
  };
  early(app);
  await app.until(state => state.health.launched);
  await settle();
  return app;
}

export function gate() {
  let open;
  const passed = new Promise(resolve => (open = resolve));
  return { open, passed };
}
