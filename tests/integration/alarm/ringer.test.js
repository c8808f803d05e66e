const { MINUTE } = require('../../support/phone/clock');
const { closedWithTimer, parked } = require('./scene');

const ALL = [20, 30, 35, 45];
const SAMSUNG_ON_VIBRATE = { isSamsung: true, isSilenced: true };

const channelsHeard = (phone) => [
  ...new Set(phone.sounds.map(({ notification }) => notification.android.channelId)),
];

async function ringing(settings = SAMSUNG_ON_VIBRATE) {
  const scene = await closedWithTimer('android', settings);
  await scene.until(21);
  expect(scene.phone.sounding).toHaveLength(1);
  return scene;
}

test('a Samsung on vibrate rings each alert once: 5 min, or 30 s for a reminder', async () => {
  const { phone, until, heard } = await closedWithTimer('android', SAMSUNG_ON_VIBRATE);
  await until(600);
  expect(heard()).toEqual(ALL);
  expect(phone.sounds.map(({ at, soundsUntil }) => Math.round((soundsUntil - at) / MINUTE / 0.5))).toEqual([
    10, 10, 1, 1,
  ]);
});

test('it rings on through the opening of the shade and of the app', async () => {
  const { phone, reopen, heard } = await ringing({});
  phone.openShade();
  await reopen();
  expect(phone.sounding).toHaveLength(1);
  expect(heard()).toEqual([20]);
});

test('it rings before the first unlock, and notifee’s late copy does not cut it off', async () => {
  const { phone, until, heard } = await closedWithTimer('android', SAMSUNG_ON_VIBRATE);
  phone.powerOff();
  phone.powerOn({ locked: true });
  await until(20.6);
  phone.unlock();
  await until(20.8);
  expect(phone.posts.map(({ source }) => source)).toEqual(['backstop', 'notifee']);
  expect(phone.sounding).toHaveLength(1);
  expect(heard()).toEqual([20]);
});

test('two cars in the same second both ring, and one’s answer leaves the other ringing', async () => {
  const { phone, car, until, settle } = await parked('android');
  const other = await phone.addParkedCar('Red hatch');
  for (const { spotId } of [car, other]) await phone.app.setTimer(spotId, { minutes: 30 }, 0);
  await until(31);
  phone.press(phone.posts[0], 'Stop');
  await settle();
  expect(phone.sounding).toMatchObject([{ body: expect.stringContaining('Red hatch') }]);
});

test('Silence works on a locked phone, and ends this ring only', async () => {
  const { phone, reopen, until, heard } = await ringing();
  phone.lock();
  expect(phone.ringer.button).toBe('Silence');
  phone.ringer.silence();
  await reopen();
  expect(phone.sounding).toEqual([]);
  await until(120);
  expect(heard()).toEqual(ALL);
});

describe.each([
  ['the ringer', {}],
  ['the channel, after the ringer was refused', { restricted: true }],
])('from %s', (_, settings) => {
  test.each([
    ['Snooze', (phone, alert) => phone.press(alert, 'Snooze')],
    ['a tap', (phone, alert) => phone.press(alert)],
    ['a swipe', (phone, alert) => phone.swipe(alert)],
    ['a pick-up', (phone, _alert, car) => phone.app.pickUpSpot(car.spotId)],
    ['a deletion', (phone, _alert, car) => phone.app.deleteCar(car.carId)],
  ])('the sound stops within 2 s of %s', async (_answer, answer) => {
    const { phone, car } = await ringing(settings);
    await answer(
      phone,
      phone.posts.find(({ source }) => source === 'notifee'),
      car,
    );
    await phone.wait(2);
    expect(phone.sounding).toEqual([]);
  });
});

test('a pick-up stops a ring whose notification never came', async () => {
  const { phone, car, until } = await closedWithTimer('android', { dropsNextPost: true });
  await until(20.1);
  expect(phone.sounding).toHaveLength(1);
  await phone.restart().pickUpSpot(car.spotId);
  await phone.wait(2);
  expect(phone.sounding).toEqual([]);
});

test('it is quieter for as long as a call lasts', async () => {
  const { phone } = await ringing({ isInCall: true });
  expect(phone.ringer.volume).toBeLessThan(0.2);
  phone.isInCall = false;
  await phone.wait(2);
  expect(phone.ringer.volume).toBe(1);
});

test.each([
  ['its channel is blocked', { blockedChannel: 'Alarm ringing' }, {}],
  ['its channel is blocked with the app closed', {}, { blockedChannel: 'Alarm ringing' }],
  ['background use is restricted', {}, { restricted: true }],
  ['the backstop never answers', { hangs: Array(99).fill('setBackstop') }, {}],
])('where %s, the sounding channel rings each alert once', async (_, before, after) => {
  const { phone, until, heard } = await closedWithTimer('android', before);
  Object.assign(phone, after);
  await until(120);
  expect(heard().map(Math.floor)).toEqual(ALL);
  expect(channelsHeard(phone)).toEqual(['alarm-2']);
});

test.each([
  [{ blocksAlarms: true }, 'do-not-disturb', 'android.settings.ZEN_MODE_PRIORITY_SETTINGS'],
  [{ blockedChannel: 'Alarm ringing' }, 'ringer-blocked', 'notification settings'],
])('the alarm check reports %j, and leads to its switch', async (settings, problem, page) => {
  const { phone, setTimer } = await parked('android', settings);
  await setTimer();
  expect(phone.alarmCheck).toEqual([problem]);
  await phone.finish(phone.app.resolveAlarmProblem(problem));
  expect(phone.opened).toEqual([page]);
});

test('the countdown is back after a restart, with no JavaScript, and goes at the expiry', async () => {
  const { phone, until } = await closedWithTimer('android');
  const shown = () => [...phone.shown.values()].map(({ body }) => body);
  phone.powerOff();
  phone.powerOn({ bootBroadcast: false });
  expect(shown()).toEqual(['Parking ends at 12:30']);
  expect(phone.process).toBeNull();
  await until(31);
  expect(shown()).not.toContain('Parking ends at 12:30');
});

test('alerts that version 1.1 left with the backstop ring after the update, app never opened', async () => {
  const { phone, until, heard } = await closedWithTimer('android', { blockedChannel: 'Alarm ringing' });
  phone.backstop.entries = phone.backstop.entries.map(
    ({ dueAt, postAt, until: end, isDone, notification }) => ({
      dueAt,
      postAt,
      until: end,
      isDone,
      notification,
    }),
  );
  phone.update();
  await until(120);
  expect(heard().map(Math.floor)).toEqual(ALL);
});

test('one Stop makes one sync, with one look back', async () => {
  const { phone, until, settle } = await closedWithTimer('android');
  await until(31);
  phone.calls = [];
  phone.press(phone.posts.at(-1), 'Stop');
  await settle();
  expect(phone.calls.filter((name) => name === 'getTriggerNotificationIds')).toHaveLength(2);
  expect(phone.calls.length).toBeLessThanOrEqual(15);
});
