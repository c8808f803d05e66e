const { MINUTE } = require('../../support/phone/clock');
const { closedWithTimer, parked } = require('./scene');

const countdownOf = (phone) => [...phone.shown.values()].find(({ id }) => id.startsWith('countdown/'));

test('no alert lights the screen, and only the last stays showing', async () => {
  const { phone, until } = await closedWithTimer('android');
  await until(600);
  expect(phone.posts.filter(({ notification }) => notification.android.lightUpScreen)).toEqual([]);
  expect([...phone.shown.values()].map(({ title }) => title)).toEqual(['Parking overdue since 12:30']);
});

test('an alert that timed out is still unanswered when the app is opened', async () => {
  const { phone, until, reopen } = await closedWithTimer('android');
  await until(27);
  await reopen();
  expect(phone.stored('timers')[0].answeredUntil ?? null).toBeNull();
});

test('clearing an old "Parking saved" does not silence a ringing alert', async () => {
  const { phone, car, settle, until } = await parked('android');
  const other = await phone.addCar('Red hatch', 'bluetooth');
  phone.kill();
  phone.standAt(900);
  await phone.signal('link-disconnected');
  const saved = [...phone.shown.values()].find(({ title }) => title.startsWith('Parking saved'));
  expect(phone.active.map(({ carId }) => carId)).toContain(other);
  await phone.app.setTimer(car.spotId, { at: phone.now + 30 * MINUTE }, 10);
  await settle();
  phone.kill();
  while (phone.posts.length === 0) await phone.wait(30);
  const [warning] = phone.posts;
  expect(warning.intent).toBe(saved.intent);

  phone.swipe(saved);
  await settle();
  expect(phone.sounding).toMatchObject([{ id: warning.id }]);
  phone.swipe(warning);
  await until(29);
  expect(phone.stored('timers')[0].answeredUntil).toEqual(expect.any(String));
});

test('the countdown’s Add 15 min works with the app closed, and applies once', async () => {
  const { phone, settle, until, heard } = await closedWithTimer('android');
  const countdown = countdownOf(phone);
  for (let presses = 0; presses < 2; presses++) {
    phone.kill();
    phone.press(countdown, 'Add 15 min');
    await settle();
  }
  expect(countdownOf(phone).body).toBe('Parking ends at 12:45');
  await until(120);
  expect(heard()).toEqual([35, 45, 50, 60]);
});

test('the countdown’s Picked up ends the stay before anything rings', async () => {
  const { phone, until, heard } = await closedWithTimer('android');
  phone.press(countdownOf(phone), 'Picked up');
  await until(120);
  expect([phone.active, heard()]).toEqual([[], []]);
});

test('the countdown’s Navigate opens guidance, and leaves the alarms set', async () => {
  const { phone, car, settle, until, heard } = await closedWithTimer('android');
  phone.press(countdownOf(phone), 'Navigate');
  await settle();
  expect(phone.destination).toEqual({ name: 'Navigate', params: { spotId: car.spotId } });
  await until(120);
  expect(heard()).toEqual([20, 30, 35, 45]);
});
