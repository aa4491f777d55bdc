const { availableParallelism } = require('node:os');

const shared = {
  transform: { '\\.[jt]sx?$': 'babel-jest', '\\.po$': '<rootDir>/test/support/poTransformer.js' },
  transformIgnorePatterns: [
    'node_modules/(?!(@react-native|react-native|@react-navigation|@dr.pogodin|@sayem314|@reduxjs|react-redux|immer|valibot))',
  ],
  modulePathIgnorePatterns: ['<rootDir>/vendor', '<rootDir>/dist'],
};

const IN_CHROMIUM = [
  '<rootDir>/test/browser/**/*.test.js',
  '<rootDir>/test/desktop/hostPage.test.js',
];

/** These put many clips through FFmpeg, and are left to `npm run test:all`. */
const SLOW_MEDIA = [
  ...['clarity', 'comparisons', 'convert', 'estimates', 'fit', 'framing', 'hdr', 'hevc', 'joins'],
  ...[
    'keep',
    'keepCheck',
    'motion',
    'oddKinds',
    'oddSources',
    'picture',
    'promises',
    'sound',
    'spoiled',
  ],
  ...['likeness', 'routes', 'subtitles', 'watchdog'],
].map(name => `test/media/${name}.test.js`);

module.exports = {
  globalSetup: '<rootDir>/test/support/setup.js',
  // A test that fails in the middle of a job leaves that job's timers running.
  forceExit: true,
  // A test in a browser spends half of its time waiting for the screen to take taps.
  maxWorkers: availableParallelism() + 1,
  testSequencer: '<rootDir>/test/support/sequencer.js',
  testTimeout: 600_000,
  projects: [
    {
      ...shared,
      displayName: 'core',
      testEnvironment: 'node',
      testMatch: [
        '<rootDir>/test/{media,store,components}/**/*.test.js',
        ...SLOW_MEDIA.map(path => `!**/${path}`),
      ],
    },
    {
      ...shared,
      displayName: 'node',
      testEnvironment: 'node',
      testMatch: [
        '<rootDir>/test/desktop/**/*.test.js',
        ...SLOW_MEDIA.map(path => `<rootDir>/${path}`),
        '!**/hostPage.test.js',
      ],
    },
    // A project's own setup runs only where one of its tests does.
    {
      ...shared,
      displayName: 'browser',
      testEnvironment: 'node',
      globalSetup: '<rootDir>/test/support/setupBrowser.js',
      testMatch: IN_CHROMIUM,
    },
    {
      ...shared,
      displayName: 'phone',
      preset: '@react-native/jest-preset',
      globalSetup: '<rootDir>/test/support/setupPhone.js',
      testMatch: ['<rootDir>/test/{phone,sweep}/**/*.test.js'],
      moduleNameMapper: { '\\.ttf$': '<rootDir>/test/support/font.js' },
    },
  ],
};
