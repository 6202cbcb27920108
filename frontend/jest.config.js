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
  // p-limit and its queue are published only as ES modules.
  transformIgnorePatterns: [untransformed.replace('(?!(', '(?!(p-limit|yocto-queue|'), ...others],
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
});

module.exports = {
  projects: [project('ios'), project('android')],
  testTimeout: 120_000,
  maxWorkers: Math.min(4, availableParallelism()),
};
