const { heading, launch, moveTo, press, screen, skip, tap, type, within } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, seed, spot, stored, timer, van } = require('../support/screens/saved-data');

const alarm = () => screen.queryByTestId('alarm');
const offers = () =>
  within(alarm())
    .getAllByRole('button')
    .map(({ props }) => props.accessibilityLabel);
const answer = (name) => press(within(alarm()).getByRole('button', { name }));

async function launchAway(timers) {
  seed({
    cars: [car(), van()],
    spots: [spot(fromHome(300)), spot({ id: 'other', carId: 'van', ...fromHome(300) })],
    timers,
  });
  await launch();
}

test('of two alarms the overdue one shows first, with a count of the others', async () => {
  await launchAway([timer(-7), timer(9, { spotId: 'other' })]);
  expect(alarm()).toHaveTextContent(/^Parking overdue since 11:53Blue hatch.*1 more alarm waiting/);
  expect(alarm()).toHaveTextContent(/Close this and it rings again at 12:08. Stop ends its reminders./);
  await answer('Stop');
  expect(alarm()).toHaveTextContent(/^Parking ends at 12:09.*Red van/);
  expect(alarm()).not.toHaveTextContent(/more alarm/);
});

test('Navigate opens over a sheet and a dialog, and the unsaved note is there on the way back', async () => {
  await launchAway([timer(11)]);
  await tap('Blue hatch parking spot');
  await tap('Edit note');
  await type('Note', 'Level 4');
  await tap('Close');
  await skip(2);
  await answer('Navigate');
  expect(heading('Navigate')).toBeOnTheScreen();
  expect(screen.queryByText('Discard changes?')).toBeNull();
  expect(screen.queryByLabelText('Note')).toBeNull();
  await tap('Back');
  await tap('Save note');
  expect(stored('spots')[0].note).toBe('Level 4');
});

test('with storage full, Navigate and Stop still put the card away', async () => {
  await launchAway([timer(9)]);
  phone.writeError = 'database or disk is full';
  await answer('Navigate');
  expect(heading('Navigate')).toBeOnTheScreen();
  expect(alarm()).toBeNull();
  await skip(10);
  await answer('Stop');
  expect(screen.getByTestId('timer-clock')).toHaveTextContent(/No more reminders/);
  await skip(10);
  expect(alarm()).toBeNull();
});

test('the card offers only what would work where the driver is', async () => {
  await launchAway([timer(9)]);
  expect(offers()).toEqual(['Dismiss', 'Navigate', 'Snooze', 'Add 15 min']);
  await answer('Snooze');
  expect(screen.getByTestId('timer-clock')).toHaveTextContent(/Warning at 12:05/);
  await skip(5);
  expect(offers()).toEqual(['Dismiss', 'Navigate', 'Add 15 min']);

  await press(within(screen.getByTestId('parked-strip')).getByRole('button', { name: 'Navigate' }));
  expect(offers()).toEqual(['Dismiss', 'Add 15 min']);
  await tap('Back');
  await moveTo(fromHome(295));
  await answer('Mark as picked up');
  expect(alarm()).toBeNull();
  expect(screen.getByText('The timer for Blue hatch has ended.')).toBeOnTheScreen();
});

test('an alarm from an earlier day gives its date', async () => {
  await launchAway([timer(-3 * 24 * 60)]);
  expect(alarm()).toHaveTextContent(/^Parking overdue since 12:00 on (7 Jun|Jun 7)/);
});
