const { phoneWithCar } = require('./scene');

const BALANCED = 3;
const HIGHEST = 5;
const WALK = 1.4;

/** Delivers a position every 5 s to the task that the app gave expo-location. */
async function travel(phone, from, speed, seconds, ageMs = 0) {
  for (let second = 5; second <= seconds; second += 5) {
    await phone.wait(5);
    if (speed === WALK) phone.steps.push(...Array(9).fill(phone.now));
    const locations = [phone.reading(from + speed * second, { speed, ageMs })];
    await phone.finish(phone.process.tasks.get(phone.updates.task)({ data: { locations }, error: null }));
  }
}

test('an iPhone trip saves where the car stopped, with precise GPS only while driving', async () => {
  const phone = await phoneWithCar('motion', 'ios');
  expect(phone.updates).toMatchObject({ accuracy: BALANCED, pausesUpdatesAutomatically: false });
  await travel(phone, 0, 10, 100);
  expect(phone.updates.accuracy).toBe(HIGHEST);
  await travel(phone, 1000, 0, 90);
  expect(phone.spots).toEqual([]);

  phone.restart();
  await travel(phone, 1000, 10, 100);
  await travel(phone, 2000, 0, 30);
  await travel(phone, 2000, WALK, 60);
  expect(phone.spots).toMatchObject([{ source: 'auto_motion', status: 'active', north: 2000 }]);
  expect(phone.notices).toMatchObject([{ title: 'Parking saved' }]);
  expect(phone.updates.accuracy).toBe(BALANCED);
});

async function parkAndWalk(phone, ageMs) {
  await travel(phone, 0, 10, 200, ageMs);
  await travel(phone, 2000, 0, 30, ageMs);
  await travel(phone, 2000, WALK, 60, ageMs);
}

test.each([
  ['15 s behind', 15_000],
  ['3 h behind', 3 * 3600_000],
  ['90 min ahead', -90 * 60_000],
])("an iPhone saves the spot at the phone's time from fixes stamped %s", async (_, ageMs) => {
  const phone = await phoneWithCar('motion', 'ios');
  const savedAt = new Date(phone.now + 205_000).toISOString();
  await parkAndWalk(phone, ageMs);
  expect(phone.active).toMatchObject([{ north: 2000, savedAt }]);
});

test('an iPhone with full storage says once that it could not save, and nothing on a walk', async () => {
  const phone = await phoneWithCar('motion', 'ios');
  phone.capacity = 0;
  await travel(phone, -84, WALK, 60);
  expect(phone.notices).toEqual([]);

  await travel(phone, 0, 10, 100);
  expect(phone.notices).toMatchObject([
    { title: "Couldn't save your spot", body: expect.stringContaining('Storage is full') },
  ]);
  phone.shown.clear();
  await travel(phone, 1000, 10, 100);
  expect(phone.notices).toEqual([]);
});

test('an iPhone whose storage fills up after the drive says that it could not save', async () => {
  const phone = await phoneWithCar('motion', 'ios');
  await travel(phone, 0, 10, 200);
  await travel(phone, 2000, 0, 30);
  phone.capacity = 0;
  await travel(phone, 2000, WALK, 60);
  expect(phone.spots).toEqual([]);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
});
