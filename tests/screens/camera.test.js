const { heading, launch, press, screen, tap } = require('../support/screens/app');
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
