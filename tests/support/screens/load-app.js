const { readFileSync } = require('node:fs');
const library = require('@testing-library/react-native/pure');
const { createElement } = require('react');
const real = require('react-native');

const { nativeModules } = require('../libraries');
const { EVENT_NAME } = require('../libraries/notifee');
const { reactNative } = require('../libraries/react-native');
const { bundlePath } = require('./build-app');
const libraries = require('./fake-libraries');

const runBundle = new Function('module', 'require', readFileSync(bundlePath(real.Platform.OS), 'utf8'));

/** Connects React Native to the phone, and cuts it off from the last process. */
function connect(phone, process) {
  const fake = reactNative(phone, process);
  for (const name of ['AppRegistry', 'AppState', 'Linking', 'NativeModules', 'PermissionsAndroid', 'Share'])
    Object.defineProperties(real[name], Object.getOwnPropertyDescriptors(fake[name]));
  Object.defineProperty(real.Platform, 'Version', { value: fake.Platform.Version, configurable: true });
  Object.assign(globalThis.expo.modules, nativeModules(phone, process));
  for (const name of [EVENT_NAME, `${EVENT_NAME}-background`]) {
    real.DeviceEventEmitter.removeAllListeners(name);
    process.bridge.on(name, (event) => real.DeviceEventEmitter.emit(name, event));
  }
}

/** The whole app in a new process. Its timers are Jest's, so those of the last process are cleared. */
function loadApp(phone, process) {
  const { now } = phone;
  jest.clearAllTimers();
  jest.setSystemTime(now);
  connect(phone, process);
  const fakes = {};
  const app = { exports: {} };
  runBundle(app, (name) =>
    libraries[name] ? (fakes[name] ??= libraries[name](phone, process)) : require(name),
  );
  return { ...app.exports, startUp: () => library.renderAsync(createElement(app.exports.Root)) };
}

module.exports = { loadApp };
