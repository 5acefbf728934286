import js from '@eslint/js';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

// Imports point down this list, never up. Folders on one line may use each other.
const LAYERS = [
  ['navigation'],
  ['background'],
  ['screens'],
  ['components'],
  ['hooks'],
  ['stores'],
  ['services'],
  ['data'],
  ['i18n', 'constants'],
  ['domain'],
  ['languages'],
];
const TESTS = ['**/*.test.js', 'src/testing/**'];

const forbid = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });
const folders = (names, message, depth) => ({ regex: `^(\\.\\./){${depth},}(src/)?(${names.join('|')})/`, message });

// One step up from a layer's subfolder is still that layer, as src/domain/data is.
const DEPTHS = { '*.js': 1, '*/**/*.js': 2 };

function layerRules(names, index) {
  const above = [...LAYERS.slice(0, index).flat(), 'server', 'testing'];
  return Object.entries(DEPTHS).map(([glob, depth]) => {
    const patterns = [folders(above, 'Imports point down the layers, never up.', depth)];
    if (names.includes('domain'))
      patterns.push({ regex: '^(react|expo|node:|zustand)', message: 'The domain is pure.' });
    return { files: names.map((name) => `src/${name}/${glob}`), ignores: TESTS, rules: forbid(...patterns) };
  });
}

// Built-ins that Node has and the phones' Hermes engine may not.
const NOT_ON_PHONES = [
  ...['toSorted', 'toReversed', 'toSpliced'].map((property) => ({ property })),
  ...['Object', 'Map'].map((object) => ({ object, property: 'groupBy' })),
];

const WORDS_AT_IMPORT = {
  selector: [
    'MemberExpression[object.name="words"]:not(:function MemberExpression)',
    'CallExpression[callee.property.name="map"]:not(:function CallExpression) MemberExpression[object.name="words"]',
  ].join(', '),
  message: 'Look words up while rendering, since the language can change.',
};

export default [
  { ignores: ['dist/', '.cache/', '.expo/', 'android/', 'ios/', 'test-results/'] },
  js.configs.recommended,
  {
    languageOptions: { parserOptions: { ecmaFeatures: { jsx: true } } },
    rules: {
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
      'prefer-const': ['error', { destructuring: 'all' }],
      'max-lines': ['error', 300],
    },
  },
  { ignores: ['src/**'], languageOptions: { globals: globals.node } },
  { files: TESTS, languageOptions: { globals: globals.node } },
  { files: ['**/*.phone.test.js', 'src/testing/**', '__mocks__/**'], languageOptions: { globals: globals.jest } },
  {
    files: ['**/*.web.js', 'e2e/**', 'bench/**', '**/serviceWorkerSource.js'],
    languageOptions: { globals: globals.browser },
  },
  {
    files: ['App.js', 'src/**'],
    plugins: { react, 'react-hooks': reactHooks },
    settings: { react: { version: 'detect' } },
    languageOptions: {
      globals: {
        ...globals['shared-node-browser'],
        process: 'readonly',
        requestAnimationFrame: 'readonly',
        cancelAnimationFrame: 'readonly',
      },
    },
    rules: {
      'react/jsx-key': 'error',
      'react/jsx-no-undef': 'error',
      'react/jsx-uses-vars': 'error',
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
    },
  },
  {
    files: ['src/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-properties': ['error', ...NOT_ON_PHONES],
      'no-restricted-syntax': ['error', WORDS_AT_IMPORT],
    },
  },
  // These tests also run on Hermes.
  { files: ['src/domain/**/*.test.js'], rules: { 'no-restricted-properties': ['error', ...NOT_ON_PHONES] } },
  ...LAYERS.flatMap(layerRules),
  {
    files: ['server/**'],
    ignores: TESTS,
    rules: forbid({
      regex: '/src/(?!domain/|i18n/|languages/)',
      message: 'From src/, the server imports only the domain and the words.',
    }),
  },
];
