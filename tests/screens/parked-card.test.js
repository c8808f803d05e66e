const { LIGHT } = require('@/constants/colors');
const { button, launch, moveTo, screen, skip, tap, type, wait, within } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, seed, spot, stored, timer, van } = require('../support/screens/saved-data');

const card = () => screen.getByTestId('parked-strip');
const offers = () =>
  within(card())
    .getAllByRole('button')
    .flatMap(({ props }) => props.accessibilityLabel ?? []);

test('the card follows a stay from the save, to the walk away, to the return', async () => {
  seed({});
  await launch();
  await tap('Save parking spot');
  expect(offers()).toEqual(['Undo', '30 min', '1 h', '2 h', 'Set timer', 'Add note', 'Add photo']);
  await tap('Add note');
  await type('Note', ' Level 4, row G ');
  await tap('Save note');
  await moveTo(fromHome(583));
  expect(card()).toHaveTextContent(/^Blue hatch.*Level 4, row G.*583 m south10 min walkNavigate/);
  expect(offers()).not.toContain('Mark as picked up');
  await moveTo(fromHome(10));
  await tap('Mark as picked up');
  expect(stored('spots')).toMatchObject([{ status: 'picked_up', note: 'Level 4, row G' }]);
});

test('after six days it leads with the address, and has no presets', async () => {
  seed({ spots: [spot({ ...fromHome(583), address: 'Terminal 2', savedAt: minutesAgo(6 * 24 * 60) })] });
  await launch();
  expect(card()).toHaveTextContent(/^Blue hatch.*Terminal 2Parked 6 days ago583 m north/);
  expect(offers()).toEqual(['Navigate', 'Set timer']);
});

test('every car’s timer shows, and the card leads with its own and takes its colour', async () => {
  seed({
    cars: [car(), van()],
    spots: [spot(fromHome(300)), spot({ id: 'other', carId: 'van' })],
    timers: [timer(37), timer(95, { spotId: 'other' })],
  });
  const expectTone = (tone) => expect(card()).toHaveStyle({ borderColor: `${LIGHT[tone]}55` });
  await launch();
  expect(card()).toHaveTextContent(/37 min leftEnds 12:37Warning at 12:27Leave by 12:30/);
  expect(screen.getByText('37 min left')).toHaveStyle({ fontSize: 26 });
  expect(button(/1 h 35 min left/)).toHaveTextContent(/^Red van/);
  expectTone('success');
  await skip(28);
  await tap('Dismiss');
  expect(card()).toHaveTextContent(/9 min leftEnds 12:37Alarm at 12:37/);
  expectTone('warning');
  await skip(12);
  await tap('Dismiss');
  expect(card()).toHaveTextContent(/3 min over/);
  expectTone('danger');
  expect(offers()).toContain('Mark as picked up');
});

test('moving the car nearby restarts its 2 h in two taps, whatever was added to them', async () => {
  seed({ spots: [spot()] });
  await launch();
  await tap('2 h');
  await tap('Add 15 min to the timer');
  await skip(100);
  await moveTo(fromHome(30));
  await tap('Save parking spot');
  await tap('Restart 2 h');
  expect(card()).toHaveTextContent(/2 h leftEnds 15:40/);
  expect(offers()).not.toContain('Restart 2 h');
});

test('a distance from an old fix is marked, on the card and on Spot detail', async () => {
  seed({ spots: [spot(fromHome(200))] });
  await launch();
  expect(card()).not.toHaveTextContent(/Old position/);
  await wait(36_000);
  expect(card()).toHaveTextContent(/200 m north.*Old position, from 12:00/);
  await tap('Blue hatch parking spot');
  expect(screen.getByText('Old position, from 12:00')).toBeOnTheScreen();
});

test('after a manual save the note is stored as it is typed, and one that cannot be stored says why', async () => {
  seed({});
  await launch();
  await tap('Place on map');
  await tap('Confirm');
  await type('Note', 'x'.repeat(501));
  expect(screen.getByText('A note can have 500 characters. This one has 501.')).toBeOnTheScreen();
  phone.writeError = 'disk I/O error';
  await type('Note', 'Level 4');
  await wait(500);
  phone.writeError = null;
  expect(screen.getByText(/^Not saved/)).toBeOnTheScreen();
  await type('Note', 'Level 4, row G');
  await wait(500);
  await launch();
  expect(card()).toHaveTextContent(/Level 4, row G/);
});
