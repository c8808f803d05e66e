const { SYSTEMS } = require('../../support/phone');
const { keyOf } = require('../../support/records');
const { closedWithTimer, parked } = require('./scene');

const ALL = [20, 30, 35, 45];

describe.each([
  ['android', {}],
  ['ios', {}],
  ['ios', { version: 18 }],
])('on simulated %s %j', (os, model) => {
  test('a kill at any native call during "Add 15 min" leaves an alarm for the old or the new end', async () => {
    for (let calls = 1, wasKilled = true; wasKilled; calls++) {
      const { phone, settle, until } = await closedWithTimer(os, model);
      await until(21);
      phone.kill();
      phone.killAfterCalls(calls);
      phone.press(phone.posts[0], 'Add 15 min');
      await settle();
      wasKilled = phone.process === null;
      // Notifee's own alerts must be enough, with no help from the backstop or AlarmKit.
      const titles = phone.triggers.map(({ notification }) => notification.title);
      expect(titles).toContainEqual(expect.stringMatching(/^Parking expired at 12:(30|45)$/));
    }
  });

  test('whichever native call never answers, this timer and later ones ring', async () => {
    const sample = await closedWithTimer(os, model);
    const prompts = ['requestPermission', 'requestAlarmAccess'];
    for (const name of new Set(sample.phone.calls.filter((call) => !prompts.includes(call)))) {
      const { phone, setTimer, until, heard } = await parked(os, { ...model, hangs: [name, name] });
      await setTimer(60);
      await phone.wait(30);
      await phone.app.setTimer(phone.active[0].id, { at: sample.phone.triggers[1].timestamp }, 10);
      await phone.wait(30);
      phone.kill();
      await until(120);
      expect([name, heard()]).toEqual([name, ALL]);
    }
  });
});

describe.each(SYSTEMS)('on simulated %s', (os) => {
  test('a getDisplayedNotifications that never answers silences no timer', async () => {
    const { phone, setTimer, until, heard } = await parked(os);
    phone.hangNext('getDisplayedNotifications', 1000);
    await setTimer();
    await phone.wait(30);
    expect(phone.alarmCheck).toEqual([]);
    phone.kill();
    await until(120);
    expect(heard()).toEqual(ALL);
  });

  test('a call that keeps failing to answer shows in the alarm check, and the card does not wait for it', async () => {
    const { phone, setTimer, until } = await parked(os);
    await setTimer();
    phone.hangNext('getNotificationSettings', 1000);
    await until(19.98);
    void phone.app.syncAlarms();
    await until(20);
    expect(phone.app.useAlarms.getState().ringing.kind).toBe('warning');
    expect(phone.alarmCheck).toEqual(['failed']);
  });

  test('a damaged `timers` value at a background start cancels no alarm, and the driver is told', async () => {
    const { phone, settle, until, heard } = await closedWithTimer(os);
    const [timer] = phone.stored('timers');
    phone.storage.set(keyOf('timers'), '[{"id":');
    await phone.finish(phone.restart().syncAlarms());
    await settle();
    expect(phone.stored('timers')).toEqual([timer]);
    expect(phone.notices).toMatchObject([{ title: 'Parking timer restored · Blue van' }]);
    phone.kill();
    await until(120);
    expect(heard()).toEqual(ALL);
  });

  test('"Add 15 min" works on a timer that is found damaged by that press', async () => {
    const { phone, until, heard } = await closedWithTimer(os);
    await until(21);
    phone.kill();
    phone.storage.set(keyOf('timers'), 'null');
    phone.press(phone.posts[0], 'Add 15 min');
    await until(120);
    expect(heard()).toEqual([20, 35, 45, 50, 60]);
  });

  test('a kill between finding the damage and the repair loses nothing', async () => {
    const { phone, until, heard } = await closedWithTimer(os);
    phone.storage.set(keyOf('timers'), '[{"id":');
    await phone.restart().loadData();
    await phone.finish(phone.restart().syncAlarms());
    await until(120);
    expect(heard()).toEqual(ALL);
  });

  test('a timer whose spot is lost to damage too is reported as lost', async () => {
    const { phone } = await closedWithTimer(os);
    phone.storage.set(keyOf('spots'), '[{"id":');
    await phone.finish(phone.restart().syncAlarms());
    expect(phone.notices).toMatchObject([{ title: 'Parking timer lost' }]);
  });
});

test('on Android the backstop is set although notifee does not answer before the app is left', async () => {
  const { phone, car, settle, until, heard } = await parked('android');
  await settle();
  phone.hangNext('getTriggerNotificationIds');
  await phone.app.setTimer(car.spotId, { minutes: 30 }, 10);
  await phone.wait(0);
  phone.leave();
  await until(120);
  expect(heard().map(Math.floor)).toEqual(ALL);
});
