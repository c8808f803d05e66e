const { usedBytes } = require('../../support/libraries/async-storage');
const { keyOf } = require('../../support/records');
const { atEachWrite, opened } = require('./each-write');
const { ACTIVE, FAULTS, ids, newPhone, reload, spot } = require('./scene');

const THEIRS = { carId: 'b' };
const PAGES = {
  'archive/0': [spot('a-400', 400), spot('a-300', 300)],
  'archive/1': [spot('b-250', 250, THEIRS), spot('a-200', 200), spot('b-20', 20, THEIRS)],
  'archive/2': [spot('a-150', 150), spot('a-10', 10)],
};
const RECENT = [spot('a-10', 10), spot('b-5', 5, THEIRS), spot('here', 0, ACTIVE)];
const TIMER = {
  id: 'meter',
  spotId: 'here',
  expiresAt: '2026-03-02T10:00:00.000Z',
  leadMin: 10,
  notificationId: 'meter',
  state: 'scheduled',
};
const WITH_OLD = [spot('a-100', 100), ...RECENT];

const isOld = (id) => Number(id.slice(2)) > 90;
const ofCarA = (id) => !id.startsWith('b');
const DELETIONS = [
  ['a parked spot', RECENT, (app) => app.deleteSpot('here'), (id) => id === 'here'],
  ['an archived spot', RECENT, (app) => app.deleteSpot('a-200'), (id) => id === 'a-200'],
  ['a spot stored twice', RECENT, (app) => app.deleteSpot('a-10'), (id) => id === 'a-10'],
  ['a car', RECENT, (app) => app.deleteCar('a'), ofCarA],
  ['old history, all archived', RECENT, (app) => app.deleteHistory(90), isOld],
  ['old history, some of it recent', WITH_OLD, (app) => app.deleteHistory(90), isOld],
  ['history past a new limit', WITH_OLD, (app) => app.setRetention(90), isOld],
];

const summary = (spots, { cars, timers }) => ({
  spots: [...new Set(ids(spots))],
  cars: ids(cars),
  timers: ids(timers),
});

describe.each(DELETIONS)('deleting %s', (name, spots, remove, shouldDelete) => {
  const values = { ...PAGES, spots, timers: [TIMER] };
  const every = [...Object.values(PAGES).flat(), ...spots];
  const nothing = { ...summary(every, { cars: [], timers: [TIMER] }), cars: ['a', 'b'] };
  const all = {
    spots: nothing.spots.filter((id) => !shouldDelete(id)),
    cars: shouldDelete === ofCarA ? ['b'] : ['a', 'b'],
    timers: shouldDelete('here') ? [] : ['meter'],
  };

  describe.each(['has room', 'is full'])('when storage %s', (room) => {
    async function prepare() {
      const started = await opened(values)();
      if (room === 'is full') started.phone.capacity = usedBytes(started.phone);
      return started;
    }

    test.each(FAULTS)('is all or nothing with a %s at each write, and says which', async (kind) => {
      let found;
      await atEachWrite(kind, prepare, remove, async (app, phone, shown) => {
        await app.resumeDeletions();
        await app.applyRetention();
        found = summary(await app.loadAllSpots(), app.currentData());
        expect([all, nothing]).toContainEqual(found);
        expect([...phone.storage.values()].join()).not.toContain('"deleted');
        if (!shown) return;
        if (shown.isDone) expect(found).toEqual(all);
        // With no room, the limit itself can only be stored once the spots have gone.
        else if (room === 'has room' || !name.includes('limit')) expect(found).toEqual(nothing);
        if (shown.archived)
          expect(summary([...shown.archived, ...shown.data.spots], shown.data)).toEqual(found);
      });
      expect(found).toEqual(all);
    });
  });
});

test('a deletion cut short stays hidden while no write succeeds', async () => {
  const { phone, app } = await opened({ ...PAGES, spots: RECENT })();
  phone.failNext('kill-after');
  await app.deleteCar('a').catch(() => undefined);
  phone.writeError = 'disk I/O error';
  const restarted = await reload(phone);
  expect(ids(restarted.currentData().cars)).toEqual(['b']);
  expect(ids(await restarted.loadAllSpots())).toEqual(['b-20', 'b-250', 'b-5']);
});

test('a deleted car does not come back with a page that could not be read at the time', async () => {
  const phone = newPhone({ ...PAGES, spots: RECENT });
  phone.unreadableKeys.add(keyOf('archive/0'));
  await (await reload(phone)).deleteCar('a');
  phone.unreadableKeys.clear();
  expect(ids(await (await reload(phone)).loadAllSpots())).toEqual(['b-20', 'b-250', 'b-5']);
  expect(ids(phone.stored('cars'))).toEqual(['b']);
});
