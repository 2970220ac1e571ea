import js from '@eslint/js';
import { createNodeResolver, importX } from 'eslint-plugin-import-x';
import globals from 'globals';
import tseslint from 'typescript-eslint';
import { LAYERS } from './eslint.layers.js';

/** @param {string[]} files @param {string} regex @param {string} message */
const forbidImports = (files, regex, message) => ({
  files,
  ignores: ['**/__tests__/**'],
  rules: { 'no-restricted-imports': ['error', { patterns: [{ regex, message }] }] },
});

export default [
  // The app has its own configuration, and the others are built or installed.
  { ignores: ['app/', 'dist/', 'assets/desk/', '.tools/'] },
  js.configs.recommended,
  ...tseslint.configs.strict,
  {
    languageOptions: { globals: globals.node },
    plugins: { 'import-x': importX },
    settings: {
      'import-x/extensions': ['.ts', '.tsx', '.js'],
      'import-x/parsers': { '@typescript-eslint/parser': ['.ts', '.tsx'] },
      'import-x/resolver-next': [createNodeResolver()],
    },
    rules: {
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      eqeqeq: 'error',
      'no-irregular-whitespace': ['error', { skipTemplates: true }],
    },
  },
  {
    files: ['core/**/*.ts', 'server/**/*.ts', 'bench/**/*.ts', 'desk/**/*.{ts,tsx}'],
    ignores: ['**/__tests__/**'],
    languageOptions: { parserOptions: { projectService: true } },
    rules: { '@typescript-eslint/no-floating-promises': 'error' },
  },
  { files: ['assets/pages/**', 'desk/**'], languageOptions: { globals: globals.browser } },
  forbidImports(['core/**'], '^[^.]|/(server|app|desk)/', 'core/ depends on nothing.'),
  forbidImports(['desk/**'], '\\.\\./(server|app)/', "The reception's page shares only core/."),
  forbidImports(['server/**'], '/app/', 'The server and the app share only core/.'),
  forbidImports(
    ['server/cli/**'],
    '/app/|[rR]outes\\.ts$',
    "The command calls a capability's functions, not its routes.",
  ),
  {
    files: ['server/**'],
    ignores: ['**/__tests__/**'],
    rules: {
      'import-x/no-restricted-paths': [
        'error',
        {
          basePath: import.meta.dirname,
          zones: LAYERS.slice(1).map((target, above) => ({
            target,
            from: LAYERS.slice(0, above + 1),
            message: 'A folder imports only those below it: see eslint.layers.js.',
          })),
        },
      ],
    },
  },
];
