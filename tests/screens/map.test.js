const { launch, moveTo, perform, press, screen, tap } = require('../support/screens/app');
const { emit, fromHome, phone, testOn } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');

const SIZE = { width: 286, height: 120 };

function isPinInView() {
  const { props } = screen.getByTestId('map-pin', { includeHiddenElements: true });
  const [{ translateX }, { translateY }] = require('react-native').StyleSheet.flatten(props.style).transform;
  return Math.abs(translateX) < SIZE.width / 2 && Math.abs(translateY) < SIZE.height / 2;
}

test('a new pin comes into view on a map that was left zoomed in elsewhere', async () => {
  seed();
  await launch();
  const { fireEvent } = require('@testing-library/react-native');
  await perform(() =>
    fireEvent(screen.getByTestId('stand-in-map'), 'layout', { nativeEvent: { layout: SIZE } }),
  );
  expect(screen.getByText('50 m')).toBeOnTheScreen();
  await tap('Zoom in');
  expect(screen.getByText('20 m')).toBeOnTheScreen();
  await moveTo(fromHome(2000));
  await tap('Save parking spot');
  expect(isPinInView()).toBe(true);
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
