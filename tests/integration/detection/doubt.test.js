const { SYSTEMS } = require('../../support/phone');
const { Journey } = require('./journey');
const { pressWhileClosed } = require('./scene');

const titles = ({ phone }) => phone.notices.map(({ title }) => title);

function expectKept({ phone, spotId }) {
  expect(phone.spots).toMatchObject([{ id: spotId, status: 'active' }]);
}

function expectSavedAt(trip, bay) {
  expect(titles(trip)).toEqual(['Parking saved']);
  expect(Math.abs(trip.phone.active[0].north - bay)).toBeLessThanOrEqual(5);
}

describe.each(SYSTEMS)('%s', (os) => {
  test('after a 30 min timer has run out, a drive on each of three days is saved', async () => {
    const trip = await Journey.start(os, { minutes: 30 });
    for (let day = 0; day < 3; day++) {
      await trip.phone.wait(24 * 3600);
      const bay = await trip.ride();
      await trip.walk();
      expectSavedAt(trip, bay);
    }
  });

  test('a bus and a train boarded 800 m from the car each ask, and the spot is kept', async () => {
    const trip = await Journey.start(os);
    await trip.walk(560);
    for (const speed of [10, 25]) {
      trip.phone.shown.clear();
      await trip.ride(speed);
      await trip.walk();
      expectKept(trip);
      expect(titles(trip)).toEqual(['Did you move Golf?']);
    }
  });

  test('a lift that began 800 m from the car asks with no timer running, and a yes can be undone', async () => {
    const trip = await Journey.start(os);
    const { phone } = trip;
    await trip.walk(560);
    const end = await trip.ride();
    await trip.walk();
    expectKept(trip);
    expect(phone.notices[0].body).not.toContain('timer');
    await pressWhileClosed(phone, phone.notices[0], 'Save here');
    expectSavedAt(trip, end);
    await pressWhileClosed(phone, phone.notices[0], 'Undo');
    expectKept(trip);
  });

  test.each([
    ['', 0],
    [', after a barrier', 10],
  ])('90 s at 2.2 m/s through a car park%s saves the bay', async (_, barrierS) => {
    const trip = await Journey.start(os);
    trip.recognise('vehicle-entered');
    await trip.go(12, 120);
    await trip.stand(barrierS);
    await trip.go(2.2, 90);
    const bay = await trip.stand();
    await trip.walk();
    expectSavedAt(trip, bay);
  });

  test('jogging off at 3 m/s saves the bay', async () => {
    const trip = await Journey.start(os);
    const bay = await trip.ride();
    await trip.go(3, 60, { onFoot: true });
    await trip.walk(20);
    expectSavedAt(trip, bay);
  });

  test.each([7, 70])('3 s at 2.6 m/s, %i m into the walk, saves the bay', async (metres) => {
    const trip = await Journey.start(os);
    const bay = await trip.ride();
    await trip.go(1.4, metres / 1.4, { onFoot: true });
    await trip.go(2.6, 3, { onFoot: true });
    await trip.walk(20);
    expectSavedAt(trip, bay);
  });

  test.each([
    ['killed', 300],
    ['GPS lost', 300],
    ['GPS lost', 12],
  ])('%s at a red light, with %i s still to drive, says that it could not save', async (fault, seconds) => {
    const trip = await Journey.start(os);
    await trip.ride();
    if (fault === 'killed') trip.phone.kill();
    trip.hasSignal = false;
    await trip.go(14, seconds);
    await trip.stand(60);
    trip.hasSignal = true;
    await trip.walk(30);
    expectKept(trip);
    expect(titles(trip)).toEqual(["Couldn't save your spot"]);
  });

  test('a tunnel in the middle of a drive does not stop the save', async () => {
    const trip = await Journey.start(os);
    await trip.ride();
    trip.hasSignal = false;
    await trip.go(14, 200);
    trip.hasSignal = true;
    const bay = await trip.ride(12, 30);
    await trip.walk();
    expectSavedAt(trip, bay);
  });

  test('fixes that carry no speed save the bay at the end of a slow street', async () => {
    const trip = await Journey.start(os);
    trip.hasSpeeds = false;
    await trip.ride();
    const bay = await trip.ride(5, 30);
    await trip.walk();
    expectSavedAt(trip, bay);
  });
});

test('Android: a vehicle reported during 40 s of walking does nothing', async () => {
  const trip = await Journey.start('android');
  await trip.walk(270);
  trip.recognise('vehicle-entered');
  await trip.walk(40);
  expectKept(trip);
  expect(titles(trip)).toEqual([]);
});

test('Android: a walk reported at driving speed does not end the drive', async () => {
  const trip = await Journey.start('android');
  trip.recognise('vehicle-entered');
  await trip.go(12, 120);
  trip.recognise('walk-started');
  await trip.go(12, 30);
  const bay = await trip.ride();
  await trip.walk();
  expectSavedAt(trip, bay);
});

test('Android: GPS lost at a red light and never found again says that it could not save', async () => {
  const trip = await Journey.start('android');
  await trip.ride();
  trip.hasSignal = false;
  await trip.go(14, 300);
  await trip.walk();
  await trip.stand();
  expectKept(trip);
  expect(titles(trip)).toEqual(["Couldn't save your spot"]);
});

test("Android: a fuel stop with the Bluetooth van's link up leaves the motion car where it is", async () => {
  const trip = await Journey.start('android');
  await trip.phone.addCar('Van', 'bluetooth');
  await trip.phone.signal('link-connected');
  trip.phone.restart();
  await trip.ride(12, 250);
  await trip.walk();
  expectKept(trip);
  expect(titles(trip)).toEqual([]);
});

test('iPhone: one 8 m/s fix during a walk keeps the spot, and says nothing', async () => {
  const trip = await Journey.start('ios');
  const { phone } = trip;
  await trip.walk(270);
  while (phone.updates.distanceInterval > 0) await trip.go(1.4, 1, { onFoot: true, reported: 8 });
  await trip.walk();
  expectKept(trip);
  expect(titles(trip)).toEqual([]);
  expect(phone.updates.distanceInterval).toBeGreaterThan(0);
});

test('iPhone: 10 s at 27 km/h on a bicycle keeps the spot, and asks', async () => {
  const trip = await Journey.start('ios');
  await trip.go(5, 39);
  await trip.go(7.5, 10);
  await trip.ride(5, 120);
  await trip.walk();
  expectKept(trip);
  expect(titles(trip)).toEqual(['Did you move Golf?']);
});
