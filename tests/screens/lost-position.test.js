const { button, launch, moveTo, perform, press, screen, tap, wait } = require('../support/screens/app');
const { emit, fromHome, phone, testOn } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');

beforeEach(() => seed({ spots: [spot(fromHome(200))] }));

/** The app stays active behind the quick settings, and only gets its focus back. */
function switchLocationInQuickSettings(isOn) {
  phone.hasLocationServices = isOn;
  return perform(() => emit('focus'));
}

testOn(
  'android',
  "location switched off in Android's quick settings is named, until it is switched on there",
  async () => {
    await launch();
    expect(screen.queryByText(/Location services are off/)).toBeNull();
    await switchLocationInQuickSettings(false);
    expect(screen.getByText(/Location services are off/)).toBeOnTheScreen();
    expect(button('Save parking spot')).toBeDisabled();
    await switchLocationInQuickSettings(true);
    expect(screen.queryByText(/Location services are off/)).toBeNull();
    expect(button('Save parking spot')).toBeEnabled();
  },
);

test('Navigate warns after 30 s with no fix, until the next one, and doubts an arrival on a weak fix', async () => {
  await launch();
  await press(screen.getByTestId('map-marker'));
  await tap('Navigate');
  await wait(29_000);
  expect(screen.queryByText(/^Old position/)).toBeNull();
  // The screen looks at the clock every 5 s.
  await wait(6_000);
  expect(screen.getByText(/^Old position, from 12:00/)).toBeOnTheScreen();
  expect(screen.getByTestId('distance')).toHaveTextContent('200 m');
  await moveTo(fromHome(50));
  expect(screen.queryByText(/^Old position/)).toBeNull();
  expect(screen.getByTestId('distance')).toHaveTextContent('150 m');
  await wait(31_000);
  await moveTo({ ...fromHome(195), accuracy: 120 });
  expect(screen.queryByText("You've arrived")).toBeNull();
  expect(screen.getByText('You may be close')).toBeOnTheScreen();
  expect(screen.getByText(/^Weak GPS signal/)).toBeOnTheScreen();
});

test('a 900 m fix, 1 s after a 5 m one, leaves the distance as it is', async () => {
  await launch();
  await press(screen.getByTestId('map-marker'));
  await tap('Navigate');
  await moveTo({ ...fromHome(160), accuracy: 5 });
  await wait(1_000);
  await moveTo({ ...fromHome(800), accuracy: 900 });
  expect(screen.getByTestId('distance')).toHaveTextContent('40 m');
});
