const { quit } = require('./app');
const { setClock } = require('./load-app');
const { phone, resetPhone } = require('./phone');

// The first launch compiles the whole app.
jest.setTimeout(180_000);

// Gesture Handler's test tools load the main entry, whose hooks cannot be added inside a test.
jest.doMock('@testing-library/react-native', () => require('@testing-library/react-native/pure'));

// The app's own reports go to the phone's log. React's still reach the terminal.
const printError = console.error;
console.error = (first, ...rest) =>
  String(first).startsWith('[parked-car]') ? phone.log.push(first) : printError(first, ...rest);

beforeEach(() => {
  setClock(new Date(2026, 5, 10, 12, 0));
  resetPhone();
});

afterEach(async () => {
  await quit();
  jest.clearAllTimers();
});
