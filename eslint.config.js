import expo from 'eslint-config-expo/flat.js';
import { defineConfig } from 'eslint/config';
import globals from 'globals';

// Top to bottom. A folder imports only from the rows below its own.
const LAYERS = [
  ['navigation'],
  ['screens'],
  ['components'],
  ['hooks'],
  ['context'],
  ['services'],
  ['club'],
  ['engine', 'roster', 'styles'],
  ['config', 'utils'],
];
const within = (parent, rows) => rows.map((row) => row.map((folder) => `${parent}/${folder}`));
const INNER_LAYERS = [
  within('engine', [['play'], ['draw'], ['past'], ['record']]),
  within('engine/draw', [['formats'], ['notices'], ['mending'], ['search'], ['queue']]),
  within('hooks', [['session', 'roster', 'data'], ['device'], ['ui'], ['club']]),
  within('services', [['alarm', 'sharing', 'storage'], ['platform']]),
];
const zonesOf = (layers) =>
  layers.flatMap((row, depth) =>
    row.map((folder) => ({
      target: `./src/${folder}`,
      from: [
        './App.js',
        ...layers
          .slice(0, depth + 1)
          .flat()
          .filter((other) => other !== folder)
          .map((other) => `./src/${other}`),
      ],
      message: 'A folder imports only from the rows below it; see docs/architecture.md.',
    })),
  );

const NOT_IN_HERMES = 'Hermes lacks this, and tests under Node would not notice.';
const missingMethods = [
  'toSorted',
  'toReversed',
  'toSpliced',
  'isWellFormed',
  'toWellFormed',
  'union',
  'intersection',
  'difference',
  'symmetricDifference',
  'isSubsetOf',
  'isSupersetOf',
  'isDisjointFrom',
];
const missingStatics = [
  'Object.groupBy',
  'Map.groupBy',
  'Array.fromAsync',
  'Promise.withResolvers',
  'Promise.try',
  'RegExp.escape',
  'Intl.Segmenter',
  'Intl.ListFormat',
  'Intl.PluralRules',
  'Intl.RelativeTimeFormat',
  'Intl.DisplayNames',
];

/** For the folders that load in plain Node: file extensions in paths, and no packages but these. */
const pure = (files, packages) => ({
  files,
  rules: {
    'import/extensions': ['error', 'ignorePackages'],
    'no-restricted-imports': ['error', { patterns: [{ regex: `^(?!${['\\.', ...packages].join('|')})` }] }],
  },
});

export default defineConfig([
  { ignores: ['dist', '.cache', '.expo', 'android', 'ios'] },
  expo,
  {
    rules: {
      'max-lines': ['warn', { max: 400, skipBlankLines: true, skipComments: true }],
      'max-lines-per-function': ['warn', { max: 80, skipBlankLines: true, skipComments: true }],
      'no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-named-as-default-member': 'off',
      'import/namespace': ['error', { allowComputed: true }],
    },
  },
  {
    files: ['src/**'],
    rules: {
      'import/no-restricted-paths': ['error', { zones: [LAYERS, ...INNER_LAYERS].flatMap(zonesOf) }],
      'no-restricted-globals': [
        'error',
        'structuredClone',
        'Iterator',
        'FinalizationRegistry',
        'fetch',
        'XMLHttpRequest',
        'WebSocket',
      ],
      'no-restricted-properties': [
        'error',
        ...missingMethods.map((property) => ({ property, message: NOT_IN_HERMES })),
        ...missingStatics.map((name) => ({
          object: name.split('.')[0],
          property: name.split('.')[1],
          message: NOT_IN_HERMES,
        })),
      ],
    },
  },
  pure(['src/{engine,club,config,utils}/**'], []),
  pure(['src/roster/**'], ['papaparse']),
  {
    files: ['scripts/**', 'bench/**', 'tests/**', 'plugins/**', '*.config.*'],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['tests/**'],
    languageOptions: { globals: globals.jest },
    // A describe block is a list of tests, not a function.
    rules: { 'max-lines-per-function': 'off' },
  },
]);
