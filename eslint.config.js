import js from '@eslint/js';
import jest from 'eslint-plugin-jest';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

const FIREBASE = ['firebase', 'firebase/*', 'firebase-admin*', 'firebase-functions*'];
const REACT = ['react', 'react-*', 'expo', 'expo-*'];

// Metro bundles all that a subpath exports, and these hold the solver and the list reader.
const SERVER_ONLY = '^@kerbtime/domain/(import|suggest)$';

const workspace = (name) => `^(@kerbtime/|(\\.\\./)+)${name}(/|$)`;

/** Keeps a folder from importing other workspaces and packages: see docs/architecture.md. */
function boundary({ files, ignores = [], folders, packages, banned = [], isServer = false }) {
  const patterns = [...folders, 'dev', 'test', 'bench'].map((name) => ({ regex: workspace(name) }));
  patterns.push(...banned);
  if (packages) patterns.push({ group: packages });
  if (!isServer) patterns.push({ regex: SERVER_ONLY });
  return {
    files,
    ignores: ['**/__tests__/**', ...ignores],
    rules: { 'no-restricted-imports': ['error', { patterns }] },
  };
}

/** Keeps `files` from importing any path that matches one of `regexes`. */
const forbidImports = (files, regexes) => ({
  files,
  rules: { 'no-restricted-imports': ['error', { patterns: regexes.map((regex) => ({ regex })) }] },
});

const REACT_CODE = ['{frontend,links}/**', 'dev/{phone,preview,drive}/**', 'test/flows/**'];

export default [
  { ignores: ['**/dist/', '**/.expo/', '{frontend,dev/phone}/{android,ios}/'] },
  js.configs.recommended,
  {
    languageOptions: { globals: globals['shared-node-browser'] },
    rules: {
      eqeqeq: 'error',
      'max-lines': ['error', { max: 300 }],
      'no-nested-ternary': 'error',
      'no-unused-vars': ['error', { ignoreRestSiblings: true }],
      'prefer-const': 'error',
    },
  },
  {
    files: [
      '{functions,dev,test,bench,.ci}/**/*.js',
      '*.js',
      '{frontend,links}/*.js',
      '**/*.{cjs,mjs}',
    ],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['{links,dev/preview,test/links,bench}/**/*.js'],
    languageOptions: { globals: globals.browser },
  },
  {
    files: REACT_CODE.map((folder) => `${folder}/*.js`),
    plugins: { react, 'react-hooks': reactHooks },
    languageOptions: {
      parserOptions: { ecmaFeatures: { jsx: true } },
      globals: { process: 'readonly' },
    },
    settings: { react: { version: 'detect' } },
    rules: {
      ...react.configs.flat.recommended.rules,
      ...react.configs.flat['jsx-runtime'].rules,
      ...reactHooks.configs.flat.recommended.rules,
      'react/prop-types': 'off',
    },
  },
  {
    // All text goes through translation.
    files: ['{frontend,links}/**/*.js'],
    ignores: ['**/__tests__/**'],
    rules: {
      'react/jsx-no-literals': 'error',
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'JSXAttribute[name.name=/^(label|title|subtitle|text|detail|hint|aria-label)$/] > Literal',
          message: 'Translate this text.',
        },
      ],
    },
  },
  {
    files: ['frontend/**/__tests__/*.js', 'test/flows/**/*.js'],
    languageOptions: { globals: globals.jest },
  },
  {
    files: ['**/*.test.js'],
    plugins: { jest },
    rules: {
      'jest/expect-expect': ['error', { assertFunctionNames: ['expect*', 'fc.assert'] }],
      'jest/no-disabled-tests': 'error',
      'jest/no-focused-tests': 'error',
    },
  },
  boundary({
    files: ['domain/**/*.js'],
    folders: ['functions', 'frontend', 'links'],
    packages: [...FIREBASE, ...REACT, 'node:*'],
  }),
  boundary({
    files: ['functions/**/*.js'],
    folders: ['frontend', 'links'],
    packages: REACT,
    isServer: true,
  }),
  boundary({ files: ['frontend/**/*.js'], folders: ['functions', 'links'] }),
  boundary({
    files: ['frontend/src/**/*.js'],
    ignores: ['frontend/src/services/**'],
    folders: ['functions', 'links'],
    packages: FIREBASE,
  }),
  boundary({
    files: ['frontend/src/context/**/*.js'],
    folders: ['functions', 'links'],
    packages: FIREBASE,
    banned: [
      {
        regex: '/(hooks|providers)/',
        message:
          'Hooks import contexts. A provider that needs a hook goes in components/providers.',
      },
    ],
  }),
  boundary({ files: ['links/**/*.js'], folders: ['functions'] }),
  // Tests import dev/. Of the tests, dev/ imports only test/fakes, which must not lead back to it.
  forbidImports(['dev/**/*.js'], ['^(\\.\\./)+test/(?!fakes/)', workspace('bench')]),
  forbidImports(['test/fakes/*.js'], [workspace('(dev|test|bench)'), '^\\.\\./\\w']),
];
