const { CAR_KIT } = require('../../support/phone/driver');
const { phoneWithCar, pressWhileClosed, visit } = require('./scene');

let phone;
beforeEach(async () => {
  phone = await phoneWithCar('bluetooth');
});

async function parkAt(north) {
  phone.standAt(north);
  await phone.signal('link-disconnected');
}

test('check 6: a disconnect saves an auto_bt spot and shows "Parking saved"', async () => {
  expect(phone.watched).toEqual({ addresses: [CAR_KIT], motion: false });
  await phone.signal('link-connected');
  await phone.wait(600);
  phone.restart();
  await parkAt(500);

  expect(phone.spots).toMatchObject([{ source: 'auto_bt', status: 'active', north: 500 }]);
  expect(phone.notices).toMatchObject([{ title: 'Parking saved', body: expect.stringContaining('Golf') }]);
  expect(phone.queue.size).toBe(0);
  await phone.wait(130);
  expect(phone.isLocating).toBe(false);
  await pressWhileClosed(phone, phone.notices[0]);
  expect(phone.destination).toEqual({ name: 'SpotDetail', params: { spotId: phone.spots[0].id } });
});

test('check 6: a reconnect and disconnect within 1 min leave one spot, still active', async () => {
  await parkAt(500);
  const [{ id }] = phone.spots;
  await phone.wait(20);
  phone.restart();
  await phone.signal('link-connected');
  expect(phone.active).toEqual([]);
  await phone.wait(20);
  phone.restart();
  await parkAt(505);
  expect(phone.spots).toMatchObject([{ id, status: 'active', north: 500 }]);
});

test('moving the car within 2 min moves the same spot, with its note', async () => {
  await parkAt(500);
  await phone.app.editNote(phone.spots[0].id, 'Level 2');
  await phone.signal('link-connected');
  await phone.wait(60);
  await parkAt(700);
  expect(phone.spots).toMatchObject([{ status: 'active', north: 700, note: 'Level 2' }]);
});

test('a link dropped at 50 km/h saves nothing and says nothing', async () => {
  phone.moveFrom(0, 13.9);
  await phone.signal('link-disconnected');
  expect(phone.spots).toEqual([]);
  expect(phone.notices).toEqual([]);
});

test('a link dropped at 50 km/h leaves no spot when the fixes carry no speed', async () => {
  const start = phone.now;
  phone.gps = () => phone.reading((13.9 * (phone.now - start)) / 1000, { speed: 0 });
  await phone.signal('link-disconnected');
  await phone.wait(30);
  expect(phone.spots).toEqual([]);
});

test('no fix in a garage shows "Couldn\'t save your spot", which opens Place on map', async () => {
  phone.holdFix(phone.reading(0, { speed: 9, ageMs: 200_000 }));
  phone.gps = () => null;
  await phone.signal('link-disconnected');
  expect(phone.spots).toEqual([]);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
  await pressWhileClosed(phone, phone.notices[0]);
  expect(phone.destination).toEqual({ name: 'PlaceOnMap', params: { carId: phone.stored('cars')[0].id } });
});

test.each([
  [20, [{ north: 300 }]],
  [40, []],
])('no fix in a garage, with a slow fix from %i s before, saves %j', async (age, spots) => {
  phone.holdFix(phone.reading(300, { speed: 1 }));
  await phone.wait(age);
  phone.gps = () => null;
  await phone.signal('link-disconnected');
  expect(phone.spots).toMatchObject(spots);
});

test('an 8 m fix followed by a 900 m one keeps the 8 m one', async () => {
  const first = [phone.reading(500, { accuracy: 8, speed: null })];
  phone.gps = () => first.shift() ?? phone.reading(1200, { accuracy: 900, speed: null });
  await phone.signal('link-disconnected');
  expect(phone.fixRequests).toBeGreaterThan(1);
  expect(phone.spots).toMatchObject([{ north: 500, accuracyM: 8 }]);
});

test("someone's headphones disconnecting saves nothing and leaves GPS off", async () => {
  await phone.signal('link-disconnected', { address: '11:22:33:44:55:66' });
  expect(phone.spots).toEqual([]);
  expect(phone.fixRequests).toBe(0);
  expect(phone.queue.size).toBe(0);
});

test('the radio switched off saves nothing, and the next normal trip is saved', async () => {
  await phone.signal('link-connected');
  await phone.wait(60);
  phone.radio = 'PoweredOff';
  await parkAt(100);
  expect(phone.spots).toEqual([]);

  await phone.wait(60);
  phone.radio = 'PoweredOn';
  await phone.signal('link-connected');
  await phone.wait(600);
  await parkAt(4000);
  expect(phone.spots).toMatchObject([{ status: 'active', north: 4000 }]);
});

test('an event delivered twice saves one spot, even after an Undo', async () => {
  const at = phone.now;
  phone.enqueue('link-disconnected', { at });
  await phone.signal('link-disconnected', { at });
  expect(phone.spots).toHaveLength(1);
  await pressWhileClosed(phone, phone.notices[0], 'Undo');
  await phone.signal('link-disconnected', { at });
  expect(phone.spots).toEqual([]);
});

test("an event delivered hours late does not save today's position", async () => {
  phone.enqueue('link-disconnected');
  await phone.wait(5 * 3600);
  phone.standAt(9000);
  phone.holdFix(phone.reading(9000));
  await visit(phone);
  expect(phone.spots).toEqual([]);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
});

test('a process killed while it waits for a fix saves the spot when it starts again', async () => {
  phone.gps = () => null;
  void phone.emit('link-disconnected');
  await phone.wait(5);
  phone.restart();
  phone.standAt(500);
  await visit(phone);
  expect(phone.active).toMatchObject([{ north: 500 }]);
});

test('a background save racing an edit on screen keeps both', async () => {
  const van = await phone.addCar('Van', 'off');
  const vanSpot = await phone.tapSave(100, { carId: van });
  phone.writeMs = 400;
  phone.standAt(500);
  const task = phone.emit('link-disconnected');
  await phone.wait(0.9);
  const first = phone.app.editNote(vanSpot, 'Bay');
  await phone.wait(0.6);
  await phone.finish(Promise.all([task, first, phone.app.editNote(vanSpot, 'Bay 12')]));
  expect(phone.active).toMatchObject([
    { id: vanSpot, note: 'Bay 12' },
    { source: 'auto_bt', north: 500 },
  ]);
});

test('a tap and a photo just before a late detection win', async () => {
  await phone.signal('link-connected');
  await phone.wait(600);
  const id = await phone.tapSave(500);
  await phone.addPhoto(id);
  await phone.wait(200);
  await parkAt(510);
  expect(phone.spots).toMatchObject([{ id, source: 'tap', status: 'active' }]);
  expect(phone.photos).toEqual([phone.spots[0].photoPath]);
  expect(phone.notices).toEqual([]);
});

test('a drive that ends a timer says so, and Undo brings back the spot and its alarms', async () => {
  const id = await phone.tapSave(0, { minutes: 120 });
  const { alarmTimes } = phone;
  expect(alarmTimes).not.toEqual([]);
  await phone.signal('link-connected');
  await phone.wait(240);
  phone.moveFrom(0, 9);
  await phone.wait(15);
  expect(phone.active).toEqual([]);
  expect(phone.alarmTimes).toEqual([]);
  expect(phone.notices).toMatchObject([{ title: 'Parking timer ended' }]);

  await pressWhileClosed(phone, phone.notices[0], 'Undo');
  expect(phone.active).toMatchObject([{ id }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
});

test('restarting the engine in place keeps the timer', async () => {
  const id = await phone.tapSave(0, { minutes: 120 });
  const { alarmTimes } = phone;
  await phone.wait(1800);
  await phone.signal('link-connected');
  await phone.wait(300);
  phone.restart();
  await parkAt(6);
  expect(phone.spots).toMatchObject([{ id, status: 'active' }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
  expect(phone.notices).toEqual([]);
});

test('Undo with the app closed restores the previous spot and its timer', async () => {
  const id = await phone.tapSave(0, { minutes: 120 });
  const { alarmTimes } = phone;
  await phone.wait(1200);
  await parkAt(3000);
  expect(phone.notices[0].body).toContain('timer on its last spot has ended');
  expect(phone.alarmTimes).toEqual([]);

  await pressWhileClosed(phone, phone.notices[0], 'Undo');
  expect(phone.spots).toMatchObject([{ id, status: 'active' }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
});

test('Undo does nothing once a newer spot exists', async () => {
  await parkAt(500);
  const [notice] = phone.notices;
  await phone.wait(600);
  const id = await phone.tapSave(2000);
  await pressWhileClosed(phone, notice, 'Undo');
  expect(phone.spots).toMatchObject([{ status: 'picked_up' }, { id, status: 'active' }]);
});

test('full storage is reported, never shown as "Parking saved"', async () => {
  phone.capacity = 0;
  await parkAt(500);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
});

test.each([
  ['location', 'background'],
  ['bluetooth', 'nearby'],
  ['notifications', 'notifications'],
])('revoking %s access turns the mode off, with the reason', async (reason, permission) => {
  phone.permissions[permission] = false;
  await visit(phone);
  expect(phone.stored('cars')).toMatchObject([{ autoMode: 'off', autoOffReason: reason }]);
  expect(phone.watched.addresses).toEqual([]);
});

test('a short drive that ends 3 min after the save is a new stay, not a flicker', async () => {
  await parkAt(500);
  await phone.app.editNote(phone.spots[0].id, 'Level 2');
  await phone.signal('link-connected');
  await phone.wait(180);
  await parkAt(1500);
  expect(phone.spots).toMatchObject([
    { status: 'picked_up', north: 500, note: 'Level 2' },
    { status: 'active', north: 1500, note: '' },
  ]);
});

test('a drive elsewhere leaves the timer behind with the old spot', async () => {
  await phone.tapSave(0, { minutes: 120 });
  await phone.wait(600);
  await phone.signal('link-connected');
  await phone.wait(600);
  await parkAt(3000);
  expect(phone.spots).toMatchObject([
    { status: 'picked_up', north: 0 },
    { status: 'active', north: 3000 },
  ]);
  expect(phone.alarmTimes).toEqual([]);
});

test('after the clock is set back, a new event is not taken for a repeat', async () => {
  await phone.signal('link-connected');
  phone.setClock(phone.now - 3600_000);
  await parkAt(500);
  expect(phone.active).toMatchObject([{ north: 500 }]);
});

async function runEngineInGarage(seconds) {
  const id = await phone.tapSave(0, { minutes: 120 });
  const { alarmTimes } = phone;
  phone.gps = () => null;
  await phone.wait(1800);
  await phone.signal('link-connected');
  await phone.wait(seconds);
  await phone.signal('link-disconnected');
  return { id, alarmTimes };
}

test('a 1 min connection in a garage with no GPS keeps the spot and its timer', async () => {
  const { id, alarmTimes } = await runEngineInGarage(60);
  expect(phone.spots).toMatchObject([{ id, status: 'active' }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
  expect(phone.notices).toEqual([]);
});

test('a 10 min connection with no GPS keeps the timer too, and says that it saved nothing', async () => {
  const { id, alarmTimes } = await runEngineInGarage(600);
  expect(phone.notices).toMatchObject([{ title: "Couldn't save your spot" }]);
  expect(phone.active).toMatchObject([{ id }]);
  expect(phone.alarmTimes).toEqual(alarmTimes);
});

test('the next save withdraws "Couldn\'t save your spot"', async () => {
  await runEngineInGarage(600);
  await phone.signal('link-connected');
  await phone.wait(600);
  await parkAt(3000);
  expect(phone.notices).toMatchObject([{ title: 'Parking saved' }]);
});

test.each([20, 300])(
  'a %i s connection to fetch a bag keeps the spot, with its note and photo',
  async (seconds) => {
    const id = await phone.tapSave(0);
    await phone.app.editNote(id, 'Level 2');
    await phone.addPhoto(id);
    await phone.wait(3600);
    await phone.signal('link-connected');
    await phone.wait(seconds);
    await parkAt(6);
    expect(phone.spots).toMatchObject([
      { id, status: 'active', note: 'Level 2', photoPath: phone.photos[0] },
    ]);
  },
);

test('jogging off after the link drops still saves the bay', async () => {
  phone.standAt(500);
  const service = phone.emit('link-disconnected');
  await phone.wait(5);
  phone.moveFrom(500, 3);
  await phone.finish(service);
  expect(phone.active).toMatchObject([{ north: 500 }]);
});
