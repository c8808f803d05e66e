const { heading, launch, moveTo, screen, tap } = require('../support/screens/app');
const { fromHome } = require('../support/screens/phone');
const { car, minutesAgo, seed, spot, stored } = require('../support/screens/saved-data');

const guess = (minutes, north) => ({
  carId: 'hatch',
  ...fromHome(north),
  accuracyM: 8,
  source: 'auto_motion',
  savedAt: minutesAgo(minutes),
});
const active = () => stored('spots').filter(({ status }) => status === 'active');

test('an automatic spot says how it was saved, and the car’s real place is two taps away', async () => {
  const real = spot({
    ...fromHome(900),
    note: 'Level 3',
    status: 'picked_up',
    savedAt: minutesAgo(90),
    pickedUpAt: minutesAgo(30),
  });
  seed({
    spots: [real, spot({ id: 'tram', source: 'auto_motion' })],
    detection: { guesses: [guess(60, 2000)] },
  });
  await launch();
  expect(screen.getByText('Saved when a ride ended')).toBeOnTheScreen();
  await tap('Not here?');
  expect(screen.getAllByText(/ away$/).map(({ props }) => props.children)).toEqual([
    '11:00 · 2.0 km away',
    '10:30 · 900 m away',
  ]);
  await tap(/Level 3/);
  expect(active()).toMatchObject([{ id: 'spot' }]);
  expect(screen.queryByText('Not here?')).toBeNull();
});

test('a question that was swiped away can still be answered, and Place on map starts at its place', async () => {
  seed({ spots: [spot()], detection: { guesses: [guess(5, 9000)] } });
  await launch();
  await tap('Place on map');
  expect(screen.getByTestId('crosshair-position')).toHaveTextContent(
    `${fromHome(9000).lat.toFixed(5)}, 13.40500`,
  );
  await tap('Back', 'Not here?', /Where a ride ended/);
  expect(active()).toMatchObject([{ ...fromHome(9000), savedAt: expect.stringContaining(':55:') }]);
});

test('the third save by tap mentions detection, once, and leads to the car’s settings', async () => {
  seed();
  await launch();
  const mentions = [];
  for (const north of [0, 100, 200, 300]) {
    await moveTo(fromHome(north));
    await tap('Save parking spot');
    mentions.push(screen.queryByText(/Your phone can do this by itself/) !== null);
    if (!mentions.at(-1)) continue;
    await tap('Set it up');
    expect(heading('Automatic detection')).toBeOnTheScreen();
    await tap('Back');
  }
  expect(mentions).toEqual([false, false, true, false]);
});

test('a reason that an earlier release stored as a sentence is shown as it is', async () => {
  seed({ cars: [car({ autoOffReason: 'Automatic detection is off because of rain.' })] });
  await launch();
  expect(screen.getByText('Blue hatch: Automatic detection is off because of rain.')).toBeOnTheScreen();
});
