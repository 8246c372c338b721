// What React Compiler cannot compile it would leave unmemoised without a word, to render at every keystroke.
const expo = (options) => [
  'babel-preset-expo',
  { 'react-compiler': { panicThreshold: 'all_errors' }, ...options },
];

// Not a pattern, which Babel refuses when Metro asks about no file.
const isScreen = (file = '') => /src[\\/]screens/.test(file);

module.exports = {
  presets: [expo()],
  env: {
    // Bundles only the Paper components in use.
    production: { plugins: ['react-native-paper/babel'] },
  },
  // As under Metro's inline requires, Jest loads a screen when it is opened.
  overrides: [{ test: isScreen, env: { test: { presets: [expo({ lazyImports: () => true })] } } }],
};
