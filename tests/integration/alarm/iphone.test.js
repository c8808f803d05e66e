const { fromHome } = require('../../support/places');
const { closedWithTimer, parked } = require('./scene');

const OLD_IPHONE = { version: 18 };

test('AlarmKit rings "Leave now", the warning and the expiry through the silent switch', async () => {
  const { phone, setTimer, settle, until, heard } = await parked('ios', { isSilenced: true });
  await setTimer();
  const at = new Date(phone.now).toISOString();
  phone.app.usePosition.setState({ fix: { ...fromHome(900), accuracyM: 5, at } });
  await settle();
  expect(phone.alarmCheck).toEqual([]);
  phone.kill();
  await until(120);
  expect(heard()).toEqual([13, 20, 30]);
  expect(phone.sounds[1].title).toBe('Parking ends at 12:30 · Blue van');
});

test('notifee’s alert for the same moment carries the buttons and makes no second sound', async () => {
  const { phone, settle, until, heard } = await closedWithTimer('ios');
  await until(21);
  expect(phone.sounds).toMatchObject([{ source: 'alarmKit' }]);
  phone.press(phone.posts[0], 'Add 15 min');
  await settle();
  expect(phone.alarmKit.ringing).toEqual([]);
  await until(120);
  expect(heard()).toEqual([20, 35, 45, 50, 60]);
});

test('where AlarmKit fails for a hidden app, its twin still makes a sound', async () => {
  const { until, heard } = await closedWithTimer('ios', { hidesApp: true });
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
});

test('AlarmKit’s own button says Silence, since the reminders go on after it', async () => {
  const { phone, until, heard } = await closedWithTimer('ios');
  await until(31);
  expect(phone.alarmKit.ringing.at(-1).silenceLabel).toBe('Silence');
  phone.alarmKit.stop();
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
});

test('AlarmKit rings on when the words of its alarm change, as in a new time zone or for a new name', async () => {
  const { phone, car, setTimer, settle, until } = await parked('ios');
  await setTimer();
  await until(21);
  await phone.app.editCar(car.carId, { name: 'Golf', color: '#ef3b3b' });
  await settle();
  expect(phone.alarmKit.ringing).toHaveLength(1);
});

test('the alarm check reads the Time Sensitive switch', async () => {
  const { phone, setTimer } = await parked('ios', { allowsTimeSensitive: false });
  await setTimer();
  expect(phone.alarmCheck).toEqual(['time-sensitive-off']);
});

test('opening the app leaves an unanswered alarm ringing', async () => {
  const { phone, until, reopen } = await closedWithTimer('ios');
  await until(21);
  await reopen();
  expect(phone.alarmKit.ringing).toHaveLength(1);
});

test('AlarmKit is asked for with the first timer, and not before', async () => {
  const { phone, setTimer, settle } = await parked('ios');
  await settle();
  expect(phone.alarmKit.access).toBe('undetermined');
  await setTimer();
  expect(phone.alarmKit.access).toBe('granted');
});

test('where AlarmKit is refused, notifee sounds, and the alarm check leads to the switch', async () => {
  const { phone, setTimer, reopen, until } = await parked('ios');
  phone.alarmKit.answer = 'denied';
  await setTimer();
  expect(phone.alarmCheck).toEqual(['alarms-refused']);
  await until(21);
  await phone.finish(phone.app.resolveAlarmProblem('alarms-refused'));
  expect(phone.opened).toEqual(['app settings']);
  phone.alarmKit.setAccess(true);
  await reopen();
  expect(phone.alarmCheck).toEqual([]);
  await until(31);
  expect(phone.sounds.map(({ source }) => source)).toEqual(['notifee', 'alarmKit']);
});

test('before iOS 26 notifee plays the bundled alarm sound, and the alarm check names the silent switch', async () => {
  const { phone, setTimer, until, heard } = await parked('ios', OLD_IPHONE);
  await setTimer();
  expect(phone.alarmCheck).toEqual(['alarms-missing']);
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
  expect(phone.sounds.map(({ notification }) => notification.ios.sound)).toEqual(
    Array(4).fill('parking_alarm.wav'),
  );
});

test('an alarm past AlarmKit’s own limit is sounded by notifee, and reported', async () => {
  const { phone, setTimer, until } = await parked('ios');
  phone.alarmKit.limit = 1;
  await setTimer();
  expect(phone.alarmCheck).toEqual(['alarms-failed']);
  phone.kill();
  await until(31);
  expect(phone.sounds.map(({ source }) => source)).toEqual(['alarmKit', 'notifee']);
});

test.each([
  ['muted', { muted: true }],
  ['notifications-off', { allowed: false }],
])('%s: AlarmKit rings every alert, and without it the driver is told', async (problem, settings) => {
  const { until, heard } = await closedWithTimer('ios', settings);
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
  const { phone, setTimer } = await parked('ios', { ...OLD_IPHONE, ...settings });
  await setTimer();
  expect(phone.alarmCheck).toEqual([problem, 'alarms-missing']);
});

test.each([
  ['with AlarmKit, at any time', {}, 600],
  ['without it, on a trip to Settings', OLD_IPHONE, 20],
])(
  'a timer set with notifications off rings once they are turned on, app never reopened: %s',
  async (_, model, seconds) => {
    const { phone, setTimer, until, heard } = await parked('ios', { ...model, allowed: false });
    await setTimer();
    phone.leave();
    await phone.wait(seconds);
    phone.allowed = true;
    await until(120);
    expect(heard()).toEqual([20, 30, 35, 45]);
  },
);

test('notifications turned off and on again around an opening make no alert sound twice', async () => {
  const { phone, reopen, until, heard } = await closedWithTimer('ios');
  phone.allowed = false;
  await reopen();
  phone.kill();
  phone.allowed = true;
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
});
