const { defineConfig, globalIgnores } = require('eslint/config');
const expo = require('eslint-config-expo/flat');

/** A folder imports only from its own level and those after it. */
const LEVELS = [
  ['app'],
  ['components'],
  ['hooks', 'redux'],
  ['device'],
  ['sync'],
  ['reports'],
  ['measurements'],
  ['records'],
  ['instruments'],
  ['db'],
  ['charts'],
  ['physics'],
  ['types', 'utils'],
];
const APP_FOLDERS = LEVELS.flat();
const PORTABLE_FOLDERS = APP_FOLDERS.slice(APP_FOLDERS.indexOf('device') + 1);
const TOOL_FOLDERS = ['scripts', 'tests', 'e2e', 'server'];
/** All that the server shares with the app: the wire format, the conflict rule and the logger decoders. */
const SERVER_IMPORTS = ['sync/wire.ts', 'sync/conflict.ts', 'instruments/drivers/ruuviFormats.ts'];
const TESTS = ['**/*.test.{ts,tsx}', 'tests/**', 'e2e/**'];

const filesIn = (folders) => folders.map((folder) => `${folder}/**/*.{ts,tsx}`);

/** The rule against imports that run up the levels, or into one of the other folders given. */
function importOrder(otherFolders) {
  const zones = LEVELS.map((level, index) => ({
    target: level,
    from: [...LEVELS.slice(0, index).flat(), ...otherFolders],
    message: 'Imports run down the list of folders in eslint.config.js, never up.',
  })).filter(({ from }) => from.length > 0);
  return { 'import/no-restricted-paths': ['error', { basePath: __dirname, zones }] };
}

module.exports = defineConfig([
  globalIgnores(['dist', 'out', 'android', 'ios', '.expo', 'test-results', 'expo-env.d.ts']),
  expo,
  {
    // Following imports into packages takes most of a run, and the compiler checks them already.
    settings: { 'import/ignore': ['node_modules'] },
    rules: { 'import/no-cycle': ['error', { ignoreExternal: true }] },
  },
  {
    files: ['**/*.js'],
    languageOptions: { globals: { __dirname: 'readonly' } },
  },
  {
    files: ['**/*.{ts,tsx}'],
    rules: { '@typescript-eslint/no-explicit-any': 'error' },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: { '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }] },
  },
  {
    // These rules protect Metro's inlining of the environment, and Metro never bundles the tools.
    files: [...filesIn(TOOL_FOLDERS), '*.config.ts'],
    rules: { 'expo/no-env-var-destructuring': 'off', 'expo/no-dynamic-env-var': 'off' },
  },
  { files: filesIn(APP_FOLDERS), rules: importOrder([]) },
  { files: filesIn(APP_FOLDERS), ignores: TESTS, rules: importOrder(TOOL_FOLDERS) },
  {
    files: filesIn(['server']),
    ignores: TESTS,
    rules: {
      'import/no-restricted-paths': [
        'error',
        {
          basePath: __dirname,
          zones: [
            {
              target: 'server',
              from: '.',
              except: ['server', 'node_modules', ...SERVER_IMPORTS],
              message: 'The server imports from the app only what SERVER_IMPORTS in eslint.config.js lists.',
            },
          ],
        },
      ],
    },
  },
  {
    files: filesIn(PORTABLE_FOLDERS),
    rules: {
      'no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              regex: '^(@?(react|expo)([-/]|$)|@[^/]+/(react|flash-list))',
              message: 'Code below device/ runs in plain Node: hand it the service instead.',
            },
          ],
        },
      ],
    },
  },
]);
