const { launch, moveTo, perform, screen, tap } = require('../support/screens/app');
const { fromHome } = require('../support/screens/phone');
const { seed } = require('../support/screens/saved-data');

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
