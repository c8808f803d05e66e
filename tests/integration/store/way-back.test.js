const { isDeepStrictEqual } = require('node:util');
const fc = require('fast-check');

const { cachePicture } = require('../../support/libraries/file-system');
const { fromHome, HOME } = require('../../support/places');
const { history, newPhone, park, reload } = require('./scene');

const MINUTE = 60_000;
const YEAR = 365 * 24 * 60 * MINUTE;

const activeSpots = (app) => app.currentData().spots.filter(({ status }) => status === 'active');
const liveTimers = (app) => app.currentData().timers.filter(({ state }) => state !== 'cancelled');
const placeAt = (northM, accuracyM = 8) => (northM === null ? null : { ...fromHome(northM), accuracyM });

/** Everything that a driver can see of the stays, in a form that compares. */
const stays = (app) =>
  app
    .currentData()
    .spots.map(({ id, carId, lat, accuracyM, source, status, note, photoPath, savedAt, pickedUpAt }) => ({
      id,
      carId,
      lat,
      accuracyM,
      source,
      status,
      note,
      photoPath,
      savedAt,
      pickedUpAt,
    }))
    .sort((a, b) => a.id.localeCompare(b.id));

// Each takes the driver's answer to a question about the timer.
const SAVES = {
  save: (app, { carId, pick }, consent) =>
    app.saveSpot(
      {
        carId,
        place: placeAt([0, 20, 45, 80, 900, null][pick % 6], [8, 120, null][pick % 3]),
        source: ['tap', 'manual', 'auto_bt'][pick % 3],
      },
      consent,
    ),
  resume: (app, { any }, consent) => app.saveSpot({ carId: any.carId, spotId: any.id }, consent),
  give: (app, { active, pick }, consent) =>
    active && app.saveSpot({ carId: pick % 2 ? 'a' : 'b', spotId: active.id }, consent),
  movePin: (app, { any, pick }) => app.moveSpot(any.id, fromHome(pick * 7 + 1)),
};
const STEPS = {
  ...SAVES,
  undo: (app, { active, pick }, consent) =>
    active && app.undoSave(active.id, { ...consent, keep: pick % 3 === 0 }),
  pickUp: (app, { active }) => active && app.pickUpSpot(active.id),
  undoPickUp: (app, { any }) => app.undoPickUp(any.id),
  note: (app, { active, pick }) => active && app.editNote(active.id, `Bay ${pick}`),
  photo: (app, { active, phone }) => active && app.attachPhoto(active.id, cachePicture(phone).uri),
  timer: (app, { active, pick }) => active && app.setTimer(active.id, { minutes: 5 + pick }),
  cancel: (app, { active }) => active && app.cancelTimer(active.id),
};

/** Does a step as the screens do. Returns whether the driver was asked, who then says yes. */
async function take(kind, app, choice) {
  try {
    await STEPS[kind](app, choice, {});
    return false;
  } catch (error) {
    if (!(error instanceof app.TimerAtStake)) throw error;
    await STEPS[kind](app, choice, { mayEndTimer: true });
    return true;
  }
}

test('no way of saving, picking up or undoing loses a note, a photo or a timer, and Undo restores what was there', async () => {
  const step = fc.record({
    kind: fc.constantFrom('save', 'save', 'timer', ...Object.keys(STEPS)),
    carId: fc.constantFrom('a', 'a', 'a', 'b'),
    pick: fc.nat(59),
    clockMin: fc.integer({ min: -2, max: 12 }),
    isUndone: fc.boolean(),
  });
  const property = fc.asyncProperty(
    fc.array(fc.noBias(step), { minLength: 30, maxLength: 30 }),
    async (steps) => {
      const phone = newPhone({ spots: history(1, () => ({ note: 'Level 3' })) });
      let app = await reload(phone);
      /** The end that the driver last gave each meter, or null once cancelled. */
      const terms = new Map();
      const meterOf = ({ id, meterId }) => meterId ?? id;

      for (const { kind, carId, pick, clockMin, isUndone } of steps) {
        phone.clock.now += clockMin * MINUTE;
        const [before, timers] = [stays(app), liveTimers(app)];
        const active = activeSpots(app).find((spot) => spot.carId === carId);
        const any = before[pick % before.length];
        const wasAsked = await take(kind, app, { phone, carId, pick, active, any });

        const own = (list) => list.filter(({ spotId }) => spotId === active?.id);
        if (kind === 'timer')
          for (const timer of own(liveTimers(app))) terms.set(meterOf(timer), timer.expiresAt);
        if (kind === 'cancel') for (const timer of own(timers)) terms.set(meterOf(timer), null);
        for (const timer of liveTimers(app)) expect(timer.expiresAt).toBe(terms.get(meterOf(timer)));

        const paid = timers.filter(({ expiresAt }) => Date.parse(expiresAt) > phone.now);
        if (!wasAsked && kind !== 'pickUp' && kind !== 'cancel')
          expect(liveTimers(app).map(meterOf)).toEqual(expect.arrayContaining(paid.map(meterOf)));
        if (kind !== 'note' && kind !== 'photo')
          for (const { id, note, photoPath } of before.filter((spot) => spot.note || spot.photoPath))
            expect(stays(app)).toContainEqual(expect.objectContaining({ id, note, photoPath }));

        const saved = stays(app).find(
          (spot) =>
            !before.some((old) => isDeepStrictEqual(old, spot)) &&
            (kind === 'movePin' || spot.status === 'active'),
        );
        if (!(isUndone && SAVES[kind] && saved)) continue;
        app = await reload(phone);
        await app.undoSave(saved.id, { mayEndTimer: true });
        expect(stays(app)).toEqual(before);
        for (const { spotId, expiresAt } of timers)
          expect(liveTimers(app)).toContainEqual(expect.objectContaining({ spotId, expiresAt }));
      }
      await app.sweepPhotos();
      expect(phone.photos.sort()).toEqual(
        stays(app)
          .flatMap(({ photoPath }) => photoPath ?? [])
          .sort(),
      );
    },
  );
  await fc.assert(property, { seed: 10, numRuns: 60 });
});

test('deleting a stay whose pin was moved leaves nothing', async () => {
  const phone = newPhone();
  const app = await reload(phone);
  const { id } = await park(phone, 'a');
  await phone.addPhoto(id);
  await phone.park('a', 6, 'tap');
  await app.deleteSpot(id);
  expect([phone.stored('spots'), phone.photos]).toEqual([[], []]);
});

test('"Still parked here" reaches an archived spot, and can be undone after a restart', async () => {
  const archived = history(3, () => ({ note: 'Bay 7' }));
  const phone = newPhone({ 'archive/0': archived });
  await (await reload(phone)).saveSpot({ carId: 'a', spotId: 's1' });
  const app = await reload(phone);
  expect(activeSpots(app)).toMatchObject([{ id: 's1', note: 'Bay 7', ...HOME }]);
  await app.undoSave('s1');
  expect(await app.loadAllSpots()).toEqual([archived[0], archived[2], archived[1]]);
});

test('a spot saved while the clock was a year ahead does not block the Undo of a later pick-up', async () => {
  const phone = newPhone();
  const app = await reload(phone);
  phone.clock.now += YEAR;
  await park(phone, 'a');
  phone.clock.now -= YEAR;
  const { id } = await park(phone, 'a', HOME.lat + 0.1);
  await app.pickUpSpot(id);
  await app.undoPickUp(id);
  expect(activeSpots(app)).toMatchObject([{ id }]);
});
