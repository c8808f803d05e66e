const { phoneWithCar } = require('./scene');

const YEAR_MS = 365 * 24 * 3600_000;
const STAMPS = [
  ['15 s behind', 15_000],
  ['3 h behind', 3 * 3600_000],
  ['90 min ahead', -90 * 60_000],
];

/** Stamps every reading this long before the phone's clock. */
function skewStamps(phone, lagMs) {
  let gps = phone.gps;
  Object.defineProperty(phone, 'gps', {
    get: () => () => ({ ...gps(), timestamp: phone.now - lagMs }),
    set: (next) => (gps = next),
  });
}

async function driveAndWalk(phone, north) {
  phone.moveFrom(north - 1800, 10);
  const service = phone.emit('vehicle-entered');
  await phone.wait(180);
  phone.standAt(north);
  await phone.wait(30);
  phone.moveFrom(north, 1.4);
  await phone.wait(60);
  await phone.finish(Promise.all([service, phone.emit('walk-started')]));
}

async function saveAYearAhead(phone, north) {
  phone.setClock(phone.now + YEAR_MS);
  await phone.tapSave(north);
  phone.setClock(phone.now - YEAR_MS);
  phone.restart();
}

test.each(STAMPS)('Bluetooth saves the spot from live fixes stamped %s', async (_, lagMs) => {
  const phone = await phoneWithCar('bluetooth');
  skewStamps(phone, lagMs);
  phone.standAt(500);
  const savedAt = new Date(phone.now).toISOString();
  await phone.signal('link-disconnected');
  expect(phone.active).toMatchObject([{ north: 500, savedAt }]);
});

test.each(STAMPS)('Bluetooth does not save one cached fix stamped %s', async (_, lagMs) => {
  const phone = await phoneWithCar('bluetooth');
  const cached = phone.reading(8000, { ageMs: lagMs });
  phone.gps = () => cached;
  await phone.signal('link-disconnected');
  expect(phone.spots).toEqual([]);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
});

test.each(STAMPS)("motion saves the spot at the phone's time from fixes stamped %s", async (_, lagMs) => {
  const phone = await phoneWithCar('motion');
  skewStamps(phone, lagMs);
  const stoppedAt = phone.now + 180_000;
  await driveAndWalk(phone, 3000);
  expect(phone.active).toMatchObject([{ north: 3000 }]);
  expect(Math.abs(Date.parse(phone.active[0].savedAt) - stoppedAt)).toBeLessThan(5000);
});

test('Bluetooth still picks up and saves after a spot saved with the clock a year ahead', async () => {
  const phone = await phoneWithCar('bluetooth');
  await saveAYearAhead(phone, 0);
  await phone.signal('link-connected');
  expect(phone.active).toEqual([]);
  await phone.wait(600);
  phone.standAt(3000);
  await phone.signal('link-disconnected');
  expect(phone.spots).toMatchObject([{ north: 0 }, { status: 'active', source: 'auto_bt', north: 3000 }]);
});

test('motion still saves after a spot saved with the clock a year ahead', async () => {
  const phone = await phoneWithCar('motion');
  await saveAYearAhead(phone, 1200);
  await driveAndWalk(phone, 3000);
  expect(phone.active).toMatchObject([{ source: 'auto_motion', north: 3000 }]);
});

test('a clock set back a year during a standstill does not keep GPS on', async () => {
  const phone = await phoneWithCar('motion');
  const service = phone.emit('vehicle-entered');
  await phone.wait(30);
  phone.setClock(phone.now - YEAR_MS);
  await phone.finish(service);
  const { fixRequests } = phone;
  await phone.wait(60);
  expect(phone.fixRequests).toBe(fixRequests);
});
