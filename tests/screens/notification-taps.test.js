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

const pressWhileOpen = (post, label) => perform(() => phone.press(post, label));
const launchByPress = (post, label) => launch(() => phone.press(post, label));

function expectVanDetail() {
  expect(heading('Spot detail')).toBeOnTheScreen();
  expect(screen.getByText('Mill Lane')).toBeOnTheScreen();
}

function expectWayToVan() {
  expect(heading('Navigate')).toBeOnTheScreen();
  expect(screen.getByTestId('distance')).toHaveTextContent('300 m');
}

test('with the app open, an alarm opens its spot, Navigate opens the way, and a deleted spot says so', async () => {
  await launchWithTimerOnVan();
  await pressWhileOpen(await nextAlarm());
  expectVanDetail();
  const expired = await nextAlarm();
  await pressWhileOpen(expired, 'Navigate');
  expectWayToVan();

  await tap('Back');
  await tap('Delete');
  await tap('Delete');
  for (const label of [undefined, 'Navigate']) {
    expect(screen.queryByText(DELETED)).toBeNull();
    await pressWhileOpen(expired, label);
    expect(screen.getByText(DELETED)).toBeOnTheScreen();
    await tap('Back');
  }
});

test('the tap that starts the app opens its screen, but not when Android reports it again', async () => {
  await launchWithTimerOnVan();
  await quit();
  await launchByPress(await nextAlarm());
  expectVanDetail();
  await quit();
  await launchByPress(await nextAlarm(), 'Navigate');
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
