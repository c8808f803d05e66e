const { NOON, SYSTEMS } = require('../../support/phone');
const { HOUR, MINUTE } = require('../../support/phone/clock');
const { fromHome } = require('../../support/places');
const { closedWithTimer, parked } = require('./scene');

describe.each(SYSTEMS)('on simulated %s', (os) => {
  test('check 8: a 6 min timer with a 5 min lead rings at 1 min', async () => {
    const { phone, setTimer, until, heard } = await parked(os);
    await setTimer(6, 5);
    expect(phone.alarmCheck).toEqual([]);
    phone.leave();
    await until(2);
    expect(heard()).toEqual([1]);
    expect(phone.posts[0].title).toBe('Parking ends at 12:06');
    expect(phone.posts[0].body).toContain('Blue van');
  });

  test('app killed before the alarm, and the phone dozing', async () => {
    const { phone, until, heard } = await closedWithTimer(os);
    phone.dozing = true;
    await until(120);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test('a timer replaced several times in one second', async () => {
    const { phone, clock, car, until, heard } = await parked(os);
    for (const minutes of [15, 90, 20, 60, 30]) {
      await clock.advance(150);
      await phone.app.setTimer(car.spotId, { at: NOON + minutes * MINUTE }, 10);
    }
    await clock.advance(50);
    phone.kill();
    await until(180);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test.each([-5, 2])('a zone change mid-timer, by %i hours', async (hours) => {
    const { phone, until, heard } = await closedWithTimer(os);
    await until(5);
    phone.changeZone(hours);
    await until(600);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test('a reboot with no boot broadcast', async () => {
    const { phone, reopen, until, heard } = await closedWithTimer(os);
    phone.powerOff();
    phone.powerOn({ bootBroadcast: false });
    expect(phone.alarms.size).toBe(os === 'android' ? 0 : 4);
    await reopen();
    phone.kill();
    await until(60);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test('the phone off across warning and expiry', async () => {
    const { phone, reopen, until, heard } = await closedWithTimer(os);
    phone.powerOff();
    await until(32);
    phone.powerOn();
    await reopen();
    expect(phone.app.useAlarms.getState().ringing.kind).toBe('expired');
    expect(phone.app.currentData().timers[0].state).toBe('fired');
    expect(phone.shownAlerts.map(({ title }) => title)).toEqual(['Parking expired at 12:30']);
    await until(60);
    expect(heard().slice(-2)).toEqual([35, 45]);
  });

  test('a cold-start tap opens the right spot, once', async () => {
    const { phone, car, reopen, settle, until } = await closedWithTimer(os);
    await until(21);
    phone.kill();
    phone.press(phone.posts[0]);
    await settle();
    const destination = () => phone.app.useDestination.getState().destination;
    expect(destination()).toEqual({ name: 'Navigate', params: { spotId: car.spotId } });
    phone.kill();
    await reopen();
    expect(destination()).toBeNull();
  });

  test.each([
    ['Add 15 min', 21, [20, 35, 45, 50, 60]],
    ['Snooze', 21, [20, 26, 30, 35, 45]],
    ['Snooze', 27, [20, 30, 35, 45]],
    ['Stop', 31, [20, 30]],
  ])('an action with the app closed applies once: %s at %i min', async (label, minute, rings) => {
    const { phone, settle, until, heard } = await closedWithTimer(os);
    await until(minute);
    const post = phone.posts.at(-1);
    for (let presses = 0; presses < 2; presses++) {
      phone.kill();
      phone.press(post, label);
      await settle();
    }
    await until(120);
    expect(heard()).toEqual(rings);
  });

  test.each([
    // The ringer and AlarmKit need no channel's sound. iphone.test.js has the first two without AlarmKit.
    ['a muted channel', 'muted', true, []],
    ['notifications turned off', 'allowed', false, [os === 'ios' ? 'buttons-hidden' : 'notifications-off']],
    ['a refused trigger', 'refusesTriggers', true, ['failed']],
  ])('%s is reported, and the alarm rings once it is mended', async (_, setting, value, problems) => {
    const { phone, setTimer, reopen, until, heard } = await parked(os, { [setting]: value });
    await setTimer();
    expect(phone.alarmCheck).toEqual(problems);
    phone[setting] = !value;
    await reopen();
    expect(phone.alarmCheck).toEqual([]);
    phone.kill();
    await until(60);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test.each([21, 31, 36])(
    '"Picked up" on the alert of minute %i ends the stay and its alarms, and has Undo',
    async (minute) => {
      const { phone, settle, until } = await closedWithTimer(os);
      await until(minute);
      const { alarmTimes } = phone;
      const alert = phone.posts.at(-1);
      phone.press(alert, 'Picked up');
      await settle();
      expect([phone.active, phone.alarmTimes]).toEqual([[], []]);
      phone.kill();
      phone.press(phone.notices[0], 'Undo');
      await settle();
      phone.press(alert, 'Picked up');
      await settle();
      expect([phone.active.length, phone.alarmTimes]).toEqual([1, alarmTimes]);
    },
  );

  test('00:20 picked at 23:50', async () => {
    const { phone, clock, car, until, heard } = await parked(os, { start: NOON + 11 * HOUR + 50 * MINUTE });
    await phone.app.setTimer(car.spotId, { at: phone.app.nextClockTime(0, 20, clock.now) }, 10);
    await until(31);
    expect(heard()).toEqual([20, 30]);
    expect(phone.posts[1].title).toBe('Parking expired at 00:20');
  });

  test('a car named <b>Tom & Jo</b> appears as typed', async () => {
    const { phone, until } = await closedWithTimer(os, { name: '<b>Tom & Jo</b>' });
    await until(21);
    expect(phone.posts[0].body).toContain('Head back to <b>Tom & Jo</b>.');
  });

  test('a dropped post does not make the expiry silent', async () => {
    const { phone, until, heard } = await closedWithTimer(os);
    await until(21);
    phone.dropsNextPost = true;
    await until(60);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test.each([
    ['picking up', (phone, car) => phone.app.pickUpSpot(car.spotId)],
    ['deleting the spot', (phone, car) => phone.app.deleteSpot(car.spotId)],
    ['deleting the car', (phone, car) => phone.app.deleteCar(car.carId)],
    ['parking elsewhere', (phone, car) => phone.park(car.carId, 500)],
  ])('%s clears every alert', async (_, end) => {
    const { phone, car, setTimer, until, heard } = await parked(os);
    await setTimer();
    await end(phone, car);
    await until(60);
    expect(heard()).toEqual([]);
    expect(phone.shown.size).toBe(0);
  });

  test('a long walk adds "Leave now" and delays nothing', async () => {
    const { phone, clock, setTimer, settle, until, heard } = await parked(os);
    await setTimer();
    const at = new Date(clock.now).toISOString();
    phone.app.usePosition.setState({ fix: { ...fromHome(900), accuracyM: 5, at } });
    await settle();
    phone.kill();
    await until(31);
    expect(heard()).toEqual([13, 20, 30]);
    expect(phone.posts[0].body).toBe('Blue van was a 15 min walk away when measured at 12:00.');
  });

  test('at the pending limit, every warning and expiry still rings', async () => {
    const { phone, car, settle, until, heard } = await parked(os);
    const cars = [car];
    while (cars.length < 20) cars.push(await phone.addParkedCar(`Van ${cars.length}`));
    const expiries = cars.map((_, index) => 30 * (index + 1));
    for (const [index, { spotId }] of cars.entries())
      await phone.app.setTimer(spotId, { minutes: expiries[index] }, 10);
    await settle();
    expect(phone.alarmCheck).toEqual(os === 'ios' ? ['crowded'] : []);
    phone.kill();
    await until(601);
    expect(heard()).toEqual(expect.arrayContaining(expiries.flatMap((minute) => [minute - 10, minute])));
    // Android loses no overdue reminder either, so it has nothing to report.
    if (os === 'android') expect(heard().map(Math.floor)).toContain(575);
  });

  test('the test alarm rings in 10 s with the app closed', async () => {
    const { phone, settle, until, heard } = await parked(os);
    await phone.app.testAlarm();
    await settle();
    phone.kill();
    await until(1);
    expect(heard()).toEqual([10 / 60]);
  });
});

describe('on simulated android only', () => {
  test('exact alarms denied, then granted', async () => {
    const { phone, setTimer, reopen, until, heard } = await parked('android', { hasExactAlarms: false });
    await setTimer();
    expect(phone.alarmCheck).toEqual(['inexact']);
    expect(phone.alarms.size).toBe(4);
    phone.setExactAccess(true);
    await reopen();
    expect(phone.alarmCheck).toEqual([]);
    phone.kill();
    await until(120);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test.each([
    ['a blocked channel', 'blocked', 'channel-blocked'],
    ['restricted background use', 'restricted', 'restricted'],
    ['an alarm volume of zero', 'volumeOff', 'volume-off'],
  ])('%s is reported', async (_, setting, problem) => {
    const { phone, setTimer } = await parked('android', { [setting]: true });
    await setTimer();
    expect(phone.alarmCheck).toEqual([problem]);
  });

  test('a muted backup channel is reported where it is the only sound', async () => {
    const { phone, setTimer } = await parked('android', { muted: true, hasExactAlarms: false });
    await setTimer();
    expect(phone.alarmCheck).toEqual(['muted', 'inexact']);
  });

  test.each(['forceStop', 'update'])('opening the app after %s brings the alarms back', async (fault) => {
    const { phone, reopen, until, heard } = await closedWithTimer('android');
    phone[fault]();
    await reopen();
    phone.kill();
    await until(60);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });
});
