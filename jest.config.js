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

// Add a test here when the code that it covers branches on Android.
const ANDROID_TESTS = [
  'map/MapScreen',
  'platform/crashReports',
  'reminders/outings',
  'reminders/scheduler',
  'reminders/screens',
  'setup/SetupSheet',
  'ui/Icon',
  'windows/pickedTimes',
  // The smoke test, which opens the screens one after another.
  'i18n/chineseScreens',
];

module.exports = {
  // Rendering the router transforms every route inside the first test.
  testTimeout: 300_000,
  maxWorkers: '100%',
  projects: ['ios', 'android'].map((os) => ({
    preset: `jest-expo/${os}`,
    displayName: os,
    roots: ['<rootDir>/tests', '<rootDir>/src'],
    testMatch: (os === 'android' ? ANDROID_TESTS : ['**/*']).map(
      (name) => `<rootDir>/tests/${name}.test.ts?(x)`,
    ),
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
