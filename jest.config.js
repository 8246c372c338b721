const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const ES_MODULES = 'react-redux|@reduxjs/toolkit|immer|uuid|p-timeout';
const WITHOUT_FLOW = `${ES_MODULES}|@react-navigation|react-native-paper|react-native-screens`;

/** The first pattern that fits a file decides. Babel is set as Metro sets it for the app. */
function transforms(platform) {
  const { transform } = require(`jest-expo/${platform}/jest-preset`);
  const [script, [babel, preset]] = Object.entries(transform).find(([, [name]]) => name === 'babel-jest');
  const caller = { ...preset.caller, engine: 'hermes' };
  return {
    [`/node_modules/(${WITHOUT_FLOW})/.+${script}`]: '<rootDir>/tests/support/libraryTransform.js',
    [`/node_modules/.+${script}`]: [
      babel,
      { caller, presets: [['babel-preset-expo', { lazyImports: true }]] },
    ],
    [script]: [
      babel,
      { caller: { ...caller, supportsReactCompiler: true }, plugins: ['react-native-paper/babel'] },
    ],
    '\\.csv$': '<rootDir>/tests/support/textTransform.js',
  };
}

const project = (platform, files) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: [`<rootDir>/tests/${files}.test.js`],
  // Other stages write there meanwhile.
  modulePathIgnorePatterns: ['<rootDir>/(build|dist|test-results)/'],
  setupFilesAfterEnv: ['<rootDir>/tests/support/setup.js'],
  // A global is slow to look up in Jest's sandbox.
  sandboxInjectedGlobals: ['Array', 'JSON', 'Math', 'Number', 'Object'],
  transform: transforms(platform),
  transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
    pattern.replace('(?!(', `(?!(${ES_MODULES}|`),
  ),
});

// What differs on an iPhone: the native modules, the keyboard, gestures and the screen reader.
const ON_IOS = process.env.FULL_MATRIX ? '{device,screens}/*' : '{device/*,screens/phone*}';

module.exports = {
  // With a cold cache, each worker compiles React Native for itself.
  maxWorkers: '50%',
  // It only ends a test that hangs: a loaded machine must not reach it.
  testTimeout: 180_000,
  projects: [project('android', '**/*'), project('ios', ON_IOS)],
};
