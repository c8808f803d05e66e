const { addFile, ids, phoneHolding, reload } = require('./scene');

/** A fixture stands for data already on drivers' phones, so it is never written again. */
const phoneWith = (fixture) =>
  phoneHolding(
    Object.fromEntries(
      Object.entries(fixture).map(([key, value]) => [key.replace('parked-car/', ''), value]),
    ),
  );

test('storage written by version 1.0 opens whole, with nothing rewritten', async () => {
  const phone = phoneWith(require('../../fixtures/format-1.json'));
  phone.clock.now = Date.parse(phone.stored('timers')[0].startedAt);
  const app = await reload(phone);

  const data = app.currentData();
  for (const name of ['cars', 'spots', 'timers', 'settings'])
    expect(data[name]).toMatchObject(phone.stored(name));
  expect(data.cars.map(({ name }) => name)).toEqual(['Golf', '小货车']);
  const parked = data.spots.find(({ note }) => note === 'Level 3, bay 12');
  expect(parked).toMatchObject({ status: 'active', photoPath: expect.stringMatching(/^photos\//) });
  expect(data.timers).toMatchObject([{ spotId: parked.id, state: 'scheduled', leadMin: 15 }]);
  expect(data.settings.units).toBe('imperial');

  const all = await app.loadAllSpots();
  expect(new Set(ids(all)).size).toBe(104);
  expect(all).toMatchObject([...phone.stored('archive/0'), ...phone.stored('spots')]);
  expect(phone.writes).toBe(0);
});

describe('storage written by version 1.1', () => {
  const ends = (app) =>
    app
      .currentData()
      .timers.flatMap(({ state, expiresAt }) => (state === 'cancelled' ? [] : expiresAt.slice(11, 16)));

  async function opened() {
    const phone = phoneWith(require('../../fixtures/format-1-version-1.1.json'));
    phone.clock.now = Date.parse('2026-10-26T20:06:00Z');
    const [corrected, parked, left] = phone.stored('spots').slice(-3);
    addFile(phone, parked.photoPath);
    return { phone, app: await reload(phone), corrected, parked, left };
  }

  test('opens whole, with nothing rewritten', async () => {
    const { phone, app } = await opened();
    for (const name of ['cars', 'spots', 'timers', 'settings'])
      expect(app.currentData()[name]).toMatchObject(phone.stored(name));
    expect(await app.loadAllSpots()).toHaveLength(105);
    expect(phone.writes).toBe(0);
  });

  test('its suspended timer comes back with its stay', async () => {
    const { app, left } = await opened();
    await app.undoPickUp(left.id);
    expect(ends(app)).toEqual(['22:16', '21:33']);
  });

  test('its correction can be undone, with the time that was added since', async () => {
    const { phone, app, corrected, parked } = await opened();
    await app.undoSave(parked.id);
    expect([phone.active[0].id, ends(app)]).toEqual([corrected.id, ['22:16']]);
  });

  test('the photo that its correction shares stays until both spots are deleted', async () => {
    const { phone, app, corrected, parked } = await opened();
    await app.deleteSpot(corrected.id);
    expect(phone.photos).toEqual([parked.photoPath]);
    await app.deleteSpot(parked.id);
    expect(phone.photos).toEqual([]);
  });
});
