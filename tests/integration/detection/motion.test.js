const { fromHome } = require('../../support/places');
const { writeStored } = require('../../support/records');
const { phoneWithCar, pressWhileClosed, visit } = require('./scene');

let phone;
let service;
beforeEach(async () => {
  phone = await phoneWithCar('motion');
});

async function driveTo(north) {
  phone.moveFrom(north - 1800, 10);
  service = phone.emit('vehicle-entered');
  await phone.wait(180);
  phone.standAt(north);
  await phone.wait(30);
}

/** The phone notices the walk some 85 m from the car. */
async function walkFrom(north) {
  phone.moveFrom(north, 1.4);
  await phone.wait(60);
  await phone.finish(Promise.all([service, phone.emit('walk-started')]));
}

test('driving then walking saves auto_motion where the car stopped, and GPS stops', async () => {
  expect(phone.watched).toEqual({ addresses: [], motion: true });
  await driveTo(3000);
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ source: 'auto_motion', status: 'active', north: 3000 }]);
  expect(phone.notices).toMatchObject([{ title: 'Parking saved' }]);
  const { fixRequests } = phone;
  await phone.wait(300);
  expect(phone.fixRequests).toBe(fixRequests);
});

test('a traffic light saves nothing', async () => {
  await driveTo(2000);
  await phone.wait(90);
  phone.moveFrom(2000, 10);
  await phone.wait(100);
  expect(phone.spots).toEqual([]);
  phone.standAt(3000);
  await phone.wait(30);
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ north: 3000 }]);
});

test('the start of a drive, delivered again with its time a little off, does not lose the stop', async () => {
  const startedAt = phone.now;
  await driveTo(3000);
  await phone.wait(420);
  phone.enqueue('vehicle-entered', { at: startedAt + 1 });
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ source: 'auto_motion', north: 3000 }]);
});

test('a walk with no drive saves nothing and leaves GPS off', async () => {
  await phone.signal('walk-started');
  expect(phone.spots).toEqual([]);
  expect(phone.fixRequests).toBe(0);
});

test('a long standstill ends the service, and the later walk still saves the stop', async () => {
  await driveTo(3000);
  await phone.finish(service);
  expect(phone.spots).toEqual([]);
  await phone.wait(1800);
  phone.restart();
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ north: 3000 }]);
});

test("a drive and walk delivered hours late do not save today's position", async () => {
  phone.enqueue('vehicle-entered');
  await phone.wait(900);
  phone.enqueue('walk-started');
  await phone.wait(4 * 3600);
  await visit(phone);
  expect(phone.spots).toEqual([]);
  expect(phone.fixRequests).toBe(0);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
});

test('a taxi ride while a timer runs asks, and keeps the spot and its alarms', async () => {
  const id = await phone.tapSave(0, { minutes: 120 });
  const { alarmTimes } = phone;
  await driveTo(3000);
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ id, status: 'active' }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
  expect(phone.notices).toMatchObject([{ title: 'Did you move Golf?' }]);

  await pressWhileClosed(phone, phone.notices[0], 'Save here');
  expect(phone.active).toMatchObject([{ source: 'auto_motion', north: 3000 }]);
  expect(phone.alarmTimes).toEqual([]);
});

test('a tap and a photo just before a late walk event win', async () => {
  await driveTo(3000);
  const id = await phone.tapSave(3004, { minutes: 60 });
  await phone.addPhoto(id);
  const { alarmTimes } = phone;
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ id, status: 'active', photoPath: phone.photos[0] }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
  expect(phone.notices).toEqual([]);
});

test('among motion cars the selected one is parked', async () => {
  const carId = await phone.addCar('Van', 'motion');
  await phone.app.updateSettings({ selectedCarId: carId });
  await driveTo(3000);
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ carId }]);
});

test.each(['before', 'after'])('Bluetooth wins over motion when the link drops %s the walk', async (when) => {
  const carId = await phone.addCar('Van', 'bluetooth');
  await phone.signal('link-connected');
  await driveTo(3000);
  if (when === 'before') {
    void phone.emit('link-disconnected');
    await phone.wait(10);
  }
  await walkFrom(3000);
  if (when === 'after') await phone.signal('link-disconnected');
  expect(phone.spots).toMatchObject([{ carId, source: 'auto_bt' }]);
  expect(phone.notices).toMatchObject([{ body: expect.stringContaining('Van') }]);
});

test('Bluetooth takes back a motion spot when its link was up before the mode was on', async () => {
  const carId = await phone.addCar('Van', 'bluetooth');
  await driveTo(3000);
  await walkFrom(3000);
  expect(phone.spots).toMatchObject([{ source: 'auto_motion' }]);
  await phone.signal('link-disconnected');
  expect(phone.spots).toMatchObject([{ carId, source: 'auto_bt' }]);
});

test('a drive stored with only the required fields opens, and its stop is offered', async () => {
  const at = new Date(phone.now - 60_000).toISOString();
  const place = { ...fromHome(3000), accuracyM: 8, at };
  const drive = {
    startedAt: at,
    lastFastAt: at,
    tracking: true,
    stop: { ...place, samples: 9, left: false },
  };
  phone.kill();
  writeStored(phone, { detection: { lastEventAt: { motion: at }, drive, lastFix: place } });
  await walkFrom(3000);
  expect(phone.storedNames('damaged')).toEqual([]);
  await pressWhileClosed(phone, phone.notices[0], 'Save here');
  expect(phone.active).toMatchObject([{ north: 3000 }]);
});

test("moving a Bluetooth car just after parking a motion car keeps both cars' spots", async () => {
  await phone.addCar('Van', 'bluetooth');
  await driveTo(3000);
  await walkFrom(3000);
  await phone.signal('link-connected');
  await phone.wait(180);
  phone.standAt(3010);
  await phone.signal('link-disconnected');
  expect(phone.active).toMatchObject([{ source: 'auto_motion' }, { source: 'auto_bt' }]);
});

test('revoking activity access turns the mode off, with the reason', async () => {
  phone.permissions.activity = false;
  await visit(phone);
  expect(phone.stored('cars')).toMatchObject([{ autoMode: 'off', autoOffReason: 'activity' }]);
  expect(phone.watched.motion).toBe(false);
});

test('a walk that starts 600 m from a long standstill does not save that standstill', async () => {
  await driveTo(3000);
  await phone.finish(service);
  await phone.wait(1800);
  await walkFrom(3520);
  expect(phone.spots).toEqual([]);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
});

test.each([
  ['note', (id) => phone.app.editNote(id, 'Level 2')],
  ['photo', (id) => phone.addPhoto(id)],
  ['timer', (id) => phone.app.setTimer(id, { minutes: 60 })],
])('Bluetooth leaves a motion spot alone once it has a %s', async (_, add) => {
  await phone.addCar('Van', 'bluetooth');
  await driveTo(3000);
  await walkFrom(3000);
  await add(phone.spots[0].id);
  await phone.signal('link-disconnected');
  expect(phone.active).toMatchObject([{ source: 'auto_motion' }, { source: 'auto_bt' }]);
});
