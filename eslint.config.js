import js from '@eslint/js';
import angular from 'angular-eslint';
import compat from 'eslint-plugin-compat';
import { defineConfig, globalIgnores } from 'eslint/config';
import typescript from 'typescript-eslint';
import supportedBrowsers from './scripts/supported-browsers.json' with { type: 'json' };

const TESTS = ['**/*.test.ts', 'test/**', '*.config.*'];
const TOOLING = ['**/dev/**', '**/test/**', '**/bench/**'];
const folders = (...names) => names.map((name) => `**/${name}/**`);

/** Data flows one way: `files` may not import from `forbidden`, nor from any tooling. */
const border = (files, forbidden) => ({
  files: [files],
  ignores: TESTS,
  rules: { 'no-restricted-imports': ['error', { patterns: [...TOOLING, ...forbidden] }] },
});

export default defineConfig(
  globalIgnores(['dist', 'data', 'dev/.data', '.angular', 'test-results', 'client/generated']),
  { files: ['**/*.{js,ts}'], extends: [js.configs.recommended, typescript.configs.recommended] },
  {
    files: ['**/*.ts'],
    ignores: TESTS,
    extends: [typescript.configs.recommendedTypeChecked],
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/consistent-type-imports': ['error', { disallowTypeAnnotations: false }],
      '@typescript-eslint/no-import-type-side-effects': 'error',
      '@typescript-eslint/unbound-method': ['error', { ignoreStatic: true }],
      eqeqeq: ['error', 'smart'],
    },
  },
  {
    files: ['client/**/*.ts'],
    extends: [angular.configs.tsRecommended],
    processor: angular.processInlineTemplates,
    rules: { '@angular-eslint/prefer-on-push-component-change-detection': 'error' },
  },
  {
    files: ['client/**/*.ts', 'contract/**/*.ts'],
    ignores: TESTS,
    extends: [compat.configs['flat/recommended']],
    settings: {
      lintAllEsApis: true,
      browsers: Object.entries(supportedBrowsers).map(([name, version]) => `${name} >= ${version}`),
    },
  },
  {
    files: ['client/**/*.html'],
    extends: [angular.configs.templateRecommended, angular.configs.templateAccessibility],
  },
  border('client/**/*.ts', folders('server')),
  border('contract/**/*.ts', folders('server', 'client')),
  border('server/**/*.ts', folders('client')),
  border('server/language/**/*.ts', [
    '@contract/*',
    '!@contract/digits',
    ...folders('client', 'api', 'cli', 'search', 'crawl', 'extract', 'indexing', 'records', 'storage', 'outbound'),
  ]),
  border('server/extract/**/*.ts', folders('client', 'api', 'cli', 'search', 'crawl', 'storage', 'outbound')),
  border('server/storage/**/*.ts', folders('client', 'api', 'cli', 'search', 'crawl', 'extract', 'indexing')),
  border('server/search/**/*.ts', folders('client', 'api', 'cli', 'crawl', 'extract', 'outbound')),
);
