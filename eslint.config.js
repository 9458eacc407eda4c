const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const globals = require('globals');

const TESTS = ['test/**', '**/*.test.{ts,tsx}'];

const forbid = (target, from, message, except) => ({ target, from, message, except });
/** The rooms of the payroll rules, lowest first. Each may import only from those before it. */
const ROOMS = [
  'core',
  'law',
  'job',
  'time',
  'ledger',
  'hours',
  'tax',
  'pay',
  'benefits',
  'withholding',
  'advice',
  'settlement',
  'claim',
].map((room) => `src/services/payroll/${room}`);
const restrictImports = (group, message) => ({
  'no-restricted-imports': ['error', { patterns: [{ group, message }] }],
});

// Jest and Chromium run all of this, so nothing else would catch it before a phone does. Hermes has ES2023
// but for `toSorted`, and cannot be relied on for anything later.
const NOT_IN_HERMES = 'Hermes, the engine on phones, may lack this.';
const FROM_THE_PHONE = 'Hermes has only part of Intl, and it varies by phone. Use services/format.ts.';
const LATE_GLOBALS = ['Iterator', 'Temporal', 'FinalizationRegistry', 'DisposableStack', 'Float16Array'];
const LATE_STATICS = {
  Object: ['groupBy'],
  Map: ['groupBy'],
  Array: ['fromAsync'],
  Promise: ['withResolvers', 'try'],
  RegExp: ['escape'],
  Error: ['isError'],
  Math: ['sumPrecise'],
  Uint8Array: ['fromBase64', 'fromHex'],
};
const LATE_METHODS = 'toSorted|isWellFormed|toWellFormed|toBase64|toHex|getOrInsert|getOrInsertComputed';
const SET_METHODS =
  'union|intersection|difference|symmetricDifference|isSubsetOf|isSupersetOf|isDisjointFrom';
const ITERATOR_HELPERS = 'map|filter|flatMap|reduce|forEach|some|every|find|take|drop|toArray';

const callOf = (names, on = 'callee') => `[${on}.property.name=/^(${names})$/]`;
const helperOn = (source) =>
  `CallExpression${callOf(ITERATOR_HELPERS)}${callOf(source, 'callee.object.callee')}`;

const phoneRules = {
  'no-restricted-globals': [
    'error',
    { name: 'Intl', message: FROM_THE_PHONE },
    ...LATE_GLOBALS.map((name) => ({ name, message: NOT_IN_HERMES })),
  ],
  'no-restricted-properties': [
    'error',
    ...['Intl', 'localeCompare', 'toLocaleString', 'toLocaleDateString', 'toLocaleTimeString'].map(
      (property) => ({ property, message: FROM_THE_PHONE }),
    ),
    ...Object.entries(LATE_STATICS).flatMap(([object, properties]) =>
      properties.map((property) => ({ object, property, message: NOT_IN_HERMES })),
    ),
  ],
  'no-restricted-syntax': [
    'error',
    ...[
      `CallExpression${callOf(LATE_METHODS)}`,
      // `v.union` is Valibot's.
      `CallExpression${callOf(SET_METHODS)}[callee.object.name!='v']`,
      // With an argument these are Object's, which return arrays.
      `${helperOn('keys|values|entries')}[callee.object.arguments.length=0]`,
      helperOn('matchAll'),
      'Literal[regex.flags=/v/]',
    ].map((selector) => ({ selector, message: NOT_IN_HERMES })),
    {
      selector: "JSXAttribute[name.name='collapsable'] > JSXExpressionContainer[expression.type!='Literal']",
      message: 'Changing it moves the children to another parent on a phone, which closes the keyboard.',
    },
    {
      selector: "JSXOpeningElement[name.name='Modal']",
      message: 'Use a Sheet: two Modals at once can freeze iOS.',
    },
  ],
};

module.exports = defineConfig([
  { ignores: ['dist', '.expo', 'test-results', 'android', 'ios'] },
  expo,
  { files: ['*.js', 'scripts/**', 'test/**'], languageOptions: { globals: globals.node } },
  { files: ['scripts/bench/stopwatch.js'], languageOptions: { globals: globals.browser } },
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
      'import/order': [
        'error',
        {
          groups: [['builtin', 'external'], 'parent', 'sibling'],
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}', 'scripts/**/*.ts'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/consistent-type-imports': ['error', { fixStyle: 'inline-type-imports' }],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: {
      ...phoneRules,
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            forbid(
              'src/config',
              ['src/services', 'src/components'],
              'Imports run components → services → config.',
            ),
            forbid('src/services', 'src/components', 'Imports run components → services → config.'),
            forbid('src/services/payroll', 'src/services', 'The payroll rules are pure.', ['./payroll']),
            ...ROOMS.slice(0, -1).map((room, index) =>
              forbid(room, ROOMS.slice(index + 1), 'Imports run down the rooms of payroll/.'),
            ),
            forbid('src/services/model', 'src/services', 'The model knows only the payroll rules.', [
              './model',
              './payroll',
            ]),
            forbid('src/components/ui', 'src/components', 'ui/ takes props.', ['./ui']),
            forbid('src/components/ui', 'src/services/store', 'ui/ takes props.'),
          ],
        },
      ],
    },
  },
  {
    files: ['src/components/**/*.{ts,tsx}'],
    ignores: [...TESTS, 'src/components/ui/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        { name: 'react-native', importNames: ['Text'], message: 'Use ui/Text, which follows the theme.' },
      ],
    },
  },
  {
    files: ['src/services/payroll/**/*.ts'],
    ignores: TESTS,
    rules: restrictImports(
      ['react*', '@react*', '@reduxjs/*', 'expo*', 'axios', 'node:*'],
      'The payroll rules are pure.',
    ),
  },
]);
