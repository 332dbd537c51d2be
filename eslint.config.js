const { defineConfig, globalIgnores } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const typescript = require('typescript-eslint');
const floors = require('./scripts/floors');

const TESTS = ['**/*.test.{ts,tsx}', '**/testing/**', 'test/**', 'e2e/**'];

module.exports = defineConfig([
  globalIgnores(['dist', 'pack', 'public', '.cache', '.data', '.expo', 'android', 'ios', 'test-results']),
  expo,
  { files: ['**/*.{ts,tsx}'], extends: [typescript.configs.strict] },
  {
    files: ['**/*.{ts,tsx}'],
    settings: { 'import/internal-regex': '^@(pack|test)?/' },
    rules: {
      '@typescript-eslint/no-namespace': ['error', { allowDeclarations: true }],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/array-type': 'off',
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'internal', 'parent', 'sibling'],
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
      'no-restricted-syntax': [
        'error',
        {
          selector: 'SpreadElement > :matches(ArrayExpression, ObjectExpression)',
          message: 'Write the items in place, not as a spread of a literal.',
        },
      ],
    },
  },
  {
    // tsc resolves and checks every import; these rules would only repeat it, slowly.
    rules: Object.fromEntries(
      ['no-unresolved', 'namespace', 'named', 'export', 'no-named-as-default', 'no-named-as-default-member'].map(
        (rule) => [`import/${rule}`, 'off'],
      ),
    ),
  },
  {
    files: ['src/**', 'server/**', 'scripts/**'],
    settings: { 'import/resolver': { typescript: true }, 'import/ignore': ['node_modules', 'pack/'] },
    rules: { 'import/no-cycle': ['error', { ignoreExternal: true }] },
  },
  ...floors.map((config) => ({ ...config, ignores: TESTS })),
  { files: ['scripts/*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
  {
    files: TESTS,
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'off',
      '@typescript-eslint/no-non-null-assertion': 'off',
      '@typescript-eslint/no-require-imports': 'off',
      // A test imports its mocks first.
      'import/order': 'off',
    },
  },
]);
