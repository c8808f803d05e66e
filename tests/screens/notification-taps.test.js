const { heading, launch, perform, quit, screen, tap, wait } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, seed, spot, van } = require('../support/screens/saved-data');

const DELETED = 'This spot has been deleted';

/** Two cars are parked, and the timer is on the one that is not selected. */
async function launchWithTimerOnVan() {
  const timer = { id: 'timer', notificationId: 'timer', state: 'scheduled', leadMin: 10 };
  seed({
    cars: [car(), van()],
    spots: [spot(), spot({ id: 'far', carId: 'van', address: 'Mill Lane', ...fromHome(300) })],
    timers: [{ ...timer, spotId: 'far', expiresAt: minutesAgo(-30) }],
  });
  await launch();
}

/** Jumps to the next alert, and returns it as the shade shows it. */
async function nextAlarm() {
  jest.setSystemTime(phone.alarmTimes[0]);
  await wait(0);
  return phone.posts.at(-1);
}

const pressWhileOpen = (post) => perform(() => phone.press(post));
const launchByPress = (post) => launch(() => phone.press(post));

function expectWayToVan() {
  expect(heading('Navigate')).toBeOnTheScreen();
  expect(screen.getByTestId('distance')).toHaveTextContent('300 m');
}

test('with the app open, a tap on an alarm opens the way to its car, and a deleted spot says so', async () => {
  await launchWithTimerOnVan();
  await pressWhileOpen(await nextAlarm());
  expectWayToVan();
  const expired = await nextAlarm();
  await tap('Red van parking spot', 'Delete', 'Delete');
  expect(screen.queryByText(DELETED)).toBeNull();
  await pressWhileOpen(expired);
  expect(screen.getByText(DELETED)).toBeOnTheScreen();
});

test('the tap that starts the app opens its screen, but not when Android reports it again', async () => {
  await launchWithTimerOnVan();
  await quit();
  await launchByPress(await nextAlarm());
  expectWayToVan();
  await quit();
  await launchByPress(await nextAlarm());
  expectWayToVan();

  await launch();
  expect(screen.queryByRole('heading', { name: 'Navigate' })).toBeNull();
  expect(screen.getByTestId('parked-strip')).toBeOnTheScreen();

  await quit();
  const overdue = await nextAlarm();
  seed({ spots: [spot()], timers: [] });
  await launchByPress(overdue);
  expect(screen.getByText(DELETED)).toBeOnTheScreen();
});
