const { button, heading, launch, moveTo, perform, press, screen, tap } = require('../support/screens/app');
const { HOME, fromHome, phone } = require('../support/screens/phone');
const { minutesAgo, seed, spot, stored } = require('../support/screens/saved-data');

const AT_HOME = '52.52000, 13.40500';
const pointedAt = () => screen.getByTestId('crosshair-position').props.children;

function dragCrosshair(x, y) {
  const { fireGestureHandler, getByGestureTestId } = require('react-native-gesture-handler/jest-utils');
  const { State } = require('react-native-gesture-handler');
  const end = { absoluteX: x, absoluteY: y };
  return perform(() =>
    fireGestureHandler(getByGestureTestId('crosshair-drag'), [
      { state: State.BEGAN, absoluteX: 0, absoluteY: 0 },
      { state: State.ACTIVE, ...end },
      { state: State.ACTIVE, ...end },
      { state: State.END, ...end },
    ]),
  );
}

async function placeWithNoFix(spots) {
  seed({ spots });
  Object.assign(phone, { lastKnownFix: () => null, gps: () => null });
  await launch();
  await tap('Place on map');
}

/** How far right of the map's middle a mark is drawn, where the layout counts `left` from the right. */
function mirroredX({ props }, mapWidth = 360) {
  const {
    left,
    marginLeft = 0,
    width,
    transform = [],
  } = require('react-native').StyleSheet.flatten(props.style);
  const fromRight = (left === '50%' ? mapWidth / 2 : left) + marginLeft + width / 2;
  return mapWidth / 2 - fromRight + (Object.assign({}, ...transform).translateX ?? 0);
}

test('zooming keeps the point that the crosshair was dragged to', async () => {
  seed();
  await launch();
  await tap('Place on map');
  expect(screen.getByText('Starts at your position.')).toBeOnTheScreen();
  await dragCrosshair(100, 60);
  const chosen = pointedAt();
  expect(chosen).not.toBe(AT_HOME);
  for (const zoom of ['Zoom in', 'Zoom in', 'Zoom out']) {
    await tap(zoom);
    expect(pointedAt()).toBe(chosen);
  }
});

test("a pinch on Google's map keeps the chosen point, and a drag moves it", async () => {
  seed();
  phone.hasMapsKey = true;
  await launch();
  await tap('Place on map');
  const gesture = ({ lat, lng }, zoom) => {
    const map = screen.UNSAFE_getAllByProps({ rotateEnabled: false }).at(-1);
    const region = { latitude: lat, longitude: lng, longitudeDelta: (360 * 360) / (256 * 2 ** zoom) };
    return perform(() => map.props.onRegionChangeComplete(region, { isGesture: true }));
  };
  await gesture(fromHome(80), 18.5);
  expect(pointedAt()).toBe(AT_HOME);
  await gesture({ lat: 52.521, lng: 13.406 }, 18.51);
  expect(pointedAt()).toBe('52.52100, 13.40600');
});

test('with no fix it names the old spot that it starts on, and a late fix is only offered', async () => {
  await placeWithNoFix([spot({ ...HOME, savedAt: minutesAgo(3 * 24 * 60) })]);
  expect(screen.getByText('Starts at your last saved spot, from 3 days ago.')).toBeOnTheScreen();
  await moveTo({ lat: 52.565, lng: 13.405 });
  expect(pointedAt()).toBe(AT_HOME);
  expect(screen.getByText(/A position has been found since/)).toBeOnTheScreen();
  await tap('Go to my position');
  expect(pointedAt()).toBe('52.56500, 13.40500');
  expect(screen.getByText('Starts at your position.')).toBeOnTheScreen();
});

test('with nothing known it says so, and takes no point until a step of the crosshair is under 100 m', async () => {
  await placeWithNoFix([]);
  expect(screen.getByText(/starts on the whole world/)).toBeOnTheScreen();
  await tap('Move north', ...Array(13).fill('Zoom in'));
  expect(button('Confirm')).toBeDisabled();
  await tap('Zoom in');
  expect(button('Confirm')).toBeEnabled();
});

describe('Move pin', () => {
  beforeEach(async () => {
    seed({ spots: [spot({ ...HOME, accuracyM: 8, source: 'tap', address: 'Old Road' })] });
    await launch();
    await press(screen.getByTestId('map-marker'));
    await tap('Move pin');
  });

  test('shows the old pin, and changes nothing when the crosshair is back on it', async () => {
    const before = stored('spots');
    await dragCrosshair(50, 0);
    await tap('Old pin');
    await tap('Zoom in');
    await tap('Confirm');
    expect(heading('Spot detail')).toBeOnTheScreen();
    expect(stored('spots')).toEqual(before);
  });

  test('marks the spot as placed by hand, and can be undone', async () => {
    await dragCrosshair(50, 0);
    await tap('Confirm');
    expect(stored('spots')).toMatchObject([{ source: 'manual', accuracyM: null }]);
    await tap('Undo');
    expect(stored('spots')).toMatchObject([{ ...HOME, accuracyM: 8, source: 'tap', address: 'Old Road' }]);
  });

  test('draws east on the right in a right-to-left language', async () => {
    await tap('Move east');
    await dragCrosshair(50, 0);
    const hidden = { includeHiddenElements: true };
    expect(mirroredX(screen.getByTestId('crosshair'))).toBeCloseTo(50);
    expect(mirroredX(screen.getAllByTestId('map-pin', hidden).at(-1))).toBeCloseTo(-12);
    expect(mirroredX(screen.getByLabelText('Your position'))).toBeCloseTo(-12);
  });
});
