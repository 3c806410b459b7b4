const { transform, transformIgnorePatterns } = require('jest-expo/jest-preset');

const SHIPPED_AS_ESM = [
  '@notifee',
  'uuid',
  'p-timeout',
  'supercluster',
  'kdbush',
  'victory',
  'd3-',
  'internmap',
  'p-queue',
];

module.exports = {
  // Rendering the router transforms every route inside the first test.
  testTimeout: 300_000,
  maxWorkers: '100%',
  projects: ['ios', 'android'].map((os) => ({
    preset: `jest-expo/${os}`,
    displayName: os,
    roots: ['<rootDir>/tests', '<rootDir>/src'],
    testMatch: ['<rootDir>/tests/**/*.test.ts?(x)'],
    // The slowest test, and nothing that it checks differs between the two.
    testPathIgnorePatterns: os === 'android' ? ['randomSequences'] : [],
    setupFilesAfterEnv: [
      '<rootDir>/tests/support/gestureSetup.ts',
      '<rootDir>/tests/support/setup.ts',
    ],
    moduleNameMapper: {
      '^@/(.*)$': '<rootDir>/src/$1',
      '^@marine/core/(.*)$': '<rootDir>/packages/core/src/$1',
    },
    transform: { '\\.mjs$': transform['\\.[jt]sx?$'] },
    transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
      pattern.replace('(?!(', `(?!(${SHIPPED_AS_ESM.join('|')}|`),
    ),
  })),
};
