import js from '@eslint/js';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

const TESTS = ['**/test/**', 'testkit/**', 'e2e/**', 'bench/**'];
const REACT = ['react', 'react-dom', 'react-native*', '@react-*/**', 'expo*'];
const UI = ['**/screens/**', '**/components/**', '**/navigation/**'];

/** Imports run one way: screens → queue and services → domain; routes → services → planner. */
const mayNotImport = (files, group) => ({
  files,
  ignores: TESTS,
  rules: {
    'no-restricted-imports': [
      'error',
      { patterns: [{ group, message: 'Imports run one way: see docs/architecture.md.' }] },
    ],
  },
});

export default [
  { ignores: ['dist/', 'data/', 'test-results/', 'mobile/{.expo,android,ios}/'] },
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'max-lines': ['error', { max: 300 }],
      'no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
      'no-var': 'error',
      'prefer-const': 'error',
    },
  },
  { ignores: ['domain/**', 'mobile/src/**'], languageOptions: { globals: globals.node } },
  { files: TESTS, languageOptions: { globals: { ...globals.node, ...globals.browser } } },
  { files: ['mobile/test/**', 'testkit/phone/**'], languageOptions: { globals: globals.jest } },
  {
    files: ['mobile/**/*.js'],
    plugins: { react, 'react-hooks': reactHooks },
    languageOptions: {
      parserOptions: { ecmaFeatures: { jsx: true } },
      globals: { ...globals['shared-node-browser'], require: 'readonly', process: 'readonly' },
    },
    settings: { react: { version: '19' } },
    rules: {
      ...react.configs.recommended.rules,
      ...react.configs['jsx-runtime'].rules,
      ...reactHooks.configs.recommended.rules,
      'react/no-unescaped-entities': 'off',
      'react/prop-types': 'off',
    },
  },
  { files: ['mobile/**/*.{web,dom}.js'], languageOptions: { globals: globals.browser } },
  {
    files: ['mobile/src/**'],
    ignores: ['mobile/src/context/theme.js'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Literal[value=/^(#[0-9a-f]{3,8}|rgba?\\(.*)$/i]',
          message: 'Colours belong in context/theme.js.',
        },
      ],
    },
  },
  mayNotImport(['domain/**'], [...REACT, 'node:*', '**/server/**', '**/mobile/**']),
  mayNotImport(['mobile/src/**'], ['**/server/**', '@bakery/domain/time/calendar']),
  mayNotImport(['mobile/src/components/**'], ['**/screens/**', '**/server/**']),
  mayNotImport(['mobile/src/{services,context}/**'], [...UI, '**/server/**']),
  mayNotImport(['mobile/src/queue/**'], [...REACT, ...UI, '**/context/**', '**/services/**']),
  mayNotImport(['server/routes/**'], ['knex', '**/planner/**', '**/mobile/**']),
  mayNotImport(
    ['server/services/**'],
    ['express', '../routes/*', '../../routes/*', '**/middleware/**'],
  ),
  mayNotImport(['server/planner/**'], ['express', 'knex', '**/routes/**', '**/services/**']),
];
