const ReactNativeEnvironment = require('@react-native/jest-preset/jest/react-native-env');

/** React Native's test environment, with two ES modules that Jest itself cannot load. */
module.exports = class extends ReactNativeEnvironment {
  async setup() {
    await super.setup();
    this.global.Yoga = (await import('yoga-layout')).default;
    this.global.fontkit = await import('fontkit');
  }
};
