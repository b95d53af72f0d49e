// Only the kit and the navigators draw differently on Android. Their tests run again under its preset, with the
// acceptance checks, the currency picker's screens and the tests that are for Android alone.
const { projects, testTimeout } = require('../../jest.config');
const { compiledFor } = require('../../testing/setup/transform');

const phone = projects.find(({ displayName }) => displayName === 'phone');

module.exports = {
  ...phone,
  testTimeout,
  rootDir: '../..',
  displayName: 'android',
  preset: 'jest-expo/android',
  transform: compiledFor('android'),
  setupFilesAfterEnv: [...phone.setupFilesAfterEnv, '<rootDir>/testing/setup/android.ts'],
  testMatch: [
    '<rootDir>/src/(components|navigation)/**/*.test.tsx',
    '<rootDir>/src/screens/business/*.test.tsx',
    '<rootDir>/tests/(acceptance|android)/*.test.tsx',
  ],
  testPathIgnorePatterns: [],
};
