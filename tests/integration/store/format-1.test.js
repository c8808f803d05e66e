// The fixture stands for data already on drivers' phones, so it is never written again.
const fixture = require('../../fixtures/format-1.json');
const { ids, phoneHolding, reload } = require('./scene');

test('storage written in format 1 opens whole, with nothing rewritten', async () => {
  const stored = Object.entries(fixture).map(([key, value]) => [key.replace('parked-car/', ''), value]);
  const phone = phoneHolding(Object.fromEntries(stored));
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
