const { bytes, usedBytes } = require('../../support/libraries/async-storage');
const { ACTIVE, history, ids, newPhone, park, reload, spot } = require('./scene');

const afterRestart = async (phone) => (await reload(phone)).loadAllSpots();

test('20,000 spots, some with the longest Chinese notes, read back whole from pages under 500 KB', async () => {
  const spots = history(20_000, (index) => (index % 10 ? {} : { note: '地下停车场'.repeat(100) }));
  const phone = newPhone();
  const app = await reload(phone);
  for (let from = 0; from < spots.length; from += 2000) {
    await app.change((data) => ({ ...data, spots: [...data.spots, ...spots.slice(from, from + 2000)] }));
    await phone.wait(0);
  }
  const sizes = [...phone.storage.values()].map((text) => bytes(text));
  expect(Math.max(...sizes)).toBeLessThan(500_000);
  const read = new Map((await afterRestart(phone)).map((one) => [one.id, JSON.stringify(one)]));
  expect(read.size).toBe(20_000);
  expect(ids(spots.filter((one) => read.get(one.id) !== JSON.stringify(one)))).toEqual([]);
});

test('an active spot is never archived, however old', async () => {
  const phone = newPhone({ spots: [spot('stored', 900, { ...ACTIVE, carId: 'b' }), ...history(150)] });
  await (await reload(phone)).syncArchive();
  expect(phone.stored('archive/0')).toHaveLength(100);
  expect(ids(phone.stored('spots'))).toContain('stored');
});

test('a picked-up spot is not archived while its timer could come back', async () => {
  const phone = newPhone({ spots: [spot('paid', 0, ACTIVE)] });
  const app = await reload(phone);
  await app.setTimer('paid', { minutes: 60 });
  await app.pickUpSpot('paid');
  await app.change((data) => ({ ...data, spots: [...data.spots, ...history(150)] }));
  await app.syncArchive();
  expect(phone.stored('archive/0')).toHaveLength(100);
  expect(ids(phone.stored('spots'))).toContain('paid');
});

test('starting and saving do not need the archive', async () => {
  const phone = newPhone({ 'archive/0': history(5) });
  const app = await reload(phone);
  await park(phone, 'a');
  await phone.wait(0);
  expect(app.useStore.getState().archived).toBeNull();
});

test('an edit to an archived spot survives its return to the archive', async () => {
  const phone = newPhone({ 'archive/0': [spot('old', 400)], spots: history(100) });
  const app = await reload(phone);
  await app.editNote('old', ' Level 3 ');
  await phone.wait(0);
  await app.moveSpot('old', { lat: 1, lng: 2 });
  await phone.wait(0);
  const all = await afterRestart(phone);
  expect(all).toHaveLength(101);
  expect(all.find(({ id }) => id === 'old')).toMatchObject({ note: 'Level 3', lat: 1, lng: 2 });
});

test('a deleted spot stays deleted, even when a move had left it in two places', async () => {
  const phone = newPhone({ 'archive/0': [spot('old'), spot('twice')], spots: [spot('twice'), spot('kept')] });
  const app = await reload(phone);
  await app.deleteSpot('old');
  await app.deleteSpot('twice');
  expect(ids(await app.loadAllSpots())).toEqual(['kept']);
  expect(ids(await afterRestart(phone))).toEqual(['kept']);
  await expect((await reload(phone)).editNote('old', 'Late')).rejects.toThrow('has been deleted');
});

test('deleting a car takes its spots, archived ones and timer, and no other car’s', async () => {
  const phone = newPhone({
    'archive/0': [spot('old'), spot('theirs', 1, { carId: 'b' })],
    spots: [spot('here', 0, ACTIVE)],
  });
  const app = await reload(phone);
  await app.setTimer('here', { minutes: 30 });
  await app.deleteCar('a');
  expect(ids(await afterRestart(phone))).toEqual(['theirs']);
  expect(ids(phone.stored('cars'))).toEqual(['b']);
  expect(phone.stored('timers')).toEqual([]);
});

test('retention counts from the pick-up, reaches the archive and spares a parked car', async () => {
  const phone = newPhone({
    'archive/0': [spot('ancient', 400), spot('day-91', 91), spot('day-89', 89)],
    spots: [spot('long-stay', 200, { pickedUpAt: spot('', 5).savedAt }), spot('parked', 300, ACTIVE)],
  });
  const app = await reload(phone);
  await app.applyRetention();
  expect(await app.loadAllSpots()).toHaveLength(5);
  await app.setRetention(90);
  expect(ids(await afterRestart(phone))).toEqual(['day-89', 'long-stay', 'parked']);
  phone.clock.now += 2 * 24 * 60 * 60 * 1000;
  await (await reload(phone)).applyRetention();
  expect(ids(await afterRestart(phone))).toEqual(['long-stay', 'parked']);
});

test('full storage says so, keeps the old spot, and clearing history makes room', async () => {
  const phone = newPhone({ 'archive/0': [spot('x', 200), spot('y', 100)], spots: [spot('here', 1, ACTIVE)] });
  phone.capacity = usedBytes(phone);
  const app = await reload(phone);
  await expect(park(phone, 'a')).rejects.toThrow(/Storage is full.*Clear old history/);
  expect(app.currentData().spots).toMatchObject([{ id: 'here', status: 'active' }]);
  await app.deleteHistory(90);
  const saved = await park(phone, 'a');
  expect(ids(await afterRestart(phone))).toEqual([saved.id, 'here']);
});
