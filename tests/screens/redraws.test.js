const { launch, moveTo, perform, press, screen, tap, wait } = require('../support/screens/app');
const { emit, fromHome, phone } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');
const { redrawnBy } = require('../support/screens/redraws');

const turnTo = (degrees) =>
  perform(() => emit('heading', { trueHeading: degrees, magHeading: degrees, accuracy: 3 }));

test('a new heading, position or second redraws only what shows it, and only on the screen in front', async () => {
  seed({ spots: [spot(fromHome(200))] });
  phone.hasMapsKey = true;
  await launch();
  await tap('2 h');
  await wait(3_000);
  expect(await redrawnBy(() => turnTo(40))).toEqual(['LiveMarker']);
  expect(await redrawnBy(() => wait(1_000))).toEqual([]);
  expect(await redrawnBy(() => moveTo(fromHome(10)))).toEqual(['LiveMarker', 'PinDistance']);

  await press(screen.getByTestId('map-marker'));
  expect(await redrawnBy(() => moveTo(fromHome(15)))).toEqual(['LiveMarker', 'PinDistance']);

  await tap('Navigate');
  expect(await redrawnBy(() => turnTo(80))).toEqual(['CompassArrow', 'LiveMarker']);
  expect(await redrawnBy(() => moveTo(fromHome(20)))).toEqual(['CompassCard', 'LiveMarker']);

  await tap('Back');
  await tap('Back');
  expect(screen.getByText('180 m north')).toBeOnTheScreen();
});
