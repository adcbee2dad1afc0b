const preset = require('jest-expo/jest-preset');

const [transformer, babel] = preset.transform['\\.[jt]sx?$'];
const caller = { ...babel.caller, supportsReactCompiler: true };

module.exports = {
  preset: 'jest-expo',
  roots: ['<rootDir>/src'],
  setupFilesAfterEnv: ['<rootDir>/src/testing/setup.ts'],
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1' },
  // The app's own code goes through the React Compiler, as it does in a build.
  transform: { 'apps/mobile/src/(?!.*\\.test\\.).*\\.tsx?$': [transformer, { ...babel, caller }] },
  transformIgnorePatterns: preset.transformIgnorePatterns.map((pattern) =>
    pattern.replace('(?!(', '(?!(uuid|'),
  ),
  testTimeout: 60_000,
};
