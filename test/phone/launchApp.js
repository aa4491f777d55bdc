// The app without its screens, in a process that can be killed between any two of its steps.

import { phone } from './fakes/phone';
import { describeToasts } from '../../src/utils/text/toasts';
import { pause, until } from '../support/wait';

const { asyncStorage, disk, ffmpegKit, grants, otherApps, photos, pickers } = phone;

// Every launch shares this stand-in, so a killed app could otherwise clear the next one's sessions.
ffmpegKit.library.FFmpegKitConfig.clearSessions = async () => {};

/** What changes the phone for good. A kill can differ only by which of these came before it. */
const STEPS =
  /^(multiSet|multiRemove|moveFile|copyFile|unlink|appendFile|release\w+Access|saveAsset|addCopy|rename|ask|bin)$/;

/** A killed app's watchdogs would tick for ever. The tests' own waits are far shorter than a second. */
const clocks = [];
const stopClocks = () => clocks.splice(0).forEach(clearTimeout);
for (const name of ['setTimeout', 'setInterval']) {
  const start = global[name];
  global[name] = (act, ms, ...rest) => {
    const timer = start(act, ms, ...rest);
    if (ms >= 1000) {
      clocks.push(timer);
    }
    return timer;
  };
}
afterEach(stopClocks);

/** A library whose calls, once the app is killed, neither happen nor return. */
function mortal(library, process) {
  const call =
    (name, work) =>
    (...args) => {
      if (process.killed) {
        return new Promise(() => {});
      }
      process.calls += 1;
      const result = process.intercept(name, () => work(...args), args);
      const isScratch = name === 'unlink' && args[0].includes('/runs/');
      if (STEPS.test(name) && !isScratch) {
        // AsyncStorage's stand-in acts a moment after it is called.
        Promise.resolve(result)
          .finally(process.stepped)
          .catch(() => {});
      }
      return result;
    };
  return Object.fromEntries(
    Object.entries(library).map(([name, member]) => [
      name,
      typeof member === 'function' ? call(name, member) : member,
    ]),
  );
}

function load(process) {
  const storage = mortal(asyncStorage.nativeModule, process);
  require('react-native').NativeModules.RNCAsyncStorage = storage;
  jest.doMock('@dr.pogodin/react-native-fs', () => mortal(disk.library, process));
  jest.doMock('@react-native-documents/picker', () => mortal(pickers.documentPicker, process));
  jest.doMock('@react-native-camera-roll/camera-roll', () => ({
    CameraRoll: mortal(photos.cameraRoll.CameraRoll, process),
  }));
  for (const [name, module] of Object.entries(photos.nativeModules)) {
    require('react-native').NativeModules[name] = mortal(module, process);
  }
  return {
    ...require('../../src/store/createStore'),
    ...require('../support/freeSpaceUser').loadFreeSpace(),
    ...require('../../src/store/removal'),
    ...require('../../src/store/renaming'),
    ...require('../../src/store/sending'),
    ...require('../../src/store/sources'),
    moveFile: require('@dr.pogodin/react-native-fs').moveFile,
    ...require('../../src/store/form'),
    ...require('../../src/store/picking'),
    ...require('../../src/store/queue/starting'),
    device: {
      ...require('../../src/utils/device/engine/media'),
      ...require('../../src/utils/device/files/files'),
      ...require('../../src/utils/device/files/storage'),
      ...require('../../src/utils/device/gallery/gallery'),
      ...require('../../src/utils/device/library/library'),
      ...require('../../src/utils/device/picking/picker'),
      presence: {
        begin() {},
        progress() {},
        async end() {},
        onSuspend: () => () => {},
        async resumed() {},
        inView: require('../../src/utils/device/presence/presence').presence.inView,
      },
    },
  };
}

/** `mediaOf(code)` may give an engine in place of the real one. */
export async function launchApp({ mediaOf = code => code.device.media } = {}) {
  let stepsLeft = Infinity;
  function kill() {
    process.killed = true;
    stopClocks();
    ffmpegKit.reset();
    otherApps.reset();
    grants.openUrls.clear();
    [...photos.lent.keys()].forEach(photos.nativeModules.PhotosIOS.letGo);
  }
  const process = {
    killed: false,
    calls: 0,
    intercept: (_name, work) => work(),
    stepped: () => !process.killed && --stepsLeft === 0 && kill(),
  };
  const code = phone.relaunched(() => load(process));
  const { dispatch, getState } = code.createStore({ ...code.device, media: mediaOf(code) });
  await until(() => getState().health.launched);

  const app = {
    get killed() {
      return process.killed;
    },
    /** Lets it take that many more steps. */
    killAfter: steps => (steps === 0 ? kill() : (stepsLeft = steps)),
    /** From now on, `intercept(name, work, args)` answers each call to a library. */
    intercept: intercept => (process.intercept = intercept),
    /** Fails the call after that many, `before` or `after` it has done its work. `failed` tells if it came. */
    failCall(calls, when) {
      app.failed = false;
      // A call that changes nothing fails alike before and after.
      const counts = name => (when === 'after' ? STEPS.test(name) : name !== 'letGo');
      app.intercept((name, work, args) =>
        counts(name) && calls-- === 0 ? fail(name, work, args) : work(),
      );
      async function fail(name, work, args) {
        app.failed = true;
        const message = 'No space left on device';
        // AsyncStorage answers through a callback.
        const answer = name.startsWith('multi') ? args.pop() : null;
        if (when === 'after') {
          args.push(...(answer ? [() => {}] : []));
          await work();
        }
        return answer ? answer({ message }) : Promise.reject(new Error(message));
      }
    },
    code,
    dispatch,
    state: getState,
    jobs: () => Object.values(getState().jobs),
    toast: () => describeToasts(getState().toast),
    isIdle() {
      const { form, shared, batches } = getState();
      return form.status === 'none' && shared.length + batches.length === 0;
    },
    async atRest() {
      for (let calls; calls !== process.calls; await pause(20)) {
        calls = process.calls;
      }
    },
    pick: origin => dispatch(code.pickVideos('convert', origin)),
    chooseTool: tool => dispatch(code.chooseToolForShared(tool)),
    start: request => dispatch(code.startBatch(request)),
    carryOn: ({ id }) => dispatch(code.retryBatch(id)),
    dismiss({ id }) {
      dispatch(code.closeForm(id));
      dispatch(code.dismissBatch(id));
    },
    carryOnOrLeave: batch =>
      (code.jobsOf(getState(), batch).some(job => code.mayRetry(batch, job))
        ? app.carryOn
        : app.dismiss)(batch),
  };
  return app;
}
