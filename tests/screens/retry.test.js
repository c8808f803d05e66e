const { heading, launch, openFromMenu, press, radio, screen, tap, type } = require('../support/screens/app');
const { phone } = require('../support/screens/phone');
const { seed, spot, stored } = require('../support/screens/saved-data');

const retry = () => screen.queryByRole('button', { name: 'Try again' });

async function fail(action) {
  phone.writeError = 'disk I/O error';
  await action();
  phone.writeError = null;
  expect(retry()).toBeOnTheScreen();
}

test('on a spot, Try again stores the present note and timer, and never a rejected photo', async () => {
  seed({ spots: [spot()] });
  await launch();
  await press(screen.getByTestId('map-marker'));

  await tap('Edit note');
  await type('Note', 'Level 2');
  await fail(() => tap('Save note'));
  await type('Note', 'Level 3');
  await tap('Try again');
  expect(stored('spots')).toMatchObject([{ note: 'Level 3' }]);

  await tap('Set timer');
  await fail(() => tap('Start timer'));
  await tap('Close');
  expect(retry()).toBeNull();

  await tap('Set timer');
  await fail(() => tap('Start timer'));
  await type('Hours', '3');
  await type('Minutes', '0');
  await tap('Try again');
  expect((Date.parse(stored('timers')[0].expiresAt) - Date.now()) / 3_600_000).toBeCloseTo(3);
  expect(screen.queryByLabelText('Hours')).toBeNull();

  await tap('Add photo');
  await tap('Take photo');
  await fail(() => tap('Use photo'));
  await tap('Retake');
  expect(retry()).toBeNull();
});

test('Try again goes once a later try succeeds, or the page is left', async () => {
  seed();
  await launch();
  await openFromMenu('Settings');
  await fail(() => press(radio('Dark')));
  await press(radio('Light'));
  expect(retry()).toBeNull();
  await fail(() => press(radio('Dark')));
  await tap('Back');
  expect(retry()).toBeNull();

  await openFromMenu('Cars');
  await tap('Add car');
  await type('Name', 'Van');
  await fail(() => tap('Save car'));
  await type('Name', 'Red van');
  await tap('Try again');
  expect(heading('Cars')).toBeOnTheScreen();
  expect(stored('cars').map(({ name }) => name)).toEqual(['Blue hatch', 'Red van']);
  expect(retry()).toBeNull();
});

test('a write that fails after its page was left says so, and offers no retry', async () => {
  seed();
  await launch();
  await openFromMenu('Settings');
  Object.assign(phone, { writeMs: 75, writeError: 'disk I/O error' });
  await press(radio('Dark'));
  await tap('Back');
  expect(screen.getByText(/^Not saved/)).toBeOnTheScreen();
  expect(retry()).toBeNull();
});
