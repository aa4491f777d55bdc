const reactNative = require('@react-native/eslint-config/flat');
const lingui = require('eslint-plugin-lingui');

const NATIVE_OR_UI = ['react', 'react-*', '@react-*', '@dr.pogodin/*', '@sayem314/*'];
const LAYERS = ['components', 'screens', 'navigators', 'store', 'device', 'desktop'];

/** Lets `folder` import only the layers that are named, and none of the packages in `never`. */
const imports = (folder, allowed, never = []) => ({
  files: [`${folder}/**/*.{ts,tsx}`],
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [
          ...LAYERS.filter(layer => !folder.endsWith(layer) && !allowed.includes(layer)).map(
            layer => ({
              regex: `^\\..*/${layer}/(?!(${allowed
                .map(file => file.split('/')[1])
                .filter(Boolean)
                .join('|')})$)`,
              message: 'See the layers in docs/architecture.md.',
            }),
          ),
          { group: [...never, ...(folder === 'desktop' ? [] : ['node:*'])] },
        ],
      },
    ],
  },
});

const STORE_OR_NAVIGATION = ['react-redux', 'redux*', '@reduxjs/*', '@react-navigation/*'];
const NOT_PURE = [...NATIVE_OR_UI, ...STORE_OR_NAVIGATION];

/** Refuses words that are not a message, but in the props and keys that are named. */
const literalsAllowedIn = (...names) => ({
  'lingui/no-unlocalized-strings': [
    'error',
    {
      // A code such as `check-bold` or `NO_STORAGE`, text without a word, and names that no language changes.
      ignore: [
        '^[a-z][\\w.-]*$',
        '^[A-Z\\d_.-]+$',
        '^[^A-Za-z]*$',
        '^#[\\dA-F]+$',
        '^rgba?\\(',
        '^(Arrow\\w+|BarlowCondensed-Bold|_compress_…)$',
        '^(Video Compressor|Dolby Vision|ProRes|WhatsApp|Discord|Gmail|Signal)\\s*$',
      ],
      ignoreNames: ['screen', 'testID', 'minute', ...names],
      ignoreFunctions: ['*.navigate', '*.popTo', 'Error'],
    },
  ],
});

module.exports = [
  { ignores: ['android', 'ios', 'dist', 'vendor'] },
  ...reactNative,
  {
    files: ['**/*.mjs', '**/*.mts'],
    languageOptions: { parser: require('@typescript-eslint/parser') },
  },
  { rules: { 'react/react-in-jsx-scope': 'off', 'no-undef': 'error' } },
  {
    files: ['**/*.{ts,tsx,mts}'],
    rules: { 'no-undef': 'off' },
  },
  { files: ['**/*.{ts,tsx}'], rules: { '@typescript-eslint/no-explicit-any': 'error' } },
  {
    files: ['test/**', 'bench/**'],
    languageOptions: {
      globals: Object.fromEntries(
        'Buffer performance __dirname __filename jest test describe expect beforeAll beforeEach afterAll afterEach'
          .split(' ')
          .map(name => [name, 'readonly']),
      ),
    },
  },

  imports('src/utils/media', [], [...NOT_PURE, '**/text/*']),
  // What comes out is decided without knowing how.
  imports(
    'src/utils/media/{source,plan,tools}',
    [],
    [...NOT_PURE, '**/text/*', '**/ffmpeg/*', '**/job/*'],
  ),
  imports('src/utils/text', [], NOT_PURE),
  imports('src/utils/device', [], STORE_OR_NAVIGATION),
  imports('src/store', ['device/types'], ['react-native', '@react-navigation/*']),
  imports('src/components', [], STORE_OR_NAVIGATION),
  imports('src/screens', ['components', 'store', 'navigators/routes']),
  imports('src/navigators', ['screens', 'components']),
  // desktop/web is the page that starts the app, and no part of the host.
  { ...imports('desktop', ['device/types'], NATIVE_OR_UI), ignores: ['desktop/web/**'] },
  {
    files: [
      'src/{components,screens,navigators,utils/text}/**/*.{ts,tsx}',
      'src/utils/device/presence/*.ts',
    ],
    // "Copy details" is English. The others hold tables of letters, and the names of routes.
    ignores: ['src/utils/text/{details,search,i18n}.ts', 'src/screens/common/useSteering.ts'],
    plugins: { lingui },
    rules: literalsAllowedIn(),
  },
  // A route's name is a code.
  { files: ['src/navigators/*'], rules: literalsAllowedIn('name') },
  {
    files: ['src/utils/{media,text}/**'],
    rules: {
      'no-restricted-globals': [
        'error',
        'setTimeout',
        'setInterval',
        'performance',
        'process',
        'crypto',
      ],
      'no-restricted-properties': [
        'error',
        { object: 'Date', property: 'now' },
        { object: 'Math', property: 'random' },
      ],
      'no-restricted-syntax': [
        'error',
        {
          selector: 'NewExpression[callee.name="Date"][arguments.length=0]',
          message: 'Take the time as an argument.',
        },
      ],
    },
  },
];
