const {
  button,
  heading,
  launch,
  moveTo,
  perform,
  press,
  screen,
  tap,
  type,
  wait,
} = require('../support/screens/app');
const { HOME, fromHome, phone } = require('../support/screens/phone');
const { car, seed, stored, van } = require('../support/screens/saved-data');

const SAVE = 'Save parking spot';
const HINT = 'Tap the car button when you park';

test('check 1: first run ends on the main map with the car chip and the empty hint', async () => {
  phone.permissions.location = 'undetermined';
  await launch();
  await tap('Continue');
  expect(phone.permissions.location).toBe('granted');
  await tap('Create car');
  expect(heading('Create your first car')).toBeOnTheScreen();
  await type('Name', 'Blue hatch');
  await tap('Create car');
  expect(button('Blue hatch')).toBeSelected();
  expect(screen.getByText(HINT)).toBeOnTheScreen();
});

test('check 2: one tap drops a pin whose detail shows the time and the source', async () => {
  seed();
  await launch();
  await tap(SAVE);
  expect(screen.queryByText(HINT)).toBeNull();
  await press(screen.getByTestId('map-marker'));
  expect(heading('Spot detail')).toBeOnTheScreen();
  expect(screen.getByText('52.52000, 13.40500')).toBeOnTheScreen();
  expect(screen.getByText(/^12.00/)).toBeOnTheScreen();
  expect(screen.getByText('Tap')).toBeOnTheScreen();
});

test('check 3: a 120 m fix warns, and saves only on "Save anyway"', async () => {
  seed();
  phone.position.accuracy = 120;
  await launch();
  await tap(SAVE);
  await wait(4_000);
  expect(screen.getByText(/accurate only to 120 m/)).toBeOnTheScreen();
  expect(button('Place on map')).toBeOnTheScreen();
  expect(stored('spots')).toEqual([]);
  await tap('Save anyway');
  expect(stored('spots')).toMatchObject([{ ...HOME, accuracyM: 120, source: 'tap' }]);
});

test('check 4: a dragged crosshair saves a manual spot where it points', async () => {
  seed();
  await launch();
  await tap('Place on map');
  expect(screen.getByTestId('crosshair-position')).toHaveTextContent('52.52000, 13.40500');
  const { fireGestureHandler, getByGestureTestId } = require('react-native-gesture-handler/jest-utils');
  const { State } = require('react-native-gesture-handler');
  const end = { absoluteX: 160, absoluteY: 60 };
  await perform(() =>
    fireGestureHandler(getByGestureTestId('crosshair-drag'), [
      { state: State.BEGAN, absoluteX: 100, absoluteY: 100 },
      { state: State.ACTIVE, absoluteX: 110, absoluteY: 90 },
      { state: State.ACTIVE, ...end },
      { state: State.END, ...end },
    ]),
  );
  const pointedAt = screen.getByTestId('crosshair-position').props.children;
  await tap('Confirm');
  expect(screen.getByText('Manual')).toBeOnTheScreen();
  expect(heading('Spot detail')).toBeOnTheScreen();
  expect(screen.getByText(pointedAt)).toBeOnTheScreen();
  const [{ lat, lng }] = stored('spots');
  expect(lat).toBeGreaterThan(HOME.lat);
  expect(lng).toBeGreaterThan(HOME.lng);
});

test('check 5: two cars get two pins in their own colours', async () => {
  seed({ cars: [car(), van()] });
  phone.hasMapsKey = true;
  await launch();
  await tap(SAVE);
  await tap('Red van');
  await moveTo(fromHome(200));
  await tap(SAVE);
  expect(
    screen.getAllByTestId('map-marker').map(({ props }) => [props.pinColor, props.coordinate.latitude]),
  ).toEqual([
    [van().color, fromHome(200).lat],
    [car().color, HOME.lat],
  ]);
});

test('a stale fix is not saved: the tap waits, then offers Place on map', async () => {
  seed();
  phone.position.ageMs = 20_000;
  await launch();
  await tap(SAVE);
  expect(heading('Finding your position')).toBeOnTheScreen();
  await wait(15_000);
  expect(heading('No position found')).toBeOnTheScreen();
  expect(stored('spots')).toEqual([]);
  await tap('Place on map');
  expect(screen.getByTestId('crosshair')).toBeOnTheScreen();
});

test('a fix that arrives during the wait is saved, unless the wait was cancelled', async () => {
  seed();
  phone.position.ageMs = 60_000;
  await launch();
  await tap(SAVE);
  await tap('Cancel');
  await moveTo({ ...fromHome(100), ageMs: 9_000 });
  expect(stored('spots')).toEqual([]);
  await wait(2_000);
  await tap(SAVE);
  await moveTo(fromHome(300));
  expect(stored('spots')).toMatchObject([fromHome(300)]);
});

test('a tap during a save does not save again', async () => {
  seed();
  await launch();
  await press(button(SAVE), button(SAVE));
  expect(stored('spots')).toHaveLength(1);
});

test('a failed write says so, and its retry keeps the place of the tap', async () => {
  seed();
  await launch();
  phone.writeError = 'disk I/O error';
  await tap(SAVE);
  expect(screen.getByText(/^Not saved/)).toBeOnTheScreen();
  expect(screen.queryByTestId('map-marker')).toBeNull();
  phone.writeError = null;
  await moveTo(fromHome(200));
  await tap('Try again');
  expect(screen.getByText('Parking saved')).toBeOnTheScreen();
  expect(stored('spots')).toMatchObject([HOME]);
});
