const { DOCUMENTS } = require('../../support/libraries/file-system');
const { createPhone } = require('../../support/phone');
const { HOME } = require('../../support/places');
const records = require('../../support/records');

const START = Date.parse('2026-03-02T09:00:00.000Z');
const DAY = 24 * 60 * 60 * 1000;

function phoneHolding(values = {}) {
  const phone = createPhone({ now: START });
  records.writeStored(phone, values);
  return phone;
}

/** Restarts the app and loads its data, with none of the jobs that opening a screen starts. */
async function reload(phone) {
  const app = phone.restart();
  await app.loadData();
  return app;
}

/** Saves a spot a minute later, and returns its record. */
async function park(phone, carId, lat = HOME.lat) {
  phone.clock.now += 60_000;
  const { after } = await phone.app.saveSpot(
    { carId, place: { ...HOME, lat, accuracyM: 8 }, source: 'tap' },
    { mayEndTimer: true },
  );
  return after.spots.at(-1);
}

const car = (id) => records.car({ id, name: `Car ${id}` });

function spot(id, daysAgo = 1, fields = {}) {
  const at = new Date(START - daysAgo * DAY).toISOString();
  return records.spot({ id, carId: 'a', status: 'picked_up', savedAt: at, pickedUpAt: at, ...fields });
}

/** Picked-up spots, oldest first. */
const history = (count, fields = () => ({})) =>
  Array.from({ length: count }, (_, index) => spot(`s${index}`, (count - index) / 10, fields(index)));

module.exports = {
  ACTIVE: { status: 'active', pickedUpAt: null },
  FAULTS: ['fail', 'kill-before', 'kill-after'],
  addFile: (phone, path) => phone.files.add(`${DOCUMENTS}/${path}`),
  car,
  history,
  ids: (list) => list.map(({ id }) => id).sort(),
  newPhone: (values) => phoneHolding({ format: 1, cars: [car('a'), car('b')], ...values }),
  park,
  phoneHolding,
  reload,
  spot,
};
