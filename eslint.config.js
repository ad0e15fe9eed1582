const { defineConfig, globalIgnores } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const globals = require('globals');
const typescript = require('typescript-eslint');
const hermesRules = require('./tools/lint/hermesRules');
const importRules = require('./tools/lint/importRules');

const tests = ['**/*.test.*', '**/testing/**', 'e2e/**'];

module.exports = defineConfig([
  globalIgnores(['**/dist', '**/.expo', '**/.cache', 'test-results', 'mobile/ios', 'mobile/android']),
  expo,
  {
    // tsc already checks these, and the plugin's versions parse every imported package again.
    rules: Object.fromEntries(
      [
        'namespace',
        'default',
        'export',
        'named',
        'no-unresolved',
        'no-named-as-default',
        'no-named-as-default-member',
      ].map((rule) => [`import/${rule}`, 'off']),
    ),
  },
  { files: ['**/*.{js,mjs}'], languageOptions: { globals: globals.node } },
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/ban-ts-comment': 'error',
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: tests,
    languageOptions: {
      parser: typescript.parser,
      parserOptions: { projectService: true, tsconfigRootDir: __dirname },
    },
    rules: Object.fromEntries(
      [
        'await-thenable',
        'no-floating-promises',
        'no-unsafe-argument',
        'no-unsafe-assignment',
        'no-unsafe-call',
        'no-unsafe-member-access',
        'no-unsafe-return',
      ].map((rule) => [`@typescript-eslint/${rule}`, 'error']),
    ),
  },
  { files: ['viewer/**'], rules: { 'react/no-unknown-property': 'off' } },
  // Playwright's fixtures call a function named `use`, and must destructure their first argument.
  { files: ['e2e/**'], rules: { 'react-hooks/rules-of-hooks': 'off', 'no-empty-pattern': 'off' } },
  {
    files: ['mobile/app/**', 'mobile/src/**', 'protocol/src/**'],
    ignores: [...tests, '**/*.web.*', '**/webCryptography.ts', '**/*.json'],
    rules: {
      ...hermesRules,
      'no-restricted-syntax': [
        ...hermesRules['no-restricted-syntax'],
        {
          selector: "CallExpression[callee.name='t']:not(:function *)",
          message: 'A text that is looked up at import stays in the first language.',
        },
      ],
    },
  },
  ...importRules.map((config) => ({ ...config, ignores: [...(config.ignores ?? []), ...tests] })),
]);
