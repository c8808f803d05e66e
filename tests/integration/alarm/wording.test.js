const { NOON, SYSTEMS } = require('../../support/phone');
const { HOUR, MINUTE } = require('../../support/phone/clock');
const { closedWithTimer, parked } = require('./scene');

describe.each(SYSTEMS)('on simulated %s', (os) => {
  test('alerts follow the 24-hour switch, also when it changes under a running timer', async () => {
    const { phone, reopen, until } = await closedWithTimer(os, { start: NOON + 2 * HOUR });
    await until(21);
    phone.uses24Hours = false;
    await reopen();
    await until(31);
    expect(phone.posts.map(({ title }) => title)).toEqual([
      'Parking ends at 14:30',
      'Parking expired at 2:30\u00a0PM',
    ]);
  });

  test('alerts follow a car that is renamed under a running timer', async () => {
    const { phone, car, setTimer, settle, until } = await parked(os);
    await setTimer();
    await phone.app.editCar(car.carId, { name: 'Camper', color: '#3366cc' });
    await settle();
    phone.kill();
    await until(21);
    expect(phone.posts[0].body).toContain('Head back to Camper.');
  });

  test('a warning before midnight gives the date of an end after it', async () => {
    const { phone, until } = await closedWithTimer(os, { start: NOON + 11 * HOUR + 35 * MINUTE });
    await until(31);
    expect(phone.posts).toMatchObject([
      {
        title: 'Parking ends at 00:05 on 4 May',
        body: 'Head back to Blue van. Adding time here does not pay the meter.',
      },
      { title: 'Parking expired at 00:05' },
    ]);
  });

  test.each([
    [10, ['Add 15 min', 'Picked up', 'Snooze']],
    [5, ['Add 15 min', 'Picked up']],
  ])('a warning %i min ahead offers Snooze only if a snooze would ring', async (lead, labels) => {
    const { phone, setTimer, until } = await parked(os);
    await setTimer(30, lead);
    await until(29);
    expect(phone.buttons(phone.posts[0].notification).map(({ title }) => title)).toEqual(labels);
  });

  test('Stop silences the reminders with storage full, and is stored once there is room', async () => {
    const { phone, reopen, settle, until, heard } = await closedWithTimer(os);
    await until(31);
    phone.writeError = 'database or disk is full';
    phone.press(phone.posts.at(-1), 'Stop');
    await settle();
    await until(40);
    phone.writeError = null;
    await reopen();
    phone.kill();
    await reopen();
    await until(60);
    expect(heard()).toEqual([20, 30]);
    expect(phone.notices).toEqual([]);
  });
});
