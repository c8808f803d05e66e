const fc = require('fast-check');

const { cachePicture } = require('../../support/libraries/file-system');
const { HOME } = require('../../support/places');
const { atEachWrite, opened } = require('./each-write');
const { ACTIVE, FAULTS, addFile, history, ids, newPhone, park, reload, spot } = require('./scene');

const activeOf = (spots, carId) => spots.filter((one) => one.carId === carId && one.status === 'active');
const currentTimers = ({ timers }) => timers.filter(({ state }) => state !== 'cancelled');

/** `kept` holds each spot that the driver saw saved and has not asked to remove. */
async function act(phone, { kind, carId, pick }, kept) {
  const { app } = phone;
  const spots = app.currentData().spots.filter((one) => one.carId === carId);
  const [active] = activeOf(spots, carId);
  const any = spots[pick % spots.length];
  if (kind === 'park') {
    const saved = await park(phone, carId, pick % 2 ? HOME.lat : HOME.lat + 0.1);
    kept.set(saved.id, saved);
  } else if (kind === 'deleteCar') {
    for (const { id } of spots) kept.delete(id);
    await app.deleteCar(carId);
  } else if (kind === 'undoSave' && active) {
    kept.delete(active.id);
    await app.undoSave(active.id, { mayEndTimer: true });
  } else if (kind === 'delete' && any) {
    kept.delete(any.id);
    await app.deleteSpot(any.id);
  } else if (kind === 'pickUp' && active) await app.pickUpSpot(active.id);
  else if (kind === 'timer' && active) await app.setTimer(active.id, { minutes: 60 });
  else if (kind === 'undoPickUp' && any) await app.undoPickUp(any.id);
  else if (kind === 'note' && any) await app.editNote(any.id, `Bay ${pick}`);
}

async function play(actions, fault) {
  const first = spot('first', 1, ACTIVE);
  const phone = newPhone({ spots: [first] });
  phone.fault = fault;
  const kept = new Map([[first.id, first]]);
  let app = await reload(phone);
  for (const action of actions) {
    await act(phone, action, kept).catch((error) => {
      if (phone.process) expect(error.message).toMatch(/^Not saved|car has been deleted/);
    });
    await phone.wait(0);
    if (!phone.process) app = await reload(phone);
    // Storage itself, because loading would mend a second active spot.
    const stored = phone.stored('spots');
    for (const carId of ['a', 'b']) expect(activeOf(stored, carId).length).toBeLessThanOrEqual(1);
    for (const { id, lat, savedAt } of kept.values())
      expect(stored.find((one) => one.id === id)).toMatchObject({ lat, savedAt });
  }
  const shown = app.currentData();
  const restarted = (await reload(phone)).currentData();
  expect(restarted.spots).toEqual(shown.spots);
  expect(restarted.cars).toEqual(shown.cars);
  expect(currentTimers(restarted)).toEqual(currentTimers(shown));
  return phone.writes;
}

test('a car has at most one active spot and no acknowledged spot is lost, whichever write breaks', async () => {
  const action = fc.record({
    kind: fc.oneof(
      { weight: 6, arbitrary: fc.constant('park') },
      { weight: 3, arbitrary: fc.constant('timer') },
      { weight: 9, arbitrary: fc.constantFrom('pickUp', 'undoPickUp', 'undoSave', 'delete', 'note') },
      { weight: 1, arbitrary: fc.constant('deleteCar') },
    ),
    carId: fc.constantFrom('a', 'a', 'b'),
    pick: fc.nat(9),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(action, { minLength: 8, maxLength: 14 }), async (actions) => {
      const writes = await play(actions, null);
      for (let at = 0; at < writes; at++) for (const kind of FAULTS) await play(actions, { at, kind });
    }),
    { seed: 20260302, numRuns: 10 },
  );
});

describe.each(FAULTS)('%s at each write', (kind) => {
  test('of an archive move loses and duplicates nothing', async () => {
    const spots = history(650, () => ({ note: '停'.repeat(500) }));
    const writes = await atEachWrite(
      kind,
      opened({ spots }),
      (app) => app.syncArchive(),
      async (app, phone) => {
        expect(ids(await app.loadAllSpots())).toEqual(ids(spots));
        await app.syncArchive();
        expect(ids(['spots', ...phone.storedNames('archive/')].flatMap(phone.stored))).toEqual(ids(spots));
        expect(phone.stored('spots').length).toBeLessThanOrEqual(100);
      },
    );
    expect(writes).toBeGreaterThanOrEqual(6);
  });

  test('of editing an archived spot keeps it once, with the old note or the new', async () => {
    const notes = new Set();
    await atEachWrite(
      kind,
      opened({ 'archive/0': [spot('old', 9, { note: 'Before' }), spot('other', 8)] }),
      (app) => app.editNote('old', 'After'),
      async (app) => {
        const all = await app.loadAllSpots();
        expect(ids(all)).toEqual(['old', 'other']);
        notes.add(all.find(({ id }) => id === 'old').note);
      },
    );
    expect([...notes]).toEqual(kind === 'kill-after' ? ['After'] : ['Before', 'After']);
  });

  test('of "Still parked here" at the same place leaves one running timer on the active spot', async () => {
    const writes = await atEachWrite(
      kind,
      async () => {
        const started = await opened({ spots: [spot('left'), spot('here', 0, ACTIVE)] })();
        await started.app.setTimer('here', { minutes: 60 });
        await started.phone.wait(0);
        return started;
      },
      (app) => app.saveSpot({ carId: 'a', spotId: 'left' }),
      (app) => {
        const data = app.currentData();
        expect(currentTimers(data)).toMatchObject([
          { spotId: activeOf(data.spots, 'a')[0].id, expiresAt: '2026-03-02T10:00:00.000Z' },
        ]);
      },
    );
    expect(writes).toBeGreaterThanOrEqual(2);
  });

  test('of replacing a photo leaves exactly the file that the record names', async () => {
    const paths = new Set();
    await atEachWrite(
      kind,
      async () => {
        const started = await opened({ spots: [spot('here', 0, { photoPath: 'photos/old.jpg' })] })();
        addFile(started.phone, 'photos/old.jpg');
        return started;
      },
      (app, phone) => app.attachPhoto('here', cachePicture(phone).uri),
      async (app, phone) => {
        await app.sweepPhotos();
        const [{ photoPath }] = app.currentData().spots;
        expect(phone.photos).toEqual([photoPath]);
        paths.add(photoPath);
      },
    );
    expect(paths.has('photos/old.jpg')).toBe(kind !== 'kill-after');
  });
});

test('a failed save is not shown as saved, and works when tried again', async () => {
  const { phone, app } = await opened({ spots: [spot('here', 0, ACTIVE)] })();
  phone.failNext('fail');
  await expect(park(phone, 'a')).rejects.toMatchObject({ canRetry: true });
  expect(app.currentData().spots).toMatchObject([{ id: 'here', status: 'active' }]);
  const saved = await park(phone, 'a');
  expect(activeOf(phone.stored('spots'), 'a')).toEqual([saved]);
});

test('saves made at once, before anything has loaded, are all kept', async () => {
  const phone = newPhone({ spots: [spot('earlier')] });
  phone.restart();
  await Promise.all([park(phone, 'a', 1), park(phone, 'b', 2), park(phone, 'a', 3)]);
  const stored = phone.stored('spots');
  expect(stored).toHaveLength(4);
  expect(stored.filter(({ status }) => status === 'active').map(({ lat }) => lat)).toEqual([2, 3]);
});
