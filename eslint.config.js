import js from '@eslint/js';
import { defineConfig, globalIgnores } from 'eslint/config';
import reactHooks from 'eslint-plugin-react-hooks';
import reactRefresh from 'eslint-plugin-react-refresh';
import importSort from 'eslint-plugin-simple-import-sort';
import unusedImports from 'eslint-plugin-unused-imports';
import globals from 'globals';
import typescript from 'typescript-eslint';

const ban = (regex, message) => ({ regex, message });

const farRelative = ban('^(\\.\\./){3}', 'Use an alias: @/, @common/ or @server/.');
const web = ban('^@/', 'Only the client imports the client.');
const server = ban('^@server/', 'Only the server imports the server.');
const features = ban('^@server/(features|demo|cli)', 'The platform knows no feature.');
const demo = ban('(^@server|\\.\\.)/demo(/|$)', 'The application works without the demo.');
const featureInsides = ban(
  '^(@server/features|\\.\\.)/[^/.]+/(.*[./-])?(queries|routes)(/|$)',
  'Use another feature through its service.',
);
const queries = ban('(^|[./-])queries(/|$)|^kysely$', 'Only a service calls queries.');
const http = ban('^fastify$|[./-]routes$', 'HTTP belongs to the routes.');
const apiClient = ban('^(@/apis/|axios$)', 'Call the server through a domain.');
const views = ban('^@/views/', 'A view is private; move what is shared to components.');
const screenParts = ban('^@/(components|layouts)/', 'This layer has no UI.');
const domains = ban('^@/(domains|layouts|components/business)/', 'This layer knows no domain.');

const layer = (files, ...patterns) => ({
  files,
  ignores: ['**/*.test.ts'],
  rules: { 'no-restricted-imports': ['error', { patterns: [farRelative, ...patterns] }] },
});

export default defineConfig(
  globalIgnores(['dist', 'data', 'demo-data', '.cache', 'test-results']),
  js.configs.recommended,
  typescript.configs.strict,
  {
    languageOptions: { globals: globals.node },
    plugins: { 'simple-import-sort': importSort, 'unused-imports': unusedImports },
    rules: {
      eqeqeq: ['error', 'smart'],
      'max-lines': ['error', 400],
      'simple-import-sort/imports': 'error',
      'unused-imports/no-unused-imports': 'error',
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
    },
  },
  { files: ['**/*.{test,spec}.ts'], rules: { 'max-lines': ['error', 600] } },
  {
    files: ['web/**/*.{ts,tsx}'],
    extends: [reactHooks.configs.flat.recommended, reactRefresh.configs.vite],
  },

  // The layers of docs/architecture.md, each with what it may not import.
  layer(['common/**'], web, server),
  layer(['server/**'], web, featureInsides),
  layer(['server/platform/**'], web, features),
  layer(['server/features/*/**'], web, demo, featureInsides, http),
  layer(['server/features/*/**/*routes.ts'], web, demo, featureInsides, queries),
  layer(['server/features/index.ts'], web),
  layer(['web/**'], server),
  layer(['web/{views,layouts,components}/**'], server, apiClient, views),
  layer(['web/components/base/**'], server, apiClient, views, domains),
  layer(['web/{domains,store}/**'], server, views, screenParts),
  layer(['web/apis/**'], server, views, screenParts, domains),
);
