import { readdirSync } from 'node:fs';
import js from '@eslint/js';
import { createNodeResolver, importX } from 'eslint-plugin-import-x';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

const TESTS = ['**/test/**', 'e2e/**', 'bench/**', 'testkit/**'];
const REACT = ['react', 'react-dom', 'react-native*', '@react-*/**', 'expo*'];

/** Folders of `root` from the top down. Each may import only those after it. */
const layers = (root, folders) =>
  folders.slice(1).map((folder, index) => ({
    target: `${root}/${folder}`,
    from: folders.slice(0, index + 1).map((above) => `${root}/${above}`),
  }));

const SERVICES =
  'spreadsheets events exceptions positions papers receipt pdf records closedDays standingOrders routing learning orders media map accounts'.split(
    ' ',
  );

const DOMAIN = 'spreadsheets records handling schemas route text goods time'.split(' ');

/** A folder that is not listed yet stands on top, so nothing imports it until it has its place. */
const withUnlisted = (root, folders) => [
  ...readdirSync(new URL(root, import.meta.url), { withFileTypes: true })
    .filter((entry) => entry.isDirectory() && ![...folders, 'node_modules'].includes(entry.name))
    .map(({ name }) => name),
  ...folders,
];

/** The same as `layers`, and the files that lie in `root` itself import none of its folders. */
function layersOverFiles(root, listed) {
  const folders = withUnlisted(root, listed);
  const files = { target: `${root}/*.js`, from: folders.map((folder) => `${root}/${folder}`) };
  return [...layers(root, folders), files];
}

// Imports run one way: see docs/architecture.md. Every fence applies, also where two overlap.
const FENCES = [
  ...layers('server', [
    'commands',
    'routes',
    'middleware',
    'services',
    'planner',
    'db',
    'migrations',
    'config',
  ]),
  ...layersOverFiles('server/services', SERVICES),
  ...layersOverFiles('domain', DOMAIN),
  ...layers('mobile/src', ['navigation', 'screens', 'components', 'context', 'services', 'queue']),
  { target: 'server/!(commands|test)/**', from: 'server/*.js' },
  { target: 'server/planner', from: 'server/db' },
  { target: 'server/routes', from: 'server/planner' },
  // An upgrade must do the same in every later release.
  { target: 'server/migrations', from: ['domain', 'server/config/settings.js'] },
  { target: 'domain', from: ['server', 'mobile'] },
  { target: 'server', from: 'mobile' },
  { target: 'mobile', from: ['server', 'domain/time/calendar.js'] },
  { target: ['domain', 'server', 'mobile'], from: ['testkit', 'scripts', 'bench', 'e2e'] },
];

/** A later block would replace an earlier one, so no two of these may share a file. */
const withoutPackages = (files, group) => ({
  files,
  ignores: TESTS,
  rules: { 'no-restricted-imports': ['error', { patterns: [{ group }] }] },
});

const declaredPackages = (files, options) => ({
  files,
  rules: { 'import-x/no-extraneous-dependencies': ['error', options] },
});

const NEEDLESS_SPREAD = {
  selector: 'ObjectExpression > SpreadElement > ObjectExpression',
  message: 'Write these properties in place.',
};

export default [
  { ignores: ['dist/', 'data/', 'test-results/', 'mobile/{.expo,android,ios}/'] },
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'max-lines': ['error', { max: 300 }],
      'no-restricted-syntax': ['error', NEEDLESS_SPREAD],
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
  { files: ['mobile/public/*.js'], languageOptions: { globals: globals.serviceworker } },
  {
    files: ['mobile/src/**'],
    ignores: ['mobile/src/context/theme.js'],
    rules: {
      'no-restricted-syntax': [
        'error',
        NEEDLESS_SPREAD,
        {
          selector: 'Literal[value=/^(#[0-9a-f]{3,8}|rgba?\\(.*)$/i]',
          message: 'Colours belong in context/theme.js.',
        },
      ],
    },
  },
  {
    plugins: { 'import-x': importX },
    settings: { 'import-x/resolver-next': [createNodeResolver()] },
  },
  {
    ignores: TESTS,
    rules: {
      'import-x/no-restricted-paths': ['error', { basePath: import.meta.dirname, zones: FENCES }],
    },
  },
  withoutPackages(['domain/**'], [...REACT, 'node:*']),
  withoutPackages(['mobile/src/queue/**'], REACT),
  withoutPackages(['server/routes/**'], ['knex']),
  withoutPackages(['server/{services,db}/**'], ['express']),
  withoutPackages(['server/planner/**'], ['express', 'knex']),
  declaredPackages(['**/*.js'], {}),
  declaredPackages(['domain/**/*.js', 'server/**/*.js', 'mobile/src/**/*.js'], {
    devDependencies: TESTS,
  }),
];
