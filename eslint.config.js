import js from '@eslint/js';
import angular from 'angular-eslint';
import compat from 'eslint-plugin-compat';
import { defineConfig, globalIgnores } from 'eslint/config';
import typescript from 'typescript-eslint';
import supportedBrowsers from './scripts/supported-browsers.json' with { type: 'json' };

const TESTS = ['**/*.test.ts', 'test/**', '*.config.*'];
const TOOLING = ['**/dev/**', '**/test/**', '**/bench/**'];

/** The other server directories that each one may import. */
const SERVER_IMPORTS = {
  api: [
    'background',
    'index',
    'operators',
    'outbound',
    'pictures',
    'records',
    'rendering',
    'reports',
    'search',
    'storage',
  ],
  background: ['crawl', 'indexing', 'records', 'storage'],
  cli: ['api', 'crawl', 'indexing', 'operators', 'records', 'storage'],
  crawl: ['extract', 'file-reader', 'indexing', 'language', 'outbound', 'records', 'storage'],
  extract: ['language', 'records'],
  'file-reader': ['extract'],
  index: ['language', 'storage'],
  indexing: ['extract', 'file-reader', 'index', 'language', 'outbound', 'records', 'storage'],
  language: [],
  operators: ['storage'],
  outbound: ['records'],
  pictures: ['outbound', 'records'],
  records: ['storage'],
  rendering: [],
  reports: ['storage'],
  search: ['index', 'language', 'records', 'storage'],
  storage: ['language', 'records'],
};
const DIRECTORY_DEPTHS = [1, 2, 3, 4];

/** Forbids `files` to import any tooling, the globs in `group`, and paths that match `regex`. */
function restrictImports(files, group, regex) {
  const patterns = [{ group: [...TOOLING, ...group] }, ...(regex ? [{ regex }] : [])];
  return { files: [files], ignores: TESTS, rules: { 'no-restricted-imports': ['error', { patterns }] } };
}

/** A sibling of `directory` is as many `../` away as the importing file is deep. */
function restrictServerImports([directory, allowedDirectories]) {
  const forbidden = Object.keys(SERVER_IMPORTS).filter((name) => ![directory, ...allowedDirectories].includes(name));
  return DIRECTORY_DEPTHS.map((depth) =>
    restrictImports(
      `server/${directory}/${'*/'.repeat(depth - 1)}*.ts`,
      ['**/client/**'],
      `^(\\.\\./){${depth}}(${forbidden.join('|')})(/|$)`,
    ),
  );
}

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
  restrictImports('client/**/*.ts', ['**/server/**']),
  restrictImports('contract/**/*.ts', ['**/server/**', '**/client/**']),
  restrictImports('server/**/*.ts', ['**/client/**']),
  Object.entries(SERVER_IMPORTS).flatMap(restrictServerImports),
);
