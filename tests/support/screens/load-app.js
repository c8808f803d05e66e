const { nativeModules } = require('../libraries');
const { EVENT_NAME } = require('../libraries/notifee');
const { reactNative } = require('../libraries/react-native');
const { timePickerModules } = require('../libraries/time-picker');
const libraries = require('./fake-libraries');

// Loaded again at each launch, because it must share the app's copy of React.
let library = null;

const testingLibrary = new Proxy({}, { get: (_, name) => library[name] });
const unmount = () => library?.cleanupAsync();
const setClock = (now) => jest.useFakeTimers({ now, doNotFake: ['nextTick', 'queueMicrotask'] });

/** Connects a freshly loaded React Native to the phone. */
function connect(phone, process) {
  const real = require('react-native');
  const fake = reactNative(phone, process);
  for (const name of ['AppRegistry', 'AppState', 'Linking', 'NativeModules', 'PermissionsAndroid', 'Share'])
    Object.defineProperties(real[name], Object.getOwnPropertyDescriptors(fake[name]));
  Object.defineProperty(real.Platform, 'Version', { value: fake.Platform.Version });
  Object.assign(real.NativeModules, timePickerModules(phone));
  Object.assign(globalThis.expo.modules, nativeModules(phone, process));
  process.bridge.on(EVENT_NAME, (event) => real.DeviceEventEmitter.emit(EVENT_NAME, event));
}

/** The whole app, from Jest's modules. Its timers are Jest's, so those of the last process are cleared. */
function loadApp(phone, process) {
  const { now } = phone;
  jest.clearAllTimers();
  jest.resetModules();
  for (const [name, fake] of Object.entries(libraries)) jest.doMock(name, () => fake(phone, process));
  connect(phone, process);
  library = require('@testing-library/react-native/pure');
  // Clearing the timers and loading the library both reset Jest's clock.
  setClock(now);
  expect.extend(require('@testing-library/react-native/build/matchers'));
  return {
    ...require('@/app/background'),
    startUp: () => library.renderAsync(require('react').createElement(require('@/app/root').Root)),
  };
}

module.exports = { loadApp, testingLibrary, unmount, setClock };
