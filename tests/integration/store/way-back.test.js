const fc = require('fast-check');

const { cachePicture } = require('../../support/libraries/file-system');
const { fromHome, HOME } = require('../../support/places');
const { history, newPhone, park, reload } = require('./scene');

const MINUTE = 60_000;
const YEAR = 365 * 24 * 60 * MINUTE;

const saveAt = (app, northM) =>
  app.saveSpot({ carId: 'a', place: { ...fromHome(northM), accuracyM: 8 }, source: 'tap' });
const activeSpots = (app) => app.currentData().spots.filter(({ status }) => status === 'active');
const currentTimers = (app) => app.currentData().timers.filter(({ state }) => state !== 'cancelled');
const expiries = (app) => currentTimers(app).map(({ expiresAt }) => Date.parse(expiresAt));

/** A car parked at home with a note, a photo and four hours on the meter. */
async function parkWhole(phone) {
  const app = await reload(phone);
  const { id } = await park(phone, 'a');
  await app.editNote(id, 'Level 3');
  await app.attachPhoto(id, cachePicture(phone).uri);
  await app.setTimer(id, { minutes: 240 });
  return { phone, app, first: activeSpots(app)[0], expiry: expiries(app)[0], undone: new Set(), saved: [] };
}

const STEPS = {
  async save({ app, saved }, { pick }) {
    await saveAt(app, [0, 20, 45, 80, 900][pick % 5]);
    saved.push(activeSpots(app)[0]);
  },
  pickUp: ({ app }, { active }) => active && app.pickUpSpot(active.id),
  undoPickUp: ({ app }, { any }) => app.undoPickUp(any.id),
  async undoSave({ app, undone }, { active, pick }) {
    if (!active) return;
    undone.add(active.id);
    await app.undoSave(active.id, pick % 3 === 0);
  },
  resume: ({ app }, { any }) => app.resumeSpot(any.id),
  async resumeAndUndo({ app }, { any }) {
    const { before, after } = await app.resumeSpot(any.id);
    if (after.spots !== before.spots) await app.undoResume(any.id, before);
  },
  async payMore(world, { active }) {
    const [running] = expiries(world.app);
    if (!active) return;
    // Odd seconds tell this meter from the first.
    if (!running) return world.app.setTimer(active.id, { at: world.phone.now + 300 * MINUTE + 7000 });
    if (running === world.expiry) world.expiry += 15 * MINUTE;
    await world.app.addTime(active.id, 15);
  },
  async restart(world) {
    world.app = await reload(world.phone);
  },
};

test('after any saves, pick-ups, undos and restarts, the earlier spot can be made active again whole', async () => {
  const step = fc.record({
    kind: fc.constantFrom('save', 'save', ...Object.keys(STEPS)),
    pick: fc.nat(59),
    clockMin: fc.integer({ min: -5, max: 10 }),
  });
  const property = fc.asyncProperty(fc.array(step, { maxLength: 16, size: 'max' }), async (steps) => {
    const world = await parkWhole(newPhone());
    for (const { kind, pick, clockMin } of steps) {
      world.phone.clock.now += clockMin * MINUTE;
      const { spots } = world.app.currentData();
      await STEPS[kind](world, { pick, active: activeSpots(world.app)[0], any: spots[pick % spots.length] });
      await world.phone.wait(0);
    }
    const { phone, first, expiry, saved, undone } = world;
    const app = await reload(phone);
    for (const { id, lat, note, photoPath } of [...saved.filter(({ id }) => !undone.has(id)), first]) {
      await app.resumeSpot(id);
      expect(activeSpots(app)).toMatchObject([{ id, lat, note, photoPath }]);
    }
    await phone.wait(0);
    expect(expiries(app)).toEqual([expiry]);
    expect(phone.photos).toEqual([first.photoPath]);
  });
  await fc.assert(property, { seed: 10, numRuns: 60 });
});

test('a photo that a correction shares stays until the last spot that shows it is deleted', async () => {
  const { phone, app, first } = await parkWhole(newPhone());
  await saveAt(app, 20);
  await app.deleteSpot(first.id);
  await phone.wait(0);
  expect(phone.photos).toEqual([activeSpots(app)[0].photoPath]);
  await app.deleteSpot(activeSpots(app)[0].id);
  await phone.wait(0);
  expect(phone.photos).toEqual([]);
});

test('"Still parked here" reaches an archived spot, and lasts through a restart', async () => {
  const phone = newPhone({ 'archive/0': history(3, () => ({ note: 'Bay 7' })) });
  await (await reload(phone)).resumeSpot('s1');
  const app = await reload(phone);
  expect(activeSpots(app)).toMatchObject([{ id: 's1', note: 'Bay 7', ...HOME }]);
  expect(await app.loadAllSpots()).toHaveLength(3);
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
