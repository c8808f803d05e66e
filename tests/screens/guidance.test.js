const { launch, moveTo, perform, press, screen, tap, wait } = require('../support/screens/app');
const { emit, fromHome, phone } = require('../support/screens/phone');
const { seed, spot, stored, timer } = require('../support/screens/saved-data');

const ROUTE = {
  spotId: 'spot',
  polyline: [fromHome(-200, -100), fromHome(0, -100), fromHome(0)].map(({ lat, lng }) => [lat, lng]),
  steps: [
    { instruction: 'Walk north on Mill Lane', distanceM: 200 },
    { instruction: 'Turn right into Market Street', distanceM: 100 },
  ],
  totalM: 300,
  durationS: 230,
};

const distance = () => screen.getByTestId('distance');

const face = (degrees, accuracy = 3) =>
  perform(() => emit('heading', { trueHeading: degrees, magHeading: degrees - 2, accuracy }));

async function arrowAngle() {
  await wait(300);
  const { getAnimatedStyle } = require('react-native-reanimated');
  return parseFloat(getAnimatedStyle(screen.getByTestId('compass-arrow')).transform[0].rotate);
}

async function navigateFrom(position, saved = { spots: [spot()] }) {
  seed(saved);
  Object.assign(phone.position, position);
  await launch();
  if (phone.route) phone.app.routeProvider.getRoute = async () => phone.route;
  await press(screen.getByTestId('map-marker'));
  await tap('Navigate');
}

test('check 9: offline, Navigate is a compass with a distance, and arrives within 15 m', async () => {
  await navigateFrom(fromHome(-200));
  expect(screen.getByText('Compass mode')).toBeOnTheScreen();
  expect(distance()).toHaveTextContent('200 m');
  expect(screen.getByText('4 min walk')).toBeOnTheScreen();
  await face(90);
  expect(await arrowAngle()).toBe(-90);
  await moveTo(fromHome(-16));
  expect(screen.queryByText("You've arrived")).toBeNull();
  await moveTo(fromHome(-14));
  expect(screen.getByText("You've arrived")).toBeOnTheScreen();
  await tap('Mark as picked up');
  expect(screen.getByText('Tap the car button when you park')).toBeOnTheScreen();
  expect(stored('spots')).toMatchObject([{ status: 'picked_up' }]);
});

test('the arrival holds through jitter, with its arrow and distance, until the driver walks off', async () => {
  await navigateFrom(fromHome(-200));
  for (const metres of [14, 16, 14, 16, 14, 24]) {
    await moveTo(fromHome(-metres));
    expect(screen.getByText("You've arrived")).toBeOnTheScreen();
    expect(distance()).toHaveTextContent(`${metres} m`);
  }
  expect(screen.getByLabelText('Arrow towards the car')).toBeOnTheScreen();
  await moveTo(fromHome(-60));
  expect(screen.queryByText("You've arrived")).toBeNull();
});

test('with no compass the arrow follows the walk, and an uncalibrated one is named until it is mended', async () => {
  const advice = () => screen.queryByText(/^The compass is not calibrated.*figure of eight/);
  await navigateFrom(fromHome(-200, -20));
  await moveTo(fromHome(-200));
  expect(await arrowAngle()).toBe(-90);
  expect(screen.getByText('No compass, so up is the way you are walking.')).toBeOnTheScreen();
  await face(45, 1);
  expect(await arrowAngle()).toBe(-45);
  expect(advice()).toBeOnTheScreen();
  await face(50, 2);
  expect(advice()).toBeNull();
});

test('far from the car it shows the note and time left, hands over only coordinates, and can pick up', async () => {
  await navigateFrom(fromHome(-900), { spots: [spot({ note: 'Level 4' })], timers: [timer(40)] });
  expect(screen.getByText('Level 4')).toBeOnTheScreen();
  expect(screen.getByText('40 min left')).toBeOnTheScreen();
  await tap('Open in Maps');
  expect(phone.opened).toEqual([
    phone.os === 'ios'
      ? 'maps://?daddr=52.520000,13.405000&dirflg=w'
      : 'geo:52.520000,13.405000?q=52.520000,13.405000',
  ]);
  phone.hasMapsApp = false;
  await tap('Open in Maps');
  expect(screen.getByText('No maps app could be opened on this device.')).toBeOnTheScreen();
  await tap('Mark as picked up');
  expect(stored('spots')).toMatchObject([{ status: 'picked_up' }]);
});

describe('with a route service', () => {
  beforeEach(() => void Object.assign(phone, { hasMapsKey: true, route: ROUTE }));

  test('the route is drawn, and its steps follow the walk to the car', async () => {
    await navigateFrom(fromHome(-200, -100));
    expect(screen.getByTestId('native-route').props.coordinates).toHaveLength(3);
    expect(screen.getByText('Walk north on Mill Lane')).toBeOnTheScreen();
    expect(distance()).toHaveTextContent('300 m');
    expect(screen.getByText(/^4 min · ETA 12.03/)).toBeOnTheScreen();
    await moveTo(fromHome(0, -60));
    expect(screen.getByText('Turn right into Market Street')).toBeOnTheScreen();
    expect(distance()).toHaveTextContent('60 m');
    await moveTo(fromHome(0, -10));
    expect(screen.getByText("You've arrived")).toBeOnTheScreen();
  });

  test('leaving the route falls back to the compass, and rejoining it brings the steps back', async () => {
    await navigateFrom(fromHome(-200, -100));
    await moveTo(fromHome(-150));
    expect(screen.getByText('Compass mode')).toBeOnTheScreen();
    expect(distance()).toHaveTextContent('150 m');
    expect(screen.queryByTestId('native-route')).toBeNull();
    await moveTo(fromHome(-100, -100));
    expect(screen.getByText('Walk north on Mill Lane')).toBeOnTheScreen();
  });
});
