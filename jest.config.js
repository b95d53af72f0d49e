const { compiledFor } = require('./testing/setup/transform');

const aliases = { '^@/(.*)$': '<rootDir>/src/$1', '^@testing/(.*)$': '<rootDir>/testing/$1' };

const shippedAsModules = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  'standard-navigation',
  'expo',
  '@expo',
  '@reduxjs/toolkit',
  'immer',
  'yoga-layout',
  'react-redux',
  '@shopify/flash-list',
];

// Reading a global through Jest's sandbox is slow, and Drizzle does it for every piece of a query.
const sandboxInjectedGlobals = [
  'Object',
  'Array',
  'Symbol',
  'String',
  'Number',
  'Math',
  'JSON',
  'Map',
  'Set',
];

module.exports = {
  testTimeout: 60_000,
  maxWorkers: '100%',
  projects: [
    {
      displayName: 'rules',
      testEnvironment: 'node',
      testMatch: ['<rootDir>/(src|tests)/**/*.test.ts'],
      testPathIgnorePatterns: ['<rootDir>/src/device/', '<rootDir>/tests/kills/'],
      transform: compiledFor('ios'),
      transformIgnorePatterns: ['/node_modules/(?!expo-sqlite/src/)'],
      moduleNameMapper: aliases,
      sandboxInjectedGlobals,
      setupFiles: ['<rootDir>/testing/setup/rules.ts'],
      setupFilesAfterEnv: ['<rootDir>/testing/setup/scratch.ts'],
    },
    {
      displayName: 'phone',
      preset: 'jest-expo/ios',
      transform: compiledFor('ios'),
      testMatch: ['<rootDir>/(src|tests)/**/*.test.tsx', '<rootDir>/src/device/**/*.test.ts'],
      testPathIgnorePatterns: ['<rootDir>/tests/android/'],
      transformIgnorePatterns: [
        `/node_modules/(?!(${shippedAsModules.join('|')}))`,
        '/node_modules/@react-native/babel-preset/',
      ],
      moduleNameMapper: {
        ...aliases,
        '^lucide-react-native/icons/(.*)$': '<rootDir>/node_modules/lucide-react-native/dist/cjs/icons/$1.js',
      },
      // react-native-svg declares a Symbol of its own.
      sandboxInjectedGlobals: sandboxInjectedGlobals.filter((name) => name !== 'Symbol'),
      setupFiles: ['<rootDir>/testing/setup/rules.ts'],
      setupFilesAfterEnv: ['<rootDir>/testing/setup/scratch.ts', '<rootDir>/testing/setup/phone.ts'],
    },
  ],
};
