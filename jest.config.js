const { watchPlugins, ...android } = require('jest-expo/android/jest-preset');

// The screens take this in place of the preset's, which redirects react-native-vector-icons.
const moduleNameMapper = { '^@/(.*)$': '<rootDir>/src/$1' };

const node = {
  displayName: 'node',
  testMatch: ['<rootDir>/src/**/*.test.js', '<rootDir>/tests/{integration,native,soak}/**/*.test.js'],
  testEnvironment: 'node',
  moduleNameMapper,
  transform: { '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', platform: 'android' } }] },
  transformIgnorePatterns: ['/node_modules/(?!expo/virtual)', '<rootDir>/tests/support/'],
};

const screens = {
  ...android,
  displayName: 'screens',
  testMatch: ['<rootDir>/tests/screens/**/*.test.js'],
  resolver: '<rootDir>/tests/support/screens/resolver.js',
  // Valita's build for phones is an ES module.
  moduleNameMapper: { ...moduleNameMapper, '^@badrap/valita$': require.resolve('@badrap/valita') },
  transformIgnorePatterns: [
    '/node_modules/(?!react-native|@react-native|expo|@expo|@react-navigation|standard-navigation|@notifee)',
    ...android.transformIgnorePatterns.slice(1),
    '<rootDir>/tests/support/',
  ],
  setupFiles: [...android.setupFiles, 'react-native-gesture-handler/jestSetup'],
  setupFilesAfterEnv: ['<rootDir>/tests/support/screens/set-up.js'],
};

module.exports = {
  projects: [node, screens],
  testTimeout: 60_000,
  testSequencer: '<rootDir>/tests/support/sequencer.js',
  // By default Jest leaves one core idle, which on two cores is half of them.
  maxWorkers: '100%',
};
