const {
  button,
  heading,
  launch,
  moveTo,
  openFromMenu,
  screen,
  tap,
  wait,
  within,
} = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { minutesAgo, seed, spot, stored } = require('../support/screens/saved-data');

const SAVE = 'Save parking spot';
const MINUTE = 60_000;

const timer = () => ({
  id: 'timer',
  spotId: 'spot',
  expiresAt: minutesAgo(-45.5),
  leadMin: 10,
  notificationId: 'timer',
  state: 'scheduled',
});
const active = () => stored('spots').filter(({ status }) => status === 'active');
const running = () => stored('timers').filter(({ state }) => state === 'scheduled');
const cardUndo = () => within(screen.getByTestId('parked-strip')).queryByRole('button', { name: 'Undo' });

test('the car button asks before it ends a timer, and Undo lasts 15 min through a restart', async () => {
  const { expiresAt } = timer();
  seed({ spots: [spot({ note: 'Level 3' })], timers: [timer()] });
  await launch();
  expect(within(button(SAVE)).getByText('Save')).toBeOnTheScreen();
  await moveTo(fromHome(80));
  await tap(SAVE);
  expect(screen.getByText(/parked 80 m away, and its timer has 45 min left/)).toBeOnTheScreen();
  expect(button('Navigate')).toBeOnTheScreen();
  expect(stored('spots')).toHaveLength(1);
  await tap('I moved the car');
  expect(running()).toEqual([]);
  await moveTo(fromHome(200));
  await tap(SAVE);
  jest.setSystemTime(Date.now() + 14 * MINUTE);
  await launch();
  await tap('Undo');
  await tap('Undo');
  expect(active()).toMatchObject([{ id: 'spot', note: 'Level 3' }]);
  expect(running()).toMatchObject([{ spotId: 'spot', expiresAt }]);
  // The driver stands at the second stray spot, and has walked away from the first.
  expect(stored('spots')).toMatchObject([fromHome(80), { id: 'spot' }]);

  await moveTo(fromHome(10));
  await tap(SAVE);
  expect(cardUndo()).toBeOnTheScreen();
  jest.setSystemTime(Date.now() + 15 * MINUTE);
  await wait(15_000);
  expect(cardUndo()).toBeNull();
});

test('Undo of a spot placed by hand ends on the main map', async () => {
  seed({ spots: [spot()] });
  await launch();
  await tap('Place on map');
  await tap('Confirm');
  expect(heading('Spot detail')).toBeOnTheScreen();
  await tap('Undo');
  expect(screen.queryByText('Not found')).toBeNull();
  expect(button(SAVE)).toBeOnTheScreen();
  expect(stored('spots')).toMatchObject([{ id: 'spot', status: 'active' }]);
});

test('"Still parked here" asks before it ends another spot\'s timer, and Undo brings that back', async () => {
  const old = { id: 'old', address: 'Old Road', status: 'picked_up', pickedUpAt: minutesAgo(40) };
  seed({ spots: [spot({ ...old, ...fromHome(900), savedAt: minutesAgo(90) }), spot()], timers: [timer()] });
  await launch();
  await openFromMenu('History');
  await tap(/Old Road/);
  await tap('Still parked here');
  expect(screen.getByText(/timer has 45 min left/)).toBeOnTheScreen();
  await tap('I moved the car');
  expect([active(), running()]).toMatchObject([[{ id: 'old' }], []]);
  await tap('Undo');
  expect([active(), running()]).toMatchObject([[{ id: 'spot' }], [{ spotId: 'spot' }]]);
});

test('a cold save waits for an accurate fix, and saves it with no warning', async () => {
  seed();
  phone.position.ageMs = 60_000;
  await launch();
  await tap(SAVE);
  await moveTo({ ...fromHome(100), accuracy: 120 });
  await wait(2_000);
  expect(heading('Finding your position')).toBeOnTheScreen();
  await moveTo({ ...fromHome(10), accuracy: 5 });
  expect(stored('spots')).toMatchObject([{ ...fromHome(10), accuracyM: 5 }]);
});

test('the weak signal sheet follows the fixes, and saves the one that it shows', async () => {
  seed();
  phone.position.accuracy = 120;
  await launch();
  await tap(SAVE);
  await wait(4_000);
  await moveTo({ accuracy: 80 });
  expect(screen.getByText(/accurate only to 80 m/)).toBeOnTheScreen();
  await moveTo({ ...fromHome(60), accuracy: 5 });
  expect(screen.getByText(/now accurate to 5 m/)).toBeOnTheScreen();
  expect(stored('spots')).toEqual([]);
  await tap('Save anyway');
  expect(stored('spots')).toMatchObject([{ ...fromHome(60), accuracyM: 5 }]);
});
