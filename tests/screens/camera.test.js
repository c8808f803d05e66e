const { button, heading, launch, perform, press, screen, tap } = require('../support/screens/app');
const { phone } = require('../support/screens/phone');
const { seed, spot, stored } = require('../support/screens/saved-data');

beforeEach(async () => {
  seed({ spots: [spot()] });
  await launch();
  await press(screen.getByTestId('map-marker'));
  await tap('Add photo');
  await tap('Take photo');
});

test('closing on a shot asks first, and the shot can still be used', async () => {
  await tap('Close');
  expect(heading('Discard this photo?')).toBeOnTheScreen();
  await tap('Back to the photo');
  await tap('Use photo');
  expect(screen.queryByText(/this photo\?/)).toBeNull();
  expect(phone.photos).toEqual([stored('spots')[0].photoPath]);
});

test('a discarded shot leaves no file', async () => {
  await tap('Close');
  await tap('Discard');
  expect(screen.queryByText(/this photo\?/)).toBeNull();
  expect([...phone.files]).toEqual([]);
});

test('the flash is automatic', async () => {
  await tap('Retake');
  expect(screen.getByTestId('camera')).toHaveProp('flash', 'auto');
});

test('a photo is removed with its file, after a question, and the spot stays', async () => {
  await tap('Use photo', 'View photo', 'Remove photo', 'Cancel');
  expect(phone.photos).toHaveLength(1);
  await tap('Remove photo', 'Remove');
  expect(button('Add photo')).toBeOnTheScreen();
  expect(phone.photos).toEqual([]);
  expect(stored('spots')).toMatchObject([{ status: 'active', photoPath: null }]);
});

test('a photo zooms by button or pinch, and cannot be dragged off the screen', async () => {
  const { fireGestureHandler, getByGestureTestId } = require('react-native-gesture-handler/jest-utils');
  const gesture = (id, step) =>
    perform(() => fireGestureHandler(getByGestureTestId(id), [{ scale: 1 }, { scale: 1 }, step, step]));
  const shown = () =>
    Object.assign({}, ...screen.getByLabelText('Photo of the parking spot').props.style.transform);
  await tap('Use photo', 'View photo', 'Zoom in');
  await gesture('photo-drag', { translationX: 9000 });
  expect(shown()).toMatchObject({
    scale: 3,
    translateX: require('react-native').Dimensions.get('window').width,
  });
  await tap('Zoom out');
  expect(shown()).toEqual({ scale: 1, translateX: 0, translateY: 0 });
  await gesture('photo-pinch', { scale: 2 });
  expect(shown().scale).toBe(2);
});
