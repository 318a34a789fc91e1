const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');

const TESTS = ['**/__tests__/**', 'e2e/**', 'testing/**'];

module.exports = defineConfig([
  { ignores: ['dist', '.expo', '.cache', 'data', 'demo-data', 'test-results'] },
  expo,
  {
    // tsc and dependency-cruiser check imports, many times faster.
    rules: Object.fromEntries(
      [
        'namespace',
        'default',
        'named',
        'export',
        'no-unresolved',
        'no-named-as-default',
        'no-named-as-default-member',
        'no-duplicates',
      ].map((rule) => [`import/${rule}`, 'off']),
    ),
  },
  { files: ['**/*.js', '**/*.mjs'], languageOptions: { globals: { __dirname: 'readonly' } } },
  {
    files: ['**/*.ts', '**/*.tsx'],
    rules: {
      '@typescript-eslint/no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
    },
  },
  {
    files: ['**/*.ts', '**/*.tsx'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
    },
  },
  {
    files: ['app/**', 'src/**/*.ts', 'src/**/*.tsx'],
    ignores: [...TESTS, 'src/shared/theme/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Literal[value=/#[0-9a-fA-F]{6}\\b|rgba?\\(/]',
          message: 'Colour values stand only in the theme.',
        },
      ],
      'no-restricted-properties': [
        'error',
        { object: 'router', property: 'push', message: 'A double tap would open it twice: use navigate.' },
      ],
      'no-restricted-imports': [
        'error',
        {
          name: 'react-native',
          importNames: ['Alert'],
          message: 'It does nothing on the web: use confirm or toast.',
        },
      ],
    },
  },
  { files: TESTS, rules: { '@typescript-eslint/no-require-imports': 'off', 'no-empty-pattern': 'off' } },
]);
