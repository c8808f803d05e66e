const { launch, press, screen, tap } = require('../support/screens/app');
const { phone } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');

/** Takes a photo of this size for the open spot, and returns the size of the file that the spot shows. */
async function keptSize(opener, width, height) {
  phone.shotSize = { width, height };
  await tap(opener);
  await tap('Take photo');
  await tap('Use photo');
  const { uri } = screen.getByTestId('spot-photo').props.source;
  expect([...phone.files]).toEqual([uri]);
  return phone.pictureSizes.get(uri);
}

test('a large shot is kept at 1600 px on its long side, and a small one is not enlarged', async () => {
  seed({ spots: [spot()] });
  await launch();
  await press(screen.getByTestId('map-marker'));
  expect(await keptSize('Add photo', 4000, 3000)).toEqual({ width: 1600, height: 1200 });
  expect(await keptSize('Replace photo', 3000, 4000)).toEqual({ width: 1200, height: 1600 });
  expect(await keptSize('Replace photo', 800, 600)).toEqual({ width: 800, height: 600 });
});
