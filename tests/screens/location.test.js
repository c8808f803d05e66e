const { button, launch, openFromMenu, screen, setAppState, tap, wait } = require('../support/screens/app');
const { HOME, phone, reading } = require('../support/screens/phone');
const { seed, stored } = require('../support/screens/saved-data');

const SAVE = 'Save parking spot';
const watches = () => ['position', 'heading'].map((kind) => phone.process.bridge.listenerCount(kind));

beforeEach(() => seed());

test('denied location disables the car button, links to the settings and leaves placing by hand', async () => {
  phone.permissions.location = 'denied';
  await launch();
  expect(screen.getByText(/Location access is denied/)).toBeOnTheScreen();
  expect(button(SAVE)).toBeDisabled();
  await tap('Open settings');
  expect(phone.opened).toEqual(['app settings']);
  await tap('Place on map');
  await tap(...Array(14).fill('Zoom in'), 'Confirm');
  expect(stored('spots')).toMatchObject([{ source: 'manual' }]);
});

test('approximate location is named, and the car button still works', async () => {
  phone.isPrecise = false;
  phone.position.accuracy = 2000;
  await launch();
  expect(screen.getByText(/Only approximate location is allowed/)).toBeOnTheScreen();
  await tap(SAVE);
  await wait(4_000);
  expect(screen.getByText(/accurate only to 2.0 km/)).toBeOnTheScreen();
});

test('location services that are off are named, until the driver returns with them on', async () => {
  phone.hasLocationServices = false;
  await launch();
  expect(screen.getByText(/Location services are off/)).toBeOnTheScreen();
  expect(button(SAVE)).toBeDisabled();
  await tap('Open settings');
  expect(phone.opened).toEqual([
    phone.os === 'ios' ? 'app settings' : 'android.settings.LOCATION_SOURCE_SETTINGS',
  ]);
  await setAppState('background');
  phone.hasLocationServices = true;
  await setAppState('active');
  expect(screen.queryByText(/Location services are off/)).toBeNull();
  await tap(SAVE);
  expect(stored('spots')).toHaveLength(1);
});

test('no position or compass watch runs behind Settings or in the background', async () => {
  await launch();
  expect(watches()).toEqual([1, 1]);
  await openFromMenu('Settings');
  expect(watches()).toEqual([0, 0]);
  await tap('Back');
  expect(watches()).toEqual([1, 1]);
  await setAppState('background');
  expect(watches()).toEqual([0, 0]);
});

test('after "Only this time" has expired, the car button asks again and saves', async () => {
  phone.permissions.location = 'askable';
  await launch();
  expect(button('Allow location')).toBeOnTheScreen();
  await tap(SAVE);
  expect(stored('spots')).toMatchObject([{ source: 'tap' }]);
});

test('a refusal of that question points to the settings at once', async () => {
  Object.assign(phone, { locationAnswer: 'askable' }).permissions.location = 'askable';
  await launch();
  await tap('Allow location');
  expect(screen.getByText(/Location access is denied/)).toBeOnTheScreen();
  expect(button(SAVE)).toBeDisabled();
});

test("live fixes stamped 15 s behind the phone's clock are saved", async () => {
  phone.position.ageMs = 15_000;
  phone.gps = reading;
  await launch();
  await tap(SAVE);
  await wait(2_000);
  expect(stored('spots')).toMatchObject([HOME]);
});

test('a fix stamped 90 min ahead is not saved 20 min later, even after a restart', async () => {
  phone.position.ageMs = -90 * 60_000;
  const cached = reading();
  Object.assign(phone, { lastKnownFix: () => cached, gps: () => cached });
  for (const start of ['first', 'restarted']) {
    await launch();
    if (start === 'first') await wait(20 * 60_000);
    await tap(SAVE);
    await wait(15_000);
    expect(screen.getByText('No position found')).toBeOnTheScreen();
  }
  expect(stored('spots')).toEqual([]);
});
