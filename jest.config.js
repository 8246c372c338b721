const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const ES_MODULES = 'react-redux|@reduxjs/toolkit|immer|uuid|p-timeout';
const WITHOUT_FLOW = `${ES_MODULES}|@react-navigation|react-native-paper|react-native-screens`;

const support = (name) => `<rootDir>/tests/support/${name}.js`;

/** The first pattern that fits a file decides. Babel is set as Metro sets it for the app. */
function transforms(platform) {
  const { transform } = require(`jest-expo/${platform}/jest-preset`);
  const [script, [babel, preset]] = Object.entries(transform).find(([, [name]]) => name === 'babel-jest');
  const caller = { ...preset.caller, engine: 'hermes' };
  // Only Expo's own packages compile differently for each.
  const eitherPhone = { ...caller, platform: 'android' };
  const lazy = [['babel-preset-expo', { lazyImports: true }]];
  return {
    [`/node_modules/(${WITHOUT_FLOW})/.+${script}`]: support('esbuildTransform'),
    [`/node_modules/@?react-native/.+${script}`]: [
      support('sharedTransform'),
      { caller: eitherPhone, presets: lazy },
    ],
    [`/node_modules/.+${script}`]: [babel, { caller, presets: lazy }],
    '/(src/api|src/state|locales)/.+\\.ts$': support('esbuildTransform'),
    '\\.tsx?$': [
      support('sharedTransform'),
      { caller: { ...eitherPhone, supportsReactCompiler: true }, plugins: ['react-native-paper/babel'] },
    ],
    [script]: [support('sharedTransform'), { caller: eitherPhone }],
    '\\.csv$': support('textTransform'),
  };
}

const project = (platform, files) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: [`<rootDir>/tests/${files}.test.js`],
  // Other stages write there meanwhile.
  modulePathIgnorePatterns: ['<rootDir>/(build|dist|test-results)/'],
  setupFilesAfterEnv: [support('setup')],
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
  // With a cold cache, each worker compiles the screens for itself.
  maxWorkers: '50%',
  // It only ends a test that hangs: a loaded machine must not reach it.
  testTimeout: 180_000,
  projects: [project('android', '**/*'), project('ios', ON_IOS)],
};
