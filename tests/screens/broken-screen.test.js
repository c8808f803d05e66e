const { heading, launch, screen, tap } = require('../support/screens/app');
const { phone } = require('../support/screens/phone');
const { seed, spot, timer } = require('../support/screens/saved-data');

test('a fault that breaks the first screen and the alarm card gives way to a message, and Try again recovers', async () => {
  let isBroken = true;
  // Every time of day that is drawn asks for this.
  phone.readClockSwitch = () => {
    if (isBroken) throw new Error('Cannot read the locale');
    return true;
  };
  // React reports the error that it caught.
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  seed({ spots: [spot()], timers: [timer(5)] });
  await launch();
  expect(heading('Something went wrong')).toBeOnTheScreen();
  expect(phone.showsSplash).toBe(false);

  isBroken = false;
  await tap('Try again');
  expect(screen.getByTestId('alarm')).toBeOnTheScreen();
});
