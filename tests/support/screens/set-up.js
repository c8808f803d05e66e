const { timePickerModules } = require('../libraries/time-picker');

// Both come before the libraries, which look for React's hook and keep the timers that they find.
require('./redraws');
jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] });

// Gesture Handler's test tools load the main entry, whose hooks cannot be added inside a test.
jest.doMock('@testing-library/react-native', () => require('@testing-library/react-native/pure'));
jest.doMock('react-native-safe-area-context', () => ({
  ...require('react-native-safe-area-context/jest/mock').default,
  ...require('./display').safeArea,
}));
// The real field puts a native one's text back when its value lags. The preset's does not.
jest.dontMock('react-native/Libraries/Components/TextInput/TextInput');

const { quit } = require('./app');
const { DISPLAYS, setDisplay, setKeyboard } = require('./display');
const { phone, resetPhone } = require('./phone');

// The first launch compiles the libraries.
jest.setTimeout(180_000);
expect.extend(require('@testing-library/react-native/build/matchers'));
Object.assign(require('react-native').NativeModules, timePickerModules(phone));

// The app's own reports go to the phone's log. React's still reach the terminal.
const printError = console.error;
console.error = (first, ...rest) =>
  String(first).startsWith('[parked-car]') ? phone.log.push(first) : printError(first, ...rest);

beforeEach(() => {
  jest.setSystemTime(new Date(2026, 5, 10, 12, 0));
  setDisplay(DISPLAYS.at(-1));
  setKeyboard(false);
  resetPhone();
});

afterEach(async () => {
  await quit();
  jest.clearAllTimers();
});
