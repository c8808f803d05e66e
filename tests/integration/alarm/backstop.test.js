const { HOUR } = require('../../support/phone/clock');
const { closedWithTimer, parked } = require('./scene');

const ALL = [20, 30, 35, 45];

function restart(phone, options) {
  phone.powerOff();
  phone.powerOn(options);
}

test('restart with no boot broadcast to notifee, app never reopened', async () => {
  const { phone, until, heard } = await closedWithTimer('android');
  restart(phone, { bootBroadcast: false });
  await until(29);
  expect(phone.process).toBeNull();
  await until(120);
  expect(heard()).toEqual(ALL);
  expect(phone.posts[0]).toMatchObject({ title: 'Parking ends at 12:30', source: 'backstop' });
});

test('an update that wipes the alarms, app never reopened', async () => {
  const { phone, until, heard } = await closedWithTimer('android');
  phone.update();
  await until(120);
  expect(heard()).toEqual(ALL);
});

test('it rings before the first unlock, and notifee’s late copy replaces it without a second sound', async () => {
  const { phone, until, heard } = await closedWithTimer('android');
  restart(phone, { locked: true });
  await until(28);
  expect(heard()).toEqual([20]);
  phone.unlock();
  await until(29);
  expect(phone.shownAlerts).toMatchObject([{ title: 'Parking ends at 12:30', source: 'notifee' }]);
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
});

test('exact access revoked with the app closed: the inexact twin still rings', async () => {
  const { phone, until, heard } = await closedWithTimer('android', { random: () => 0.05 });
  phone.setExactAccess(false);
  await until(120);
  expect(heard().map(Math.floor)).toEqual([23, 32, 37, 47]);
});

test('a clock that jumps a day ahead and is put right loses no alert, app never reopened', async () => {
  const { phone, until, heard } = await closedWithTimer('android');
  phone.setClock(phone.now + 24 * HOUR);
  await phone.wait(60);
  phone.kill();
  phone.setClock(phone.now - 24 * HOUR);
  await until(40);
  expect(heard().filter((minute) => minute < 40)).toEqual([20, 30, 35]);
});

test('after a long time off, only the latest alert rings', async () => {
  const { phone, until } = await closedWithTimer('android');
  phone.powerOff();
  await until(32);
  phone.powerOn({ locked: true });
  expect(phone.sounds.map(({ title }) => title)).toEqual(['Parking expired at 12:30']);
});

test.each([
  ['Add 15 min', [20, 35, 45, 50, 60]],
  ['Snooze', [20, 26, 30, 35, 45]],
])('%s works on the backstop’s copy', async (label, rings) => {
  const { phone, until, heard } = await closedWithTimer('android');
  phone.update();
  await until(21);
  phone.press(phone.posts[0], label);
  await until(120);
  expect(heard()).toEqual(rings);
});

test.each([
  ['swiped', (phone) => phone.swipe(phone.posts[0])],
  ['tapped', (phone) => phone.press(phone.posts[0])],
])('an alert %s before the backstop looks is not posted again', async (_, answer) => {
  const { phone, until, heard } = await closedWithTimer('android');
  await until(20);
  phone.kill();
  answer(phone);
  await until(29);
  expect(heard()).toEqual([20]);
});

test('a tap on the backstop’s copy cancels notifee’s late one', async () => {
  const { phone, until } = await closedWithTimer('android');
  restart(phone, { bootBroadcast: false });
  await until(21);
  phone.press(phone.posts[0]);
  await until(22);
  restart(phone);
  await until(29);
  expect(phone.posts).toHaveLength(1);
});

test.each([
  ['update', ALL],
  ['forceStop', [60]],
])(
  'after %s and an opening, an alert from the backstop does not ring again at a later restart',
  async (fault, rings) => {
    const { phone, reopen, until, heard } = await closedWithTimer('android');
    phone[fault]();
    await until(60);
    await reopen();
    expect(phone.shownAlerts).toMatchObject([{ title: 'Parking overdue since 12:30' }]);
    await until(300);
    restart(phone);
    await until(360);
    expect(heard()).toEqual(rings);
  },
);

test('an ended timer never rings from the backstop', async () => {
  const { phone, car, setTimer, settle, until, heard } = await parked('android');
  await setTimer();
  await phone.app.pickUpSpot(car.spotId);
  await settle();
  restart(phone, { locked: true });
  await until(120);
  expect(heard()).toEqual([]);
});

test('a backstop that cannot be set is reported, until it can', async () => {
  const { phone, setTimer, reopen } = await parked('android');
  const { replace } = phone.backstop;
  phone.backstop.replace = () => {
    throw new Error('No space left on device');
  };
  await setTimer();
  expect(phone.alarmCheck).toEqual(['no-backstop']);
  phone.backstop.replace = replace;
  await reopen();
  expect(phone.alarmCheck).toEqual([]);
});

test('late inexact alerts that fill the phone’s limit do not make scheduling fail', async () => {
  const { phone, car, until, settle } = await parked('android', { hasExactAlarms: false, random: () => 0.9 });
  const cars = [car];
  while (cars.length < 18) cars.push(await phone.addParkedCar(`Van ${cars.length}`));
  for (const { spotId } of cars) await phone.app.setTimer(spotId, { minutes: 30 }, 10);
  await until(21);
  await settle();
  expect(phone.alarmCheck).toEqual(['inexact']);
});
