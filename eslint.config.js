const reactNative = require('@react-native/eslint-config/flat');
const reactHooks = require('eslint-plugin-react-hooks');
const globals = require('globals');

const FEATURES = ['customers', 'export', 'backup'];

const DEVICE_LIBRARIES = {
  group: [
    '@react-native-async-storage/*',
    '@react-native-documents/*',
    'expo-file-system',
    'expo-sharing',
    'idb-keyval',
  ],
  message: 'Only src/device touches storage, files, sharing or the picker.',
};

const REACT = {
  group: ['react', 'react-native', '@react-navigation/*'],
  message: 'Rules, search, sort, workbook and archive are plain functions.',
};

const folders = names => ({
  regex: `^(\\.\\./)+(${names.join('|')})(/|$)`,
  message: 'Imports run one way: see docs/architecture.md.',
});

const forbid = (files, ...patterns) => ({
  files,
  rules: { 'no-restricted-imports': ['error', { patterns }] },
});

/** From the top. A folder imports only from the rows below its own. */
const LAYERS = [
  ['navigation'],
  FEATURES.map(name => `features/${name}`),
  ['hooks'],
  ['notebook', 'components'],
  ['device', 'theme', 'constants'],
  ['lib'],
];

/** The folders in which a .js file that is no hook has no React. */
const PLAIN = /^(features|notebook|constants|lib)/;

const layerRules = LAYERS.flatMap((layer, depth) =>
  layer.flatMap(folder => {
    const above = LAYERS.slice(0, depth + 1)
      .flat()
      .filter(other => other !== folder)
      .map(other => other.replace('features/', '(features/)?'));
    const patterns = [folders(above)];
    if (folder !== 'device') {
      patterns.push(DEVICE_LIBRARIES);
    }
    const rules = [forbid([`src/${folder}/**`], ...patterns)];
    if (PLAIN.test(folder)) {
      rules.push({
        ...forbid([`src/${folder}/**/*.js`], ...patterns, REACT),
        ignores: ['**/hooks/**'],
      });
    }
    return rules;
  }),
);

module.exports = [
  { ignores: ['android', 'ios', 'build', 'dist', '.expo', 'test-results'] },
  ...reactNative,
  {
    languageOptions: {
      globals: { TextDecoder: 'readonly', TextEncoder: 'readonly' },
    },
    rules: {
      ...reactHooks.configs.flat['recommended-latest'].rules,
      'no-undef': 'error',
      'no-unused-vars': 'error',
    },
  },
  {
    files: ['App.jsx', 'src/**/*.{js,jsx}'],
    rules: {
      'no-restricted-globals': [
        'error',
        ...['fetch', 'XMLHttpRequest', 'WebSocket', 'EventSource'].map(
          name => ({ name, message: 'The app makes no network calls.' }),
        ),
      ],
    },
  },
  {
    files: ['App.jsx', 'src/**/*.{js,jsx}'],
    ignores: ['src/theme/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Literal[value=/^(#[0-9a-fA-F]{3,8}$|rgba?\\()/]',
          message: 'Colours belong in src/theme.',
        },
      ],
    },
  },
  forbid(['App.jsx'], DEVICE_LIBRARIES),
  ...layerRules,
  {
    files: ['**/*.web.js', 'e2e/**', 'bench/**'],
    languageOptions: { globals: globals.browser },
  },
  {
    files: ['*.config.js', '{__tests__,e2e,bench,plugins}/**'],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['__tests__/**'],
    languageOptions: { globals: globals.jest },
  },
];
