import { readdirSync } from 'node:fs';

import expo from 'eslint-config-expo/flat.js';
import globals from 'globals';

// Imports run downwards only: a layer may use its own row and the rows below it.
const LAYERS = [
  ['navigation'],
  ['screens'],
  ['components'],
  ['styles'],
  ['state'],
  ['learning'],
  ['catalogue'],
  ['device'],
  ['config', 'i18n', 'assets'],
];
const folder = (name) => `./src/${name}`;
const upwardImports = LAYERS.slice(1).map((layer, above) => ({
  target: layer.map(folder),
  from: [
    ...LAYERS.slice(0, above + 1)
      .flat()
      .map(folder),
    './scripts',
    './tests',
  ],
  message: 'Imports run downwards only; see docs/architecture.md.',
}));

const flowsKeepApart = readdirSync(new URL('src/screens', import.meta.url)).map((flow) => ({
  target: folder(`screens/${flow}`),
  from: folder('screens'),
  except: [`./${flow}`],
  message: 'What several flows share belongs in src/components.',
}));

const MISSING_ON_HERMES = [
  ...['toSorted', 'toSpliced', 'toReversed'].map((property) => ({ property })),
  { object: 'Object', property: 'groupBy' },
  { object: 'Map', property: 'groupBy' },
  { object: 'Array', property: 'fromAsync' },
  ...['RelativeTimeFormat', 'ListFormat', 'Segmenter', 'PluralRules'].map((property) => ({
    object: 'Intl',
    property,
  })),
].map((rule) => ({ ...rule, message: 'Hermes lacks this.' }));

const INJECTED = [
  { object: 'Date', property: 'now' },
  { object: 'Math', property: 'random' },
].map((rule) => ({ ...rule, message: 'Take the time and chance from the injected device.' }));

const HEAVY_ROOTS = ['date-fns', '@expo/vector-icons', '@expo-google-fonts/open-sans'].map(
  (name) => ({ name, message: 'Import by subpath; the package root adds megabytes.' }),
);

export default [
  { ignores: ['**/dist/', '**/.expo/', '.bench/', 'test-results/', 'android/', 'ios/'] },
  ...expo,
  {
    rules: {
      'no-unused-vars': ['error', { ignoreRestSiblings: true }],
      'prefer-const': 'error',
      eqeqeq: 'error',
      'import/no-named-as-default-member': 'off',
    },
    settings: { 'import/ignore': ['node_modules'] },
  },
  {
    files: ['src/**', 'App.js'],
    rules: {
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            ...upwardImports,
            ...flowsKeepApart,
            {
              target: ['catalogue', 'learning'].map(folder),
              from: folder('device'),
              message: 'Rules are pure.',
            },
          ],
        },
      ],
      'import/no-nodejs-modules': 'error',
      'no-restricted-properties': ['error', ...MISSING_ON_HERMES, ...INJECTED],
      'no-restricted-imports': ['error', { paths: HEAVY_ROOTS }],
    },
  },
  {
    files: ['src/device/**'],
    rules: { 'no-restricted-properties': ['error', ...MISSING_ON_HERMES] },
  },
  {
    files: ['src/catalogue/**', 'src/learning/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          paths: HEAVY_ROOTS,
          patterns: [{ regex: '^(@?react|@?expo|zustand)', message: 'Rules are pure.' }],
        },
      ],
    },
  },
  { files: ['scripts/**', 'tests/**', '*.{js,cjs}'], languageOptions: { globals: globals.node } },
  { files: ['tests/**'], languageOptions: { globals: globals.jest } },
];
