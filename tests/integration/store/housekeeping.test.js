const { ACTIVE, addFile, history, ids, newPhone, park, reload, spot } = require('./scene');

const PHOTO = 'photos/old.jpg';

/** Every read of the archive hangs until `release`. */
async function withSlowArchive(spots) {
  const phone = newPhone({
    'archive/0': [spot('ancient', 400), spot('old', 50, { photoPath: PHOTO })],
    spots: [...spots, spot('here', 0, ACTIVE)],
    settings: { retentionDays: 90 },
  });
  addFile(phone, PHOTO);
  const app = await reload(phone);
  const slow = { phone, app, waitingReads: 0 };
  const released = new Promise((resolve) => (slow.release = resolve));
  phone.onRead = (key) => key.includes('archive/') && ++slow.waitingReads && released;
  return slow;
}

test.each([
  ['the photo sweep', (app) => app.sweepPhotos(), []],
  ['retention', (app) => app.applyRetention(), []],
  ['History', (app) => app.loadAllSpots(), []],
  ['deleting another car', (app) => app.deleteCar('b'), []],
  ['editing an archived spot', (app) => app.editNote('old', 'Roof'), []],
  ['a move to the archive', (app) => app.syncArchive(), history(120)],
])('a save, its timer and its note are stored while %s waits for the archive', async (_, start, spots) => {
  const slow = await withSlowArchive(spots);
  const { phone, app } = slow;
  const job = start(app);
  await phone.wait(0);
  expect(slow.waitingReads).toBe(1);

  void park(phone, 'a', 10).then(async ({ id }) => {
    await app.setTimer(id, { minutes: 60 });
    await app.editNote(id, 'Bay 4');
  });
  await phone.wait(0);
  const parked = { lat: 10, status: 'active', note: 'Bay 4' };
  expect(phone.stored('spots').at(-1)).toMatchObject(parked);
  expect(phone.stored('timers')).toHaveLength(1);

  slow.release();
  await job;
  expect(await (await reload(phone)).loadAllSpots()).toContainEqual(expect.objectContaining(parked));
  expect(phone.photos).toEqual([PHOTO]);
});

test('a spot edited while it is being moved to the archive keeps the edit', async () => {
  const { phone, app, release } = await withSlowArchive(history(120));
  const moving = app.syncArchive();
  await phone.wait(0);
  await app.editNote('s0', 'Kept');
  release();
  await moving;
  const all = await (await reload(phone)).loadAllSpots();
  expect(all).toHaveLength(123);
  expect(all.find(({ id }) => id === 's0').note).toBe('Kept');
});

test('an edited archived spot returns before every recent stay, even if dated a year ahead', async () => {
  const phone = newPhone({ 'archive/0': [spot('ahead', -365)], spots: [spot('latest')] });
  await (await reload(phone)).editNote('ahead', 'Roof');
  expect(phone.stored('spots').map(({ id }) => id)).toEqual(['ahead', 'latest']);
  expect(ids(phone.storedNames('archive/').flatMap(phone.stored))).toEqual([]);
});
