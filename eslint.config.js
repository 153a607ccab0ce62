const { readdirSync } = require('node:fs');
const { join } = require('node:path');
const { defineConfig, globalIgnores } = require('eslint/config');
const expo = require('eslint-config-expo/flat');

/** A folder imports only from its own level and those after it. */
const LEVELS = [
  ['app'],
  ['components'],
  ['hooks'],
  ['startup'],
  ['redux'],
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

const COMPONENT_FOLDERS = readdirSync(join(__dirname, 'components'));
const otherComponents = (own) => COMPONENT_FOLDERS.filter((name) => name !== own).map((name) => `components/${name}`);

const COMPONENT_ZONES = [
  ...COMPONENT_FOLDERS.filter((name) => name.endsWith('Screen')).map((screen) => ({
    target: otherComponents(screen),
    from: `components/${screen}`,
    message: 'Only routes import from a screen’s folder. Move what screens share to a subject’s folder, or to ui/.',
  })),
  { target: 'components/ui', from: otherComponents('ui'), message: 'The kit knows no screen or subject.' },
];

const TYPES_ZONE = {
  target: [
    'sync',
    'reports',
    'measurements/setup',
    'measurements/run',
    'measurements/saved',
    'hooks',
    ...['Measurement', 'MeasurementScreen', 'LiveScreen', 'SetupScreen', 'ResultsScreen'].map(
      (name) => `components/${name}`,
    ),
  ],
  from: 'measurements/types',
  // A balancing round's table is made of delta T readings.
  except: ['deltaT/channels.ts'],
  message: 'This code serves every measurement type. Add a hook to Definition instead.',
};

const NOT_ON_PHONES = 'Hermes, the phone’s JavaScript engine, lacks this.';

/** What a phone lacks but the compiler allows, because its types come in one piece with those of things we need. */
const PHONE_GAPS = {
  'no-restricted-globals': [
    'error',
    { name: 'Atomics', message: NOT_ON_PHONES },
    { name: 'SharedArrayBuffer', message: NOT_ON_PHONES },
  ],
  'no-restricted-properties': [
    'error',
    {
      object: 'Intl',
      allowProperties: ['Collator', 'DateTimeFormat', 'NumberFormat', 'getCanonicalLocales'],
      message: NOT_ON_PHONES,
    },
    { object: 'Symbol', property: 'species', message: NOT_ON_PHONES },
    { object: 'Symbol', property: 'unscopables', message: NOT_ON_PHONES },
    { property: 'formatToParts', message: 'On iOS, Hermes lacks this for numbers. Use format.' },
    { object: 'process', allowProperties: ['env'], message: 'A phone has only process.env.' },
  ],
};

const filesIn = (folders) => folders.map((folder) => `${folder}/**/*.{ts,tsx}`);

/** The rule against imports that run up the levels, into `otherFolders`, or across `otherZones`. */
function importOrder(otherFolders, otherZones = []) {
  const zones = LEVELS.map((level, index) => ({
    target: level,
    from: [...LEVELS.slice(0, index).flat(), ...otherFolders],
    message: 'Imports run down the list of folders in eslint.config.js, never up.',
  })).filter(({ from }) => from.length > 0);
  return { 'import/no-restricted-paths': ['error', { basePath: __dirname, zones: [...zones, ...otherZones] }] };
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
  { files: filesIn(APP_FOLDERS), ignores: TESTS, rules: importOrder(TOOL_FOLDERS, [...COMPONENT_ZONES, TYPES_ZONE]) },
  { files: filesIn(APP_FOLDERS), ignores: [...TESTS, '**/*.web.{ts,tsx}'], rules: PHONE_GAPS },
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
