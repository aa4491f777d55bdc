// Puts fakes in place of the phone's libraries. Import it before any of the app's modules, and call
// `phone.reset()` before each test.

require('react-native-gesture-handler/jestSetup');
const { AppState, NativeModules, Platform } = require('react-native');
const { asyncStorage } = require('./asyncStorage');
const { disk } = require('./disk');
const { ffmpegKit } = require('./ffmpegKit');
const { grants } = require('./grants');
const { otherApps } = require('./otherApps');
const { notifications } = require('./notifications');
const { photos } = require('./photos');
const { pickers } = require('./pickers');
const { shareSheet } = require('./shareSheet');

global.tapGuardMs = 1;

const screen = { keptAwake: false };
const clipboard = { text: '' };
/** The user's languages, best first. The app reads them as it loads. */
const languages = { tags: ['en-US'] };
const stateListeners = new Set();

const libraries = {
  '@dr.pogodin/react-native-fs': disk.library,
  '@react-native-camera-roll/camera-roll': photos.cameraRoll,
  '@react-native-clipboard/clipboard': {
    __esModule: true,
    default: {
      setString: text => {
        clipboard.text = text;
      },
    },
  },
  '@react-native-documents/picker': pickers.documentPicker,
  '@sayem314/react-native-keep-awake': {
    activateKeepAwake: () => (screen.keptAwake = true),
    deactivateKeepAwake: () => (screen.keptAwake = false),
  },
  'react-native-image-picker': pickers.imagePicker,
  'react-native-localize': {
    getLocales: () =>
      languages.tags.map(languageTag => ({ languageTag, languageCode: languageTag.split('-')[0] })),
  },
  'react-native-notify-kit': notifications.library,
  'react-native-permissions': photos.permissions,
  'react-native-share': shareSheet.library,
  'react-native-video': { __esModule: true, default: 'Video' },
};
for (const [name, library] of Object.entries(libraries)) {
  jest.doMock(name, () => library);
}
jest.doMock('ffmpeg-kit-next-react-native', () => ffmpegKit.library, { virtual: true });
jest.doMock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
Object.assign(NativeModules, photos.nativeModules, { RNCAsyncStorage: asyncStorage.nativeModule });

AppState.addEventListener = (event, listener) => {
  const subscription = { event, listener, remove: () => stateListeners.delete(subscription) };
  stateListeners.add(subscription);
  return subscription;
};

const phone = {
  asyncStorage,
  clipboard,
  disk,
  ffmpegKit,
  grants,
  languages,
  notifications,
  otherApps,
  photos,
  pickers,
  screen,
  shareSheet,

  /** A fresh install, in the foreground. `version` is Android's API level. */
  reset({ os = 'android', version = os === 'android' ? 35 : '18.0' } = {}) {
    Object.defineProperties(Platform, {
      OS: { value: os, configurable: true },
      Version: { value: version, configurable: true },
    });
    AppState.currentState = 'active';
    screen.keptAwake = false;
    stateListeners.clear();
    [
      ffmpegKit,
      asyncStorage,
      disk,
      grants,
      notifications,
      otherApps,
      photos,
      pickers,
      shareSheet,
    ].forEach(fake => fake.reset());
  },

  /** What `load` requires starts anew, on the same phone, as after a crash. */
  relaunched(load) {
    const reactNative = require('react-native');
    let loaded;
    jest.isolateModules(() => {
      jest.doMock('react-native', () => reactNative);
      loaded = load();
    });
    return loaded;
  },

  /** 'active', 'inactive' or 'background'. */
  setAppState(state) {
    AppState.currentState = state;
    [...stateListeners]
      .filter(({ event }) => event === 'change')
      .forEach(({ listener }) => listener(state));
  },
};

afterAll(() => {
  ffmpegKit.reset();
  disk.destroy();
});

module.exports = { phone };
