import js from '@eslint/js';
import prettier from 'eslint-config-prettier';
import importPlugin from 'eslint-plugin-import';
import jest from 'eslint-plugin-jest';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

import iconNames from './scripts/lint/iconNames.js';

const src = (folder) => `./app/src/${folder}`;

/** The app's layers, top first. A layer may import only from itself and those below it. */
const layers = [
  ['store'],
  ['routes'],
  ['containers'],
  ['auth', 'hooks'],
  ['actions'],
  ['components', 'reducers', 'selectors'],
  ['api', 'device'],
  ['i18n', 'theme', 'utils'],
];

const zones = [
  ...layers.slice(1).map((layer, index) => ({
    target: layer.map(src),
    from: layers
      .slice(0, index + 1)
      .flat()
      .map(src),
    message: 'Imports run one way: see docs/architecture.md.',
  })),
  {
    target: src('components'),
    from: ['reducers', 'selectors', 'api'].map(src),
    message: 'Components know nothing of the store.',
  },
  { target: './core', from: ['./app', './server'] },
  { target: './server', from: './app' },
  { target: './app', from: './server' },
  {
    target: ['production', 'features', 'http', 'services', 'db', 'app.js'].map(
      (part) => `./server/${part}`,
    ),
    from: './server/local',
    message: 'Production must never load local mode.',
  },
];

const tests = ['**/*.test.js', '**/*.e2e.js'];

export default [
  {
    ignores: ['**/generated/', 'app/{dist,.expo,android,ios}/', '.prepared/'],
  },
  js.configs.recommended,
  prettier,
  {
    plugins: { import: importPlugin },
    languageOptions: { ecmaVersion: 'latest', sourceType: 'module' },
    settings: { 'import/ignore': ['node_modules', 'generated', '\\.json$'] },
    rules: {
      curly: 'error',
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'max-lines': ['error', { skipBlankLines: true, skipComments: true }],
      'max-params': 'error',
      'no-console': 'error',
      'no-unneeded-ternary': 'error',
      'no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
      'prefer-const': 'error',
      'import/default': 'error',
      'import/named': 'error',
      'import/newline-after-import': 'error',
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-duplicates': 'error',
      'import/no-restricted-paths': ['error', { zones }],
      'import/no-unresolved': ['error', { ignore: ['^[^.]', '/generated/'] }],
      'import/order': [
        'error',
        { 'newlines-between': 'always', alphabetize: { order: 'asc' } },
      ],
    },
  },
  {
    files: ['core/**'],
    languageOptions: { globals: globals['shared-node-browser'] },
  },
  {
    files: ['{server,scripts,e2e,bench}/**', '*.js', 'app/*.config.js'],
    languageOptions: { globals: globals.node },
  },
  {
    // These also hold functions that run in the page.
    files: ['{e2e,bench,scripts}/**'],
    languageOptions: { globals: globals.browser },
  },
  {
    files: ['{scripts,bench}/**', 'server/cli/**', 'e2e/run.js'],
    rules: { 'no-console': 'off' },
  },
  {
    files: ['app/**', 'bench/**/*.app.js'],
    plugins: { react, 'react-hooks': reactHooks },
    languageOptions: {
      parserOptions: { ecmaFeatures: { jsx: true } },
      globals: {
        ...globals['shared-node-browser'],
        ...globals.commonjs,
        __DEV__: 'readonly',
        process: 'readonly',
        requestAnimationFrame: 'readonly',
        cancelAnimationFrame: 'readonly',
      },
    },
    settings: { react: { version: '19' } },
    rules: {
      ...react.configs.recommended.rules,
      ...react.configs['jsx-runtime'].rules,
      'react/prop-types': 'off',
      'react/display-name': 'off',
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
    },
  },
  {
    files: ['app/src/**'],
    ignores: ['**/styles.js'],
    plugins: { app: { rules: { 'icon-names': iconNames } } },
    rules: { 'app/icon-names': 'error' },
  },
  {
    files: ['app/**/*.web.js', 'app/**/*.web.test.js', 'app/web/**'],
    languageOptions: { globals: globals.browser },
  },
  {
    files: ['app/**/__tests__/**', 'app/{testUtils,__mock__}/**'],
    languageOptions: { globals: { ...globals.jest, ...globals.node } },
    rules: { 'import/no-restricted-paths': 'off' },
  },
  {
    files: tests,
    plugins: { jest },
    settings: { jest: { version: 29 } },
    rules: {
      'jest/no-disabled-tests': 'error',
      'jest/no-focused-tests': 'error',
    },
  },
  {
    // The jest rules find `test` in the package that globalPackage names.
    files: tests,
    ignores: ['app/**'],
    settings: { jest: { version: 29, globalPackage: 'node:test' } },
  },
  {
    files: ['{core,server}/**/__tests__/**'],
    rules: { 'import/no-restricted-paths': 'off' },
  },
  {
    files: tests,
    rules: {
      'jest/expect-expect': [
        'error',
        {
          assertFunctionNames: [
            'expect*',
            'assert*',
            'assert.*',
            '**.assert*',
            '**.expect*',
            '**.sees*',
          ],
        },
      ],
    },
  },
];
