const { NOON, SYSTEMS } = require('../../support/phone');
const { MINUTE } = require('../../support/phone/clock');
const { parked } = require('./scene');

describe.each(SYSTEMS)('"Leave now" on simulated %s', (os) => {
  async function withAnHour() {
    const scene = await parked(os);
    await scene.setTimer(60);
    const rangAt = () =>
      scene.phone.sounds
        .filter(({ title }) => title.startsWith('Leave now'))
        .map(({ at }) => Math.floor((at - NOON) / MINUTE));
    async function beAt(minute, north, details) {
      await scene.until(minute);
      await scene.phone.beSeenAt(north, details);
    }
    return { ...scene, rangAt, beAt };
  }

  test('rings at once when a longer walk shows that its time has passed', async () => {
    const { beAt, until, rangAt } = await withAnHour();
    await beAt(15, 900);
    await beAt(40, 1200);
    await until(70);
    expect(rangAt()).toEqual([40]);
  });

  test('rings once for a driver who walks steadily away', async () => {
    const { beAt, rangAt } = await withAnHour();
    for (let minute = 1; minute < 45; minute++) await beAt(minute, minute * 70);
    expect(rangAt()).toEqual([27]);
  });

  test('rings once for a driver who then walks back at a steady pace', async () => {
    const { beAt, rangAt } = await withAnHour();
    await beAt(5, 1800);
    for (let minute = 29; minute < 59; minute++) await beAt(minute, 1800 - (minute - 29) * 60);
    expect(rangAt()).toEqual([28]);
  });

  test('rings again for a driver who comes back to the car, and goes 19 min away', async () => {
    const { beAt, until, rangAt } = await withAnHour();
    await beAt(1, 3000);
    await beAt(20, 0);
    await beAt(30, 1140);
    await until(70);
    expect(rangAt()).toEqual([8, 39]);
  });

  test('is not used up by a stray fix of 4 s', async () => {
    const { beAt, until, rangAt } = await withAnHour();
    await beAt(20, 900);
    await beAt(20.02, 3000);
    await beAt(20.09, 900);
    await until(70);
    expect(rangAt()).toEqual([43]);
  });

  test('rings at once even if the call that schedules it hangs', async () => {
    const { phone, beAt, until, rangAt } = await withAnHour();
    await until(39.5);
    phone.hangNext('getNotificationSettings');
    await beAt(39.5, 1200);
    await until(70);
    expect(rangAt()).toEqual([39]);
  });

  test.each([8, 120])('does not ring for a driver seen back at the car, to %i m', async (accuracy) => {
    const { beAt, until, rangAt } = await withAnHour();
    await beAt(15, 900);
    await beAt(40, 30, { accuracy });
    await until(70);
    expect(rangAt()).toEqual([]);
  });

  test('goes away at the car, and time added there does not bring it back', async () => {
    const { phone, car, beAt, until, rangAt } = await withAnHour();
    await beAt(15, 900);
    await until(44);
    expect(phone.app.useAlarms.getState().ringing.kind).toBe('leave');
    await beAt(45, 0);
    expect(phone.app.useAlarms.getState().ringing).toBeNull();
    await until(49);
    await phone.app.addTime(car.spotId, 60);
    await until(130);
    expect(rangAt()).toEqual([43]);
  });

  test('takes no walk from a position on the drive there', async () => {
    const { phone, car, beAt, until, rangAt } = await withAnHour();
    await beAt(1, 1500);
    await until(2);
    await phone.app.setTimer(await phone.park(car.carId, 3000), { minutes: 20 });
    await until(70);
    expect(rangAt()).toEqual([]);
  });

  test.each([
    ['rings again for added time that leaves some to spare', 60, [49, 88]],
    ['stays quiet for added time that is still too little', 15, [49]],
  ])('%s', async (_, minutes, rings) => {
    const { phone, car, beAt, until, rangAt } = await withAnHour();
    await beAt(49, 1800);
    await until(49.5);
    await phone.app.addTime(car.spotId, minutes);
    await beAt(50, 1800);
    await until(130);
    expect(rangAt()).toEqual(rings);
  });
});
