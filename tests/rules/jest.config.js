module.exports = {
  ...require('../node-project')('rules'),
  testMatch: ['<rootDir>/tests/rules/**/*.test.js', '<rootDir>/src/**/*.test.js'],
};
