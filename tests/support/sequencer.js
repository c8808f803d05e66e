const isScreenTest = ({ context }) => context.config.displayName.name !== 'node';

/** The first screen test compiles React Native. The others go last, so that no second worker compiles it too. */
module.exports = class Sequencer {
  sort(tests) {
    const screens = tests.filter(isScreenTest);
    return [...screens.splice(0, 1), ...tests.filter((test) => !isScreenTest(test)), ...screens];
  }

  cacheResults() {}
};
