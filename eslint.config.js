const expoConfig = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');

const TEST_FILES = ['test/**', '**/__tests__/**'];
const STAND_IN_DIRECTORIES = ['./dev', './test', './bench', './scripts'];

/** Outermost first. A layer imports only from the layers after it. */
const LAYERS = [
  ['./app'],
  ['./src/components'],
  ['./src/hooks', './src/context'],
  ['./src/services'],
  ['./src/db'],
  ['./src/domain'],
];

const layerZones = LAYERS.slice(1).map((target, index) => ({
  target,
  from: LAYERS.slice(0, index + 1).flat(),
  message: 'Imports point one way: app, components, hooks and context, services, db, domain.',
}));

module.exports = defineConfig([
  expoConfig,
  { ignores: ['**/dist/', '**/.expo/', 'ios/', 'android/', 'dev/public/', 'test-results/'] },
  {
    files: ['**/*.ts', '**/*.tsx'],
    ignores: TEST_FILES,
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
    },
  },
  {
    files: ['index.tsx', 'app/**', 'src/**', 'modules/**'],
    ignores: TEST_FILES,
    rules: {
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            ...layerZones,
            { target: '.', from: STAND_IN_DIRECTORIES, message: 'Production code only.' },
          ],
        },
      ],
      // The app makes no request of its own, and has no branch for development.
      'no-restricted-globals': ['error', '__DEV__', 'fetch', 'XMLHttpRequest', 'WebSocket'],
    },
  },
  {
    files: ['src/domain/**'],
    ignores: TEST_FILES,
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: ['react', 'react-*', 'expo', 'expo-*', '@expo/*', 'node:*'] },
      ],
    },
  },
  {
    files: [...TEST_FILES, 'src/data/generated/**'],
    languageOptions: { globals: { jest: 'readonly' } },
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  { files: ['**/*.config.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
]);
