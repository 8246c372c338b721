const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const globals = require('globals');

const DEVICE = {
  regex: '/device(/|$)',
  message: 'Only App.tsx imports the device; the rest is handed its services.',
};
const MATHS_INSIDE = { regex: '/petroleum/.', message: 'The maths is entered through its index.' };
const REACT_OR_REDUX = {
  regex: '^(react|react-redux|@reduxjs/toolkit)$',
  message: 'src/api has no React and no Redux.',
};

const forbidImports = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

module.exports = defineConfig([
  { ignores: ['dist', 'build', '.expo', 'test-results'] },
  expo,
  {
    files: ['src/**', 'App.tsx'],
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      // Libraries, then the rest by path.
      'import/order': [
        'error',
        {
          groups: [['builtin', 'external'], 'parent', ['sibling', 'index']],
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            { target: './src/api', from: ['./src/state', './src/screens'] },
            { target: './src/state', from: './src/screens' },
            {
              target: './src/api/petroleum',
              from: '.',
              except: ['./src/api/petroleum', './node_modules/i18next'],
            },
          ],
        },
      ],
      // Hermes lacks these, and neither tsc nor Jest would say so.
      'no-restricted-globals': ['error', 'crypto'],
      'no-restricted-properties': [
        'error',
        ...['toSorted', 'groupBy', 'formatToParts'].map((property) => ({ property })),
      ],
    },
  },
  // These go by the import's own text, so they bind a new folder without its being listed.
  { files: ['src/**'], rules: forbidImports(DEVICE, MATHS_INSIDE) },
  { files: ['src/api/**'], rules: forbidImports(DEVICE, MATHS_INSIDE, REACT_OR_REDUX) },
  {
    files: ['tests/**', 'scripts/**', 'bench/**', '*.js'],
    languageOptions: { globals: { ...globals.node, ...globals.jest, print: 'readonly' } },
  },
]);
