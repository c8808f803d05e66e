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

function screensOn(platform) {
  const { watchPlugins, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  const [, babelOptions] = preset.transform['\\.[jt]sx?$'];
  return {
    ...preset,
    displayName: platform,
    testMatch: ['<rootDir>/tests/{screens,layout}/**/*.test.js'],
    testEnvironment: '<rootDir>/tests/layout/environment.js',
    globalSetup: '<rootDir>/tests/support/screens/build-app.js',
    resolver: '<rootDir>/tests/support/screens/resolver.js',
    // Valita's build for phones is an ES module.
    moduleNameMapper: { ...moduleNameMapper, '^@badrap/valita$': require.resolve('@badrap/valita') },
    transform: {
      ...preset.transform,
      '\\.[jt]sx?$': ['<rootDir>/tests/support/screens/transformer.js', babelOptions],
    },
    transformIgnorePatterns: [
      '/node_modules/(?!react-native|@react-native|expo|@expo|@react-navigation|standard-navigation)',
      '/node_modules/.*/lib/commonjs/.*\\.js$',
      ...preset.transformIgnorePatterns.slice(1),
      '<rootDir>/tests/',
    ],
    setupFiles: [...preset.setupFiles, 'react-native-gesture-handler/jestSetup'],
    setupFilesAfterEnv: ['<rootDir>/tests/support/screens/set-up.js'],
  };
}

module.exports = {
  projects: [node, screensOn('android'), screensOn('ios')],
  testTimeout: 60_000,
  testSequencer: '<rootDir>/tests/support/sequencer.js',
  // By default Jest leaves one core idle, which on two cores is half of them.
  maxWorkers: '100%',
};
