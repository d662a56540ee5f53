const expoConfig = require('eslint-config-expo/flat');
const { defineConfig, globalIgnores } = require('eslint/config');
const globals = require('globals');

const TESTS = ['**/*.test.*', '**/*.spec.*', 'test/**', 'e2e/**'];
const APP_CODE = ['index*.ts', 'app/**/*.{ts,tsx}', 'src/**/*.{ts,tsx}'];
const PURE_CODE = ['src/audio/**/*.ts', 'src/document/**/*.ts', 'src/trim/**/*.ts'];
const BROWSER_ONLY = ['**/*.web.{ts,tsx}', '**/*.worker.ts'];

/** A layer may import those below it, and never those above. */
const LAYERS = [
  ['app'],
  ['src/components'],
  ['src/hooks'],
  ['src/theme'],
  ['src/actions', 'src/playback'],
  ['src/storage'],
  ['src/platform'],
  ['src/document'],
  ['src/audio', 'src/trim'],
];

const DEVICE_LIBRARIES = {
  regex:
    '^(expo-(asset|crypto|document-picker|file-system|haptics|keep-awake|modules-core|sharing)|' +
    'react-native-audio-api|@react-native-async-storage/.*|@mediabunny/aac-encoder)($|/)',
  message: 'Device libraries are reached through src/platform.',
};
const FRAMEWORKS = {
  regex: '^(@?react|@?expo|zustand)',
  message: 'src/audio, src/document and src/trim are pure: hand them what they need.',
};
const OUTSIDE_THE_APP = { regex: '^(node:|@test/)', message: 'This does not exist on a phone.' };

/** What React Native and Expo add to the language, on a phone. */
const PHONE_GLOBALS = `AbortController AbortSignal Blob TextDecoder TextEncoder URL URLSearchParams
  cancelAnimationFrame clearInterval clearTimeout console performance process queueMicrotask
  require requestAnimationFrame requestIdleCallback setInterval setTimeout
  structuredClone`.split(/\s+/);
const MISSING_FROM_HERMES = ['Atomics', 'FinalizationRegistry', 'Iterator', 'SharedArrayBuffer'];
const METHODS_MISSING_FROM_HERMES = [
  { property: 'toSorted' },
  { property: 'transferToFixedLength' },
  { object: 'Array', property: 'fromAsync' },
];

const hostGlobals = Object.keys({ ...globals.browser, ...globals.node });
const forbidGlobals = (names, message) => ({
  'no-restricted-globals': [
    'error',
    ...[...names, ...MISSING_FROM_HERMES].map((name) => ({ name, message })),
  ],
});
const forbidImports = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

module.exports = defineConfig([
  globalIgnores(['.cache', '.expo', 'android', 'dist', 'ios', 'test-results', 'expo-env.d.ts']),
  expoConfig,
  {
    settings: { 'import/resolver': { typescript: { project: 'tsconfig.json' } } },
    rules: {
      // The type checker and the test runners already prove imports, and far more quickly.
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: APP_CODE,
    ignores: TESTS,
    rules: {
      'import/no-restricted-paths': [
        'error',
        {
          basePath: __dirname,
          zones: LAYERS.slice(1).map((layer, above) => ({
            target: layer,
            from: LAYERS.slice(0, above + 1).flat(),
            message: 'Imports point one way: see docs/architecture.md.',
          })),
        },
      ],
      ...forbidImports(DEVICE_LIBRARIES, OUTSIDE_THE_APP),
    },
  },
  { files: ['src/platform/**'], ignores: TESTS, rules: forbidImports(OUTSIDE_THE_APP) },
  {
    files: APP_CODE,
    ignores: [...TESTS, ...BROWSER_ONLY],
    rules: {
      ...forbidGlobals(
        hostGlobals.filter((name) => !PHONE_GLOBALS.includes(name)),
        'React Native lacks this, or the app must not use it. Browser code goes in a .web file.',
      ),
      'no-restricted-properties': ['error', ...METHODS_MISSING_FROM_HERMES],
    },
  },
  {
    files: PURE_CODE,
    ignores: TESTS,
    rules: {
      ...forbidImports(DEVICE_LIBRARIES, FRAMEWORKS, OUTSIDE_THE_APP),
      ...forbidGlobals(hostGlobals, 'src/audio and src/trim use the language alone.'),
    },
  },
  {
    files: [...TESTS, '*.{js,mjs}', '{bench,bin,plugins,scripts}/**'],
    languageOptions: { globals: globals.node },
  },
  { files: ['test/screens/**'], languageOptions: { globals: globals.jest } },
  {
    // Playwright reads a fixture's needs from its pattern, and jest.mock takes require.
    files: TESTS,
    rules: { 'no-empty-pattern': 'off', '@typescript-eslint/no-require-imports': 'off' },
  },
]);
