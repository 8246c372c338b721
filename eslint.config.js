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

/** From the ground up. Each imports only those before it, so a new folder is imported once it has its place here. */
const API_FOLDERS = [
  'petroleum',
  'measure',
  'language',
  'form',
  'reports',
  'records',
  'calculator',
  'generator',
  'converter',
  'tank',
  'ticket',
  'calibration',
  'premium',
  'settings',
];
const DOWNWARDS = API_FOLDERS.map((folder, i) => ({
  target: `./src/api/${folder}`,
  from: './src/api',
  except: API_FOLDERS.slice(0, i + 1).map((lower) => `./${lower}`),
  message: 'Inside src/api, imports point down API_FOLDERS in eslint.config.js.',
}));

const forbidImports = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

module.exports = defineConfig([
  { ignores: ['dist', 'build', '.expo', 'test-results'] },
  expo,
  {
    files: ['src/**', 'App.tsx'],
    // Expo's list has each import looked for under 35 endings.
    settings: { 'import/resolver': { node: { extensions: ['.ts', '.tsx', '.js'] } } },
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
            ...DOWNWARDS,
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
      // Slow, and tsc checks the same.
      'import/namespace': 'off',
      'import/no-cycle': ['error', { ignoreExternal: true }],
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
