const expo = require('eslint-config-expo/flat');
const prettier = require('eslint-config-prettier/flat');
const { defineConfig, globalIgnores } = require('eslint/config');
const globals = require('globals');

/** Imports run down this list, never up it. */
const LAYERS = [
  'app',
  'components',
  'lib/hooks',
  'lib/services',
  'lib/navigation',
  'lib/fec',
  'lib/storage',
  'lib/search',
  'lib/finance',
];
const BESIDE_THE_LAYERS = ['lib/device', 'lib/*.js'];
const TOOLING = ['bench', 'config', 'e2e', 'reference', 'scripts', 'stand-in', 'testing'];
const TESTS = ['**/*.test.{js,jsx}', 'testing/**'];

const zones = [
  ...LAYERS.map((layer, at) => ({ target: layer, from: [...LAYERS.slice(0, at), ...TOOLING] })),
  ...BESIDE_THE_LAYERS.map((target) => ({ target, from: [...LAYERS, ...TOOLING] })),
  // Screens reach the provider and storage only through hooks.
  { target: ['app', 'components'], from: ['lib/services', 'lib/fec', 'lib/storage'] },
  { target: ['lib/fec', 'lib/storage', 'lib/search', 'lib/finance'], from: 'lib/device' },
];

module.exports = defineConfig([
  globalIgnores(['.build', '.expo', 'android', 'dist', 'ios', 'test-results']),
  expo,
  prettier,
  { rules: { 'no-unused-vars': ['error', { ignoreRestSiblings: true }], eqeqeq: 'error' } },
  {
    files: ['{app,components,lib}/**/*.{js,jsx}'],
    ignores: TESTS,
    rules: {
      'import/no-restricted-paths': ['error', { zones }],
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'no-console': ['error', { allow: ['error'] }],
      'no-restricted-properties': [
        'error',
        ...[
          { property: 'toSorted' },
          { object: 'Object', property: 'groupBy' },
          { object: 'Map', property: 'groupBy' },
        ].map((name) => ({ ...name, message: 'Hermes does not have it.' })),
      ],
    },
  },
  {
    files: ['lib/{search,finance}/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: ['react*', 'expo*', 'axios', '@react-native*', '@tanstack/*'] },
      ],
    },
  },
  {
    files: ['*.js', ...TOOLING.map((folder) => `${folder}/**`), ...TESTS],
    languageOptions: { globals: globals.node },
  },
  { files: TESTS, languageOptions: { globals: globals.jest } },
]);
