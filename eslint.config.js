const { defineConfig } = require('eslint/config');
const expoConfig = require('eslint-config-expo/flat');
const prettierConfig = require('eslint-config-prettier');
const typescriptEslint = require('typescript-eslint');

// Top to bottom: a layer imports only from itself and the layers after it.
const LAYERS = [
  ['test/**'],
  ['dev/**'],
  ['{index.ts,Root.tsx}'],
  ['app/**'],
  ['components/!(core)/**'],
  ['components/core/**'],
  ['hooks/**'],
  ['store/**'],
  ['lib/**'],
  ['constants/**', 'locales/**', 'assets/**'],
];

const layerZones = LAYERS.slice(1).map((target, index) => ({
  target,
  from: LAYERS.slice(0, index + 1).flat(),
  message: 'Import only from lower layers. See docs/architecture.md.',
}));

const adapterZone = {
  target: ['Root.tsx', '{app,components,hooks,store}/**', 'lib/!(device)/**'],
  from: 'lib/device/expo/**',
  message: 'Only an entry point imports an adapter. Use the Services object.',
};

const APP_SOURCE = [
  '{index.ts,Root.tsx}',
  '{app,components,constants,hooks,lib,locales,store}/**/*.{ts,tsx}',
];

const NETWORK_MESSAGE = 'Keyday makes no network calls.';
const HERMES_MESSAGE = 'Hermes does not implement this API.';
const ENTRY_MESSAGE = 'App source must not depend on the entry point or the browser.';

const restrictGlobals = (names, message) => names.map((name) => ({ name, message }));
const restrictProperties = (object, properties, message) =>
  properties.map((property) => ({ object, property, message }));

const BARREL_MODULES = [
  'date-fns',
  'es-toolkit',
  ...['array', 'function', 'math', 'object', 'predicate', 'promise', 'string'].map(
    (category) => `es-toolkit/${category}`,
  ),
];

const restrictedImports = [
  {
    name: 'expo-file-system',
    allowImportNames: ['Directory', 'File', 'FileMode', 'Paths'],
    message: 'The legacy functions throw at run time.',
  },
  { name: 'expo-file-system/legacy' },
  ...BARREL_MODULES.map((name) => ({
    name,
    message: 'Import the single function: Metro does not tree-shake.',
  })),
  { name: 'expo/fetch', message: NETWORK_MESSAGE },
  { name: 'expo-constants', message: 'Installed only as a peer dependency of expo-router.' },
  { name: 'react-native', importNames: ['Alert'], message: 'Use useConfirm or showToast.' },
];

module.exports = defineConfig([
  { ignores: ['**/dist/', '**/.expo/', '**/expo-env.d.ts', 'lib/database/migrations/'] },
  expoConfig,
  prettierConfig,
  {
    rules: {
      'import/no-restricted-paths': ['error', { zones: [...layerZones, adapterZone] }],
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'internal', 'parent', 'sibling'],
          pathGroups: [{ pattern: '@/**', group: 'internal' }],
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
    },
  },
  { files: ['**/*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: ['test/**'],
    languageOptions: {
      parser: typescriptEslint.parser,
      parserOptions: { project: './tsconfig.json' },
    },
    rules: {
      'max-lines': ['error', 300],
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-floating-promises': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
      '@typescript-eslint/switch-exhaustiveness-check': [
        'error',
        { considerDefaultExhaustiveForUnions: true },
      ],
    },
  },
  {
    files: APP_SOURCE,
    rules: {
      'no-restricted-globals': [
        'error',
        ...restrictGlobals(
          ['fetch', 'XMLHttpRequest', 'WebSocket', 'EventSource'],
          NETWORK_MESSAGE,
        ),
        ...restrictGlobals(['crypto', 'Buffer'], HERMES_MESSAGE),
        ...restrictGlobals(
          ['__DEV__', 'process', 'globalThis', 'window', 'document', 'navigator', 'location'],
          ENTRY_MESSAGE,
        ),
      ],
      'no-restricted-properties': [
        'error',
        ...restrictProperties(
          'Intl',
          ['PluralRules', 'RelativeTimeFormat', 'ListFormat', 'Segmenter'],
          HERMES_MESSAGE,
        ),
        ...restrictProperties(undefined, ['toSorted', 'throwIfAborted'], HERMES_MESSAGE),
        ...restrictProperties(
          undefined,
          ['downloadFileAsync', 'createDownloadTask', 'createUploadTask', 'upload', 'openURL'],
          NETWORK_MESSAGE,
        ),
      ],
      'no-restricted-imports': ['error', { paths: restrictedImports }],
    },
  },
  {
    files: ['{app,components}/**/*.tsx'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          paths: restrictedImports,
          patterns: [{ group: ['@/components/*/*'], message: "Import the feature's index.ts." }],
        },
      ],
    },
  },
]);
