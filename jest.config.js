const { availableParallelism } = require('node:os');

const untranspiledPackages = [
  '(jest-)?react-native[^/]*',
  '@react-native[^/]*',
  '@react-navigation',
  'standard-navigation',
  '@shopify/flash-list',
  '@reduxjs',
  'react-redux',
  'immer',
  'expo',
  'supercluster',
  'kdbush',
  'p-limit',
  'yocto-queue',
];

module.exports = {
  preset: '@react-native/jest-preset',
  roots: ['<rootDir>/src', '<rootDir>/test'],
  testMatch: ['**/*.test.{ts,tsx}'],
  // Each worker's server opens up to 12 of PostgreSQL's default 100 connections, and Playwright runs at the same time.
  maxWorkers: Math.min(3, availableParallelism()),
  // A worker keeps the modules of the test files that it has run, and a large one is too slow to exit.
  workerIdleMemoryLimit: '700MB',
  // Each access to a global of Jest's sandbox is slow, and React reads these for every element.
  sandboxInjectedGlobals: ['Array', 'Error', 'Math', 'Object', 'Reflect'],
  globalSetup: './test/support/jestGlobalSetup.ts',
  setupFilesAfterEnv: ['./test/support/jestSetup.ts'],
  transformIgnorePatterns: [
    `node_modules/(?!(${untranspiledPackages.join('|')})/)`,
  ],
  // The first test of a run transforms React Native, which takes a while on a cold cache.
  testTimeout: 120_000,
};
