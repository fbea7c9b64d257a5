import js from '@eslint/js';
import next from '@next/eslint-plugin-next';
import boundaries from 'eslint-plugin-boundaries';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';
import ts from 'typescript-eslint';

import { oneWayCore } from './one-way-core.js';

const TESTS = ['**/*.test.{ts,tsx}', '**/tests/**', '**/e2e/**'];
const UNTYPED = [...TESTS, '**/*.js', '**/*.config.ts'];

/** Top to bottom: a layer imports only from those below it. */
const WEB_LAYERS = ['app', 'views', 'widgets', 'entities', 'shared'];

const forbidImports = (files, group, message, paths = []) => ({
  files,
  ignores: TESTS,
  rules: { 'no-restricted-imports': ['error', { paths, patterns: [{ group, message }] }] },
});

const packageDirection = [
  forbidImports(['packages/{domain,db}/**'], ['@alumni/*'], 'This package imports none of ours.'),
  forbidImports(
    ['packages/ui/**'],
    ['@alumni/core/*', '@alumni/db', '@alumni/db/*'],
    'Primitives hold no server code.',
  ),
  forbidImports(['packages/core/**'], ['@alumni/ui', 'next', 'next/*'], 'Core knows no screens.'),
  forbidImports(
    ['apps/web/src/**'],
    ['@alumni/core/*', '@alumni/db', '@alumni/db/*'],
    'Only the app layer calls core.',
  ),
  forbidImports(
    ['apps/web/src/{views,widgets}/**'],
    ['@alumni/core/*', '@alumni/db', '@alumni/db/*', '@/entities/*/api/*'],
    'Only the app layer calls core.',
    [
      {
        name: '@/shared/api',
        importNames: ['route', 'uploadRoute', 'downloadRoute'],
        message: 'Calls belong in entities.',
      },
    ],
  ),
  forbidImports(
    ['apps/web/src/app/**'],
    ['@alumni/db', '@alumni/db/*'],
    'Only core and the CLI touch the database.',
  ),
];

const layerDirection = (root) => ({
  files: ['apps/web/src/**'],
  ignores: TESTS,
  plugins: { boundaries },
  settings: {
    'import/resolver': { typescript: { project: `${root}/apps/web/tsconfig.json` } },
    'boundaries/root-path': root,
    'boundaries/elements': WEB_LAYERS.map((type) => ({ type, pattern: `apps/web/src/${type}` })),
  },
  rules: {
    'boundaries/dependencies': [
      'error',
      {
        default: 'allow',
        policies: WEB_LAYERS.slice(1).map((type, index) => ({
          from: { element: { type } },
          disallow: { to: { element: { type: WEB_LAYERS.slice(0, index + 1) } } },
        })),
      },
    ],
  },
});

export const workspaceRules = (root) => [
  { ignores: ['**/{.next,dist,generated,test-results}/', 'data/', '**/next-env.d.ts'] },
  js.configs.recommended,
  ...ts.configs.strictTypeChecked,
  {
    languageOptions: {
      globals: globals.node,
      parserOptions: { projectService: true, tsconfigRootDir: root },
    },
    rules: {
      eqeqeq: 'error',
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/no-confusing-void-expression': 'off',
      '@typescript-eslint/no-misused-promises': [
        'error',
        { checksVoidReturn: { attributes: false } },
      ],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
      '@typescript-eslint/restrict-template-expressions': ['error', { allowNumber: true }],
    },
  },
  { files: UNTYPED, ...ts.configs.disableTypeChecked },
  { files: ['{apps/web,packages/ui}/src/**'], ...reactHooks.configs.flat.recommended },
  {
    files: ['apps/web/src/**'],
    plugins: { '@next/next': next },
    settings: { next: { rootDir: `${root}/apps/web` } },
    // Images are private and already resized, so Next's public optimizer has no part in them.
    rules: { ...next.configs['core-web-vitals'].rules, '@next/next/no-img-element': 'off' },
  },
  ...packageDirection,
  layerDirection(root),
  {
    files: ['packages/core/src/**'],
    ignores: TESTS,
    plugins: { alumni: { rules: { 'one-way-core': oneWayCore(`${root}/packages/core/src`) } } },
    rules: { 'alumni/one-way-core': 'error' },
  },
];
