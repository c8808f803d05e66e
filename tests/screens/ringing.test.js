const { heading, launch, press, screen, skip, tap, type, within } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, seed, spot, stored, timer, van } = require('../support/screens/saved-data');

const alarm = () => screen.queryByTestId('alarm');
const offers = () =>
  within(alarm())
    .getAllByRole('button')
    .map(({ props }) => props.accessibilityLabel.replace(' to the timer', ''));
const ADD = ['Add 15 min', 'Add 30 min', 'Add 1 h'];
const answer = (name) => press(within(alarm()).getByRole('button', { name }));

async function launchAway(timers) {
  seed({
    cars: [car(), van()],
    spots: [spot(fromHome(300)), spot({ id: 'other', carId: 'van', ...fromHome(300) })],
    timers,
  });
  await launch();
}

test('of two alarms the overdue one shows first, and names the car that is waiting', async () => {
  await launchAway([timer(-7), timer(9, { spotId: 'other' })]);
  expect(alarm()).toHaveTextContent(
    /^7 min overParking overdue since 11:53 · Blue hatch.*Also ringing: Red van/,
  );
  expect(alarm()).toHaveTextContent(/Close this and it rings again at 12:08./);
  await answer('Stop');
  expect(alarm()).toHaveTextContent(/^9 min leftParking ends at 12:09.*Red van/);
  expect(alarm()).not.toHaveTextContent(/Also ringing/);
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
  expect(offers()).toEqual(['Dismiss', 'Navigate', 'Picked up', 'Snooze', ...ADD]);
  await answer('Snooze');
  expect(screen.getByTestId('timer-clock')).toHaveTextContent(/Warning at 12:05/);
  await skip(5);
  expect(offers()).toEqual(['Dismiss', 'Navigate', 'Picked up', ...ADD]);

  await tap('Blue hatch parking spot', 'Blue hatch parking spot');
  expect(offers()).toEqual(['Dismiss', ...ADD]);
  await tap('Back');
  await answer('Picked up');
  expect(alarm()).toBeNull();
  expect(screen.getByText('The timer for Blue hatch has ended.')).toBeOnTheScreen();
});

test('over the Main map each fact and action shows once, and added time has Undo', async () => {
  await launchAway([timer(9)]);
  for (const once of [/12:09/, /9 min left/, 'Navigate', /15 min/])
    expect(screen.getAllByText(once)).toHaveLength(1);
  await answer('Add 30 min to the timer');
  expect(screen.getByTestId('timer-clock')).toHaveTextContent(/^39 min left/);
  await tap('Undo');
  expect(alarm()).toHaveTextContent(/^9 min left/);
});

test('an alarm from an earlier day gives its date', async () => {
  await launchAway([timer(-3 * 24 * 60)]);
  expect(alarm()).toHaveTextContent(/Parking overdue since 12:00 on (7 Jun|Jun 7)/);
});
