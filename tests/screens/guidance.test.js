const { launch, moveTo, perform, press, screen, tap, wait } = require('../support/screens/app');
const { emit, fromHome, phone } = require('../support/screens/phone');
const { seed, spot, stored } = require('../support/screens/saved-data');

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

async function navigateFrom(position) {
  seed({ spots: [spot()] });
  Object.assign(phone.position, position);
  await launch();
  await press(screen.getByTestId('map-marker'));
  await tap('Navigate');
}

test('check 9: offline, Navigate is a compass with a distance, and arrives within 15 m', async () => {
  await navigateFrom(fromHome(-200));
  expect(screen.getByText('Compass mode')).toBeOnTheScreen();
  expect(distance()).toHaveTextContent('200 m');
  await perform(() => emit('heading', { trueHeading: 90, magHeading: 88 }));
  await wait(300);
  const { getAnimatedStyle } = require('react-native-reanimated');
  expect(getAnimatedStyle(screen.getByTestId('compass-arrow')).transform).toEqual([{ rotate: '-90deg' }]);
  await moveTo(fromHome(-16));
  expect(screen.queryByText("You've arrived")).toBeNull();
  await moveTo(fromHome(-14));
  expect(screen.getByText("You've arrived")).toBeOnTheScreen();
  await tap('Mark as picked up');
  expect(screen.getByText('Tap the car button when you park')).toBeOnTheScreen();
  expect(stored('spots')).toMatchObject([{ status: 'picked_up' }]);
});

describe('with a route service', () => {
  beforeEach(() => {
    phone.hasMapsKey = true;
    jest.doMock('@/device/location/route-provider', () => ({
      routeProvider: { getRoute: async () => ROUTE },
    }));
  });
  afterEach(() => jest.dontMock('@/device/location/route-provider'));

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
