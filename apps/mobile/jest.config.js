const { transformIgnorePatterns } = require('jest-expo/jest-preset');

/** `*.test.tsx` runs here, under both phone presets. Plain `*.test.ts` runs in Vitest. */
module.exports = {
  testTimeout: 60_000,
  projects: ['ios', 'android'].map((platform) => ({
    preset: `jest-expo/${platform}`,
    testMatch: ['<rootDir>/src/**/*.test.tsx'],
    moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1' },
    setupFiles: ['<rootDir>/src/testing/jest-setup.ts'],
    // These are published only as ES modules.
    transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
      pattern.replace('(?!(', '(?!(pbf|flatqueue|flatbush|'),
    ),
  })),
};
