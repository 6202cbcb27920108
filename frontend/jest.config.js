const { availableParallelism } = require('node:os');
require('../tools/testClock.cjs');

const [untransformed, ...others] = require('jest-expo/jest-preset').transformIgnorePatterns;

const project = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/tests/**/*.test.ts?(x)'],
  // Each test file has a Date of its own.
  setupFiles: ['<rootDir>/../tools/testClock.cjs'],
  setupFilesAfterEnv: ['<rootDir>/tests/support/setup.ts'],
  globalSetup: '<rootDir>/tests/support/startServer.js',
  globalTeardown: '<rootDir>/tests/support/stopServer.js',
  resolver: '<rootDir>/tests/support/resolver.js',
  transformIgnorePatterns: [
    // p-limit and its queue are published only as ES modules.
    untransformed.replace('(?!(', '(?!(p-limit|yocto-queue|'),
    // React Native's renderer is compiled already, and is a sixth of all that Babel would read.
    '/react-native/Libraries/Renderer/implementations/',
    ...others,
  ],
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
});

module.exports = {
  projects: [project('ios'), project('android')],
  // With no cache, a worker's first test also compiles the app.
  testTimeout: 300_000,
  maxWorkers: Math.min(4, availableParallelism()),
};
