const { NOON, SYSTEMS } = require('../../support/phone');
const { MINUTE } = require('../../support/phone/clock');
const { parked } = require('./scene');

describe.each(SYSTEMS)('with 2 h set and a simulated %s in a pocket', (os) => {
  async function withTwoHours(prepare = () => undefined) {
    const scene = await parked(os);
    scene.phone.permissions.background = false;
    await scene.settle();
    await prepare(scene.phone, scene.car);
    await scene.setTimer(120);
    const leftAtLeaveNow = () =>
      scene.phone.sounds.flatMap(({ title, at }) =>
        title.startsWith('Leave now') ? Math.round(120 - (at - NOON) / MINUTE) : [],
      );
    return { ...scene, leftAtLeaveNow };
  }

  test('a 25 min walk rings "Leave now" in time, stores no position, and location is off within 30 min', async () => {
    const { phone, until, leftAtLeaveNow } = await withTwoHours();
    const stored = () => [phone.storedText('spots'), phone.storedText('detection')];
    const before = stored();
    await phone.travel({ minutes: 25 });
    await phone.travel({ from: 1500, speed: 0, minutes: 4.5 });
    expect(phone.isLocating).toBe(false);
    expect(stored()).toEqual(before);
    expect(phone.fixRequests).toBeLessThanOrEqual(60);
    phone.kill();
    await until(120);
    expect(leftAtLeaveNow()).toEqual([27]);
  });

  test('it asks for coarse fixes, waits at the car, and stops after 5 min of standing away from it', async () => {
    const { phone } = await withTwoHours();
    await phone.travel({ speed: 0, minutes: 8 });
    await phone.travel({ minutes: 5 });
    await phone.travel({ from: 300, speed: 0, minutes: 3 });
    expect([phone.isLocating, phone.updates?.accuracy ?? phone.lastAccuracyAsked]).toEqual([true, 3]);
    await phone.travel({ from: 300, speed: 0, minutes: 3 });
    expect(phone.isLocating).toBe(false);
  });

  test.each([
    ['a pick-up', (app, spotId) => app.pickUpSpot(spotId)],
    ['cancelling', (app, spotId) => app.cancelTimer(spotId)],
    ['the switch', (app) => app.updateSettings({ allowsForWalk: false })],
  ])('%s stops it at once, and no "Leave now" rings', async (_, end) => {
    const { phone, car, until, leftAtLeaveNow } = await withTwoHours();
    await phone.travel({ minutes: 15 });
    await end(phone.app, car.spotId);
    await phone.wait(0);
    expect(phone.isLocating).toBe(false);
    await until(120);
    expect(leftAtLeaveNow()).toEqual([]);
  });

  test('driving off teaches no walk', async () => {
    const { phone } = await withTwoHours();
    await phone.travel({ speed: 14, minutes: 5 });
    expect(phone.stored('timers')[0].walkS).toBeUndefined();
  });

  test.each([
    ['refuses', (phone) => (phone.refusesToFollow = true), () => undefined],
    ['kills', undefined, (phone) => phone.kill()],
  ])(
    'where the phone %s it, every alert rings, and any open screen teaches the walk',
    async (_, before, after) => {
      const { phone, reopen, until, heard } = await withTwoHours(before);
      after(phone);
      await phone.travel({ minutes: 25 });
      await reopen();
      expect(phone.isLocating).toBe(false);
      phone.process.bridge.emit('position', phone.reading(1500));
      await until(121);
      expect(heard().map(Math.floor)).toEqual([93, 110, 120]);
    },
  );

  test('neither the walk nor detection stops the other', async () => {
    const { phone, car } = await withTwoHours(async (each, { carId }) => {
      each.permissions.background = true;
      await each.app.setAutoMode(carId, { mode: 'motion' });
    });
    await phone.app.setAutoMode(car.carId, { mode: 'off' });
    await phone.wait(60);
    expect(phone.isLocating).toBe(true);
    await phone.app.setAutoMode(car.carId, { mode: 'motion' });
    if (os === 'android') void phone.emit('vehicle-entered');
    await phone.app.cancelTimer(car.spotId);
    await phone.wait(60);
    expect(phone.isLocating).toBe(true);
  });
});
