const { availableParallelism } = require('node:os');

// Five hours behind UTC, so that a date taken in the wrong zone shows.
process.env.TZ = 'America/Bogota';

const [ignored, ...alsoIgnored] = require('jest-expo/jest-preset').transformIgnorePatterns;
const transformIgnorePatterns = [
  ignored.replace('(?!(', '(?!(@exodus/bytes|react-redux|@reduxjs/toolkit|immer|'),
  ...alsoIgnored,
];

module.exports = {
  // Jest would leave one of two cores idle.
  maxWorkers: Math.max(2, availableParallelism() - 1),
  // A worker keeps every file's modules, and at 2 GB it takes longer to exit than Jest waits before killing it.
  workerIdleMemoryLimit: '400MB',
  // A file's first test also compiles the whole app when the cache is cold.
  testTimeout: 180_000,
  projects: [
    // Services run in plain Node: under the phone presets, axios does not reach a real server.
    {
      displayName: 'node',
      testEnvironment: 'node',
      testMatch: ['<rootDir>/{src,test}/**/*.test.ts'],
      transformIgnorePatterns,
    },
    ...['ios', 'android'].map((platform) => ({
      displayName: platform,
      preset: `jest-expo/${platform}`,
      testMatch: ['<rootDir>/{src,test}/**/*.test.tsx'],
      setupFilesAfterEnv: ['<rootDir>/test/support/nativeModules.tsx'],
      transformIgnorePatterns,
    })),
  ],
};
