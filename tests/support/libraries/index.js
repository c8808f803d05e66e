const { asyncStorage } = require('./async-storage');
const { ble } = require('./ble');
const { fileSystem } = require('./file-system');
const { imageManipulator } = require('./image-manipulator');
const { location } = require('./location');
const { parkingAlarm } = require('./parking-alarm');
const { parkingSignals } = require('./parking-signals');
const { Emitter, reactNative } = require('./react-native');
const { sensors } = require('./sensors');

/** By module name. Each takes the phone and the process that loads the module. */
const LIBRARIES = {
  '@react-native-async-storage/async-storage': asyncStorage,
  'expo-constants': (phone) => ({
    expoConfig: { version: '1.0.0', extra: { hasMapsKey: phone.hasMapsKey } },
  }),
  'expo-crypto': (phone) => ({
    randomUUID: () => `00000000-0000-4000-8000-${String(++phone.idCount).padStart(12, '0')}`,
  }),
  'expo-file-system': fileSystem,
  'expo-image-manipulator': imageManipulator,
  'expo-localization': (phone) => ({
    getCalendars: () => [{ uses24hourClock: phone.readClockSwitch() }],
    getLocales: () => [{ measurementSystem: phone.measurementSystem }],
  }),
  'expo-location': location,
  'expo-network': (_, { bridge }) => ({
    addNetworkStateListener: (run) => bridge.addListener('network', run),
  }),
  'expo-sensors': sensors,
  'expo-task-manager': (_, { tasks }) => ({ defineTask: (name, task) => tasks.set(name, task) }),
  'react-native-ble-plx': ble,
};

/** The app's own native modules, by the names that they register. */
const nativeModules = (phone, process) => ({
  ParkingAlarm: process.connect(parkingAlarm(phone, process)),
  ParkingSignals: process.connect(parkingSignals(phone, process)),
});

/** With no screen to draw, React Native and Expo themselves are faked too. */
const HEADLESS_LIBRARIES = {
  ...LIBRARIES,
  expo(phone, process) {
    const modules = nativeModules(phone, process);
    return { requireNativeModule: (name) => modules[name] };
  },
  'react-native': reactNative,
  'react-native/Libraries/vendor/emitter/EventEmitter': () => ({ __esModule: true, default: Emitter }),
};

module.exports = { HEADLESS_LIBRARIES, LIBRARIES, nativeModules };
