const { heading, launch, screen, tap } = require('../support/screens/app');
const { phone } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');

test('a first screen that fails to draw gives way to a message, and Try again brings the spot back', async () => {
  let isBroken = true;
  jest.doMock('@/components/map/map-type-toggle', () => ({
    MapTypeToggle() {
      if (isBroken) throw new Error('Cannot draw');
      return null;
    },
  }));
  // React reports the error that it caught.
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  seed({ spots: [spot()] });
  await launch();
  expect(heading('Something went wrong')).toBeOnTheScreen();
  expect(phone.showsSplash).toBe(false);
  isBroken = false;
  await tap('Try again');
  expect(screen.getByTestId('parked-strip')).toBeOnTheScreen();
});
