const { launch, moveTo, perform, press, screen, tap } = require('../support/screens/app');
const { emit, fromHome, phone, testOn } = require('../support/screens/phone');
const { car, seed, spot, van } = require('../support/screens/saved-data');

const SIZE = { width: 286, height: 120 };

const pins = () => screen.getAllByTestId('map-pin', { includeHiddenElements: true });

function measureMap() {
  const { fireEvent } = require('@testing-library/react-native/pure');
  return perform(() =>
    fireEvent(screen.getByTestId('stand-in-map'), 'layout', { nativeEvent: { layout: SIZE } }),
  );
}

function isInView({ props }) {
  const [{ translateX }, { translateY }] = require('react-native').StyleSheet.flatten(props.style).transform;
  return Math.abs(translateX) < SIZE.width / 2 && Math.abs(translateY) < SIZE.height / 2;
}

test('a new pin comes into view on a map that was left zoomed in elsewhere', async () => {
  seed();
  await launch();
  await measureMap();
  expect(screen.getByText('50 m')).toBeOnTheScreen();
  await tap('Zoom in');
  expect(screen.getByText('20 m')).toBeOnTheScreen();
  await moveTo(fromHome(2000));
  await tap('Save parking spot');
  expect(pins().map(isInView)).toEqual([true]);
});

test.each([
  [600, [true, true]],
  [50_000, [true, false]],
])('with another car %i m away, the pins in view are %j', async (metres, shown) => {
  seed({ cars: [car(), van()], spots: [spot(), spot({ id: 'far', carId: 'van', ...fromHome(metres) })] });
  await launch();
  await measureMap();
  expect(pins().map(isInView)).toEqual(shown);
});

test.each([
  ['white', '#f8f8f8'],
  ['grey', '#808080'],
  ['black', '#1c1c1c'],
])("Google's map shows a %s car in its colour", async (name, color) => {
  seed({ cars: [car({ color })], spots: [spot()] });
  phone.hasMapsKey = true;
  await launch();
  expect(screen.getByTestId('map-marker').props.shown).toContain(phone.os === 'ios' ? color : name);
});

test("Google's map draws the driver's position, and turns it with the compass", async () => {
  seed();
  phone.hasMapsKey = true;
  await launch();
  await perform(() => emit('heading', { trueHeading: 40, magHeading: 40 }));
  expect(screen.getByLabelText('Your position')).toHaveProp('rotation', 40);
});

testOn('ios', 'an iPhone centres on a pressed pin, so the map offers to recentre', async () => {
  seed({ spots: [spot(fromHome(300))] });
  phone.hasMapsKey = true;
  await launch();
  await press(screen.getByTestId('map-marker'));
  await tap('Back');
  await tap('Recentre');
  expect(screen.getByTestId('native-map').props.camera.center.latitude).toBeCloseTo(fromHome(150).lat, 5);
});
