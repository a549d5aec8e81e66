const { transform, transformIgnorePatterns } = require('jest-expo/jest-preset');
const { testFileSettings } = require('../../test/together');

const [, { caller, ...babelOptions }] = transform['\\.[jt]sx?$'];
const babel = {
  ...babelOptions,
  // The preset looks for Babel's configuration in the folder that Jest is run from.
  root: __dirname,
  // The syntax that a phone is given, which takes far less rewriting than the default.
  caller: { ...caller, engine: 'hermes' },
};
const [expoPackages, ...others] = transformIgnorePatterns;
const ESM_ONLY = 'standard-navigation|@op-engineering|immer|burnt';

module.exports = {
  testTimeout: 120_000,
  // Each test file leaves memory behind in its worker, so a full one is replaced.
  workerIdleMemoryLimit: '1500MB',
  preset: 'jest-expo',
  testEnvironment: require.resolve('../../test/jest-environment'),
  // As React Native's own environment has them.
  testEnvironmentOptions: { customExportConditions: ['require', 'react-native'] },
  resolver: 'react-native-worklets/jest/resolver',
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/src/$1',
    '^react-native-reanimated(/mock)?$': '<rootDir>/test/support/no-reanimated.ts',
  },
  setupFilesAfterEnv: ['<rootDir>/test/support/setup.ts'],
  ...testFileSettings(__dirname, ['test/acceptance']),
  transform: { '\\.[jt]sx?$': ['<rootDir>/jest-transform.js', babel] },
  transformIgnorePatterns: [expoPackages.replace('(?!(', `(?!(${ESM_ONLY}|`), ...others],
};
