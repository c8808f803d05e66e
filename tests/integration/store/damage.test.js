const { keyOf } = require('../../support/records');
const { ACTIVE, car, history, ids, newPhone, park, reload, spot } = require('./scene');

const copies = (phone) => phone.storedNames('damaged/').map((name) => phone.storedText(name));
const good = [spot('one', 2, { note: 'Bay {4} "north"' }), spot('two', 1)];

test.each([
  ['is cut short', JSON.stringify([...good, spot('three')]).slice(0, -40), ['one', 'two']],
  ['holds an impossible place', JSON.stringify([...good, spot('three', 1, { lat: 120 })]), ['one', 'two']],
  ['holds things that are not records', JSON.stringify([null, 7, ...good]), ['one', 'two']],
  ['is not JSON', '\u0000\u0001garbage', []],
  ['is not a list', 'null', []],
  ['is blank', '', []],
])('a spots value that %s is copied aside once, and its valid records load', async (_, text, expected) => {
  const phone = newPhone({ spots: text });
  expect(ids((await reload(phone)).currentData().spots)).toEqual(expected);
  phone.clock.now += 1000;
  const app = await reload(phone);
  await park(phone, 'a');
  expect(copies(phone)).toEqual([text]);
  expect(app.useStore.getState().damagedCopies).toBe(1);
});

test('a damaged value stays in place until its copy is written, and the app still opens', async () => {
  const phone = newPhone({ spots: '[{"id":' });
  phone.failNext('fail');
  const app = await reload(phone);
  expect(app.useStore.getState().damagedCopies).toBe(1);
  phone.failNext('fail');
  await expect(park(phone, 'a')).rejects.toThrow('could not write');
  expect(phone.storedText('spots')).toBe('[{"id":');

  await park(phone, 'a');
  expect(copies(phone)).toEqual(['[{"id":']);
});

test('one bad setting does not reset the others', async () => {
  const phone = newPhone({ settings: { units: 'imperial', retentionDays: -3 } });
  expect((await reload(phone)).currentData().settings).toMatchObject({
    units: 'imperial',
    retentionDays: null,
  });
});

test('a parked spot whose car is lost gets a car to be found under', async () => {
  const phone = newPhone({ cars: '[{"id":"a","na', spots: [spot('here', 0, ACTIVE)] });
  const { cars, spots } = (await reload(phone)).currentData();
  expect(cars).toMatchObject([{ id: 'a', name: 'Recovered car' }]);
  expect(spots).toMatchObject([{ id: 'here', status: 'active' }]);
});

test('a lost car whose spots are all archived comes back when History is read, and can be deleted', async () => {
  const phone = newPhone({ cars: [car('a'), { id: 'b' }], 'archive/0': [spot('old', 400, { carId: 'b' })] });
  const app = await reload(phone);
  expect(ids(await app.loadAllSpots())).toEqual(['old']);
  expect(phone.stored('cars')).toMatchObject([{ id: 'a' }, { id: 'b', name: 'Recovered car' }]);
  await app.deleteCar('b');
  expect(await app.loadAllSpots()).toEqual([]);
  expect(ids(phone.stored('cars'))).toEqual(['a']);
});

test('of two active spots of one car, the one stored later stays active, whatever the clock said', async () => {
  const phone = newPhone({ spots: [spot('ahead', -365, ACTIVE), spot('later', 2, ACTIVE)] });
  expect((await reload(phone)).currentData().spots).toMatchObject([
    { id: 'later', status: 'active' },
    { id: 'ahead', status: 'picked_up' },
  ]);
});

test('a value that cannot be read blocks every write until it reads again', async () => {
  const phone = newPhone({ spots: good });
  phone.unreadableKeys.add(keyOf('spots'));
  const app = phone.restart();
  await expect(park(phone, 'a')).rejects.toThrow('could not be read');
  expect(app.useStore.getState()).toMatchObject({
    loaded: false,
    loadProblem: expect.stringContaining('could not be read'),
  });
  expect(phone.writes).toBe(0);
  phone.unreadableKeys.clear();
  expect((await app.loadData()).spots).toEqual(good);
  expect(app.useStore.getState().loadProblem).toBeNull();
});

test('an archive page too big for Android to read is counted and never written over', async () => {
  const page = JSON.stringify([spot('huge', 400, { note: 'x'.repeat(2_200_000) })]);
  const phone = newPhone({ 'archive/0': page, spots: history(120) });
  const app = await reload(phone);
  await app.syncArchive();
  expect(await app.loadAllSpots()).toHaveLength(120);
  expect(app.useStore.getState().unreadablePages).toBe(1);
  await app.deleteHistory(1);
  expect(phone.storedText('archive/0') === page).toBe(true);
});

test('a newer format is refused, and nothing is written', async () => {
  const phone = newPhone({ format: 2, spots: { shape: 'unknown' } });
  const app = phone.restart();
  await expect(app.addCar({ name: 'Van', color: '#112233' })).rejects.toThrow('newer version');
  expect(app.useStore.getState().loadProblem).toMatch('Update the app');
  expect(phone.writes).toBe(0);
});

test('a field that this release does not know survives an edit', async () => {
  const phone = newPhone({
    cars: [{ ...car('a'), plate: 'M-AB 1' }],
    spots: [spot('one', 1, { level: -2 })],
  });
  const app = await reload(phone);
  await app.editNote('one', 'By the lift');
  await app.editCar('a', { name: 'Van', color: '#112233' });
  expect(phone.stored('spots')).toMatchObject([{ note: 'By the lift', level: -2 }]);
  expect(phone.stored('cars')).toMatchObject([{ name: 'Van', plate: 'M-AB 1' }]);
});
