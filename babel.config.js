module.exports = {
  // What React Compiler cannot compile it would leave unmemoised without a word, to render at every keystroke.
  presets: [['babel-preset-expo', { 'react-compiler': { panicThreshold: 'all_errors' } }]],
  // Bundles only the Paper components in use.
  env: { production: { plugins: ['react-native-paper/babel'] } },
};
