const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const ES_MODULES = 'react-redux|@reduxjs/toolkit|immer|uuid|p-timeout';

/** The preset's own transforms, with React Compiler on, as it is in the app. */
function compiled(platform) {
  const { transform } = require(`jest-expo/${platform}/jest-preset`);
  const [pattern, [babel, options]] = Object.entries(transform).find(([, [name]]) => name === 'babel-jest');
  return { [pattern]: [babel, { ...options, caller: { ...options.caller, supportsReactCompiler: true } }] };
}

const project = (platform, testMatch) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch,
  setupFiles: ['<rootDir>/tests/support/setup.js'],
  transform: { ...compiled(platform), '\\.csv$': '<rootDir>/tests/support/textTransform.js' },
  transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
    pattern.replace('(?!(', `(?!(${ES_MODULES}|`),
  ),
});

module.exports = {
  testTimeout: 60_000,
  projects: [
    project('android', ['<rootDir>/tests/**/*.test.js']),
    project('ios', ['<rootDir>/tests/{screens,device}/*.test.js']),
  ],
};
