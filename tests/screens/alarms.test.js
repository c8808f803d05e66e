const { button, launch, screen, setAppState, tap, type, wait } = require('../support/screens/app');
const { phone, testOn } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');

const SET_ALARM_CLOCK = 4;

beforeEach(() => seed({ spots: [spot()] }));

test('check 8: 6 min with a 5 min lead rings after one minute, and 4 min is refused', async () => {
  await launch();
  await tap('Set timer');
  await type('Hours', '0');
  await type('Minutes', '4');
  expect(button('Start timer')).toBeDisabled();
  await type('Minutes', '6');
  await tap('5 min before');
  const startedAt = Date.now();
  await tap('Start timer');
  const first = Math.min(...phone.alarmTimes);
  expect((first - startedAt) / 60_000).toBeCloseTo(1, 1);
  await wait(61_000);
  expect(screen.getByTestId('alarm')).toHaveTextContent(/Parking ends at 12.06/);
});

test('the alarm card shows at the warning, and adding time puts it away', async () => {
  await launch();
  await tap('30 min');
  await setAppState('background');
  jest.setSystemTime(Date.now() + 20 * 60_000 - 2_000);
  await setAppState('active');
  expect(screen.queryByTestId('alarm')).toBeNull();
  await wait(3_000);
  expect(screen.getByTestId('alarm')).toHaveTextContent(/Parking ends at 12.30.*Blue hatch/);
  await tap('Add 15 min to the timer');
  expect(screen.queryByTestId('alarm')).toBeNull();
  expect(screen.getByTestId('timer-clock')).toHaveTextContent(/^25 min left/);
});

testOn('android', 'an alarm problem shows on the Main map with its remedy, until it is mended', async () => {
  phone.hasExactAlarms = false;
  await launch();
  await tap('30 min');
  expect(screen.getByText('Exact alarms are not allowed')).toBeOnTheScreen();
  await tap('Allow exact alarms');
  expect(phone.opened).toEqual(['exact alarms']);
  await setAppState('background');
  phone.hasExactAlarms = true;
  await setAppState('active');
  expect(screen.queryByTestId('alarm-problem')).toBeNull();
  await wait(2_000);
  const types = phone.triggers.map(({ alarmManager }) => alarmManager.type);
  expect(new Set(types)).toEqual(new Set([SET_ALARM_CLOCK]));
});
