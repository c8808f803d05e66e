const { launch, openFromMenu, radio, screen, tap, type } = require('../support/screens/app');
const { phone } = require('../support/screens/phone');
const { seed, spot, timer } = require('../support/screens/saved-data');

test.each([
  ['a new driver starts with the units of the region', null, /^Imperial/],
  ['a stored choice of units stays through another first run', { units: 'metric' }, /^Metric/],
])('%s', async (_, settings, chosen) => {
  phone.measurementSystem = 'us';
  if (settings) seed({ cars: [], settings });
  await launch();
  await tap('Continue');
  await type('Name', 'Golf');
  await tap('Create car');
  await openFromMenu('Settings');
  expect(radio(chosen)).toBeChecked();
});

test('screens follow the 24-hour switch, and Settings runs from the alarm check to History', async () => {
  phone.uses24Hours = false;
  seed({ spots: [spot()], timers: [timer(157)] });
  await launch();
  expect(screen.getByTestId('timer-clock')).toHaveTextContent(/Ends 2:37 PMWarning at 2:27 PM/);
  await openFromMenu('Settings');
  const sections = screen.getAllByRole('heading').map(({ props }) => props.children);
  expect(sections).toEqual(['Settings', 'Alarm check', 'Map type', 'Units', 'Appearance', 'History']);
});
