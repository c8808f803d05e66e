const valibot = require('valibot');
const zustand = require('zustand');

const { DOCUMENTS, keptFiles } = require('../fakes/file-system');
const { LIBRARIES, mockLibraries } = require('../fakes/libraries');
const { PhoneState } = require('../fakes/phone-state');
const { HOME } = require('../fakes/places');
const { Process } = require('../fakes/process');
const records = require('../fakes/records');

const { keyOf, writeStored } = records;
const START = Date.parse('2026-03-02T09:00:00.000Z');
const DAY = 24 * 60 * 60 * 1000;
const idle = async () => undefined;

const STAND_INS = {
  // These hold no state, and loading them again is most of the cost of a restart.
  valibot,
  zustand,
  '@/lib/records': require('@/lib/records'),
  '@/device/alarm-access': { requestNotifications: idle },
  '@/device/detection-access': {},
  '@/device/detector': {},
  '@/store/position': { usePosition: { subscribe: idle } },
  '@/store/followers/addresses': { fillAddresses: idle },
  '@/store/followers/alarms': { syncAlarms: idle, rearmAlarms: idle },
  '@/store/followers/detection': { syncDetection: idle },
  '@/store/followers/walks': { syncWalks: idle },
};
for (const [name, exports] of Object.entries(STAND_INS)) jest.doMock(name, () => exports);

/** Runs the store alone. Names of stored values leave out the app's prefix. */
class Phone extends PhoneState {
  now = START;

  constructor(values = {}) {
    super();
    writeStored(this, values);
  }

  text = (name) => this.storage.get(keyOf(name));
  json = (name) => JSON.parse(this.text(name));
  names = (folder) =>
    [...this.storage.keys()]
      .map((key) => key.slice(keyOf('').length))
      .filter((name) => name.startsWith(folder));
  photos = () => keptFiles(this);
  addPhoto = (path) => this.files.add(`${DOCUMENTS}/${path}`);

  failNext(kind, skipped = 0) {
    this.fault = { at: this.writes + skipped, kind };
  }

  /** Ends the running app, if any, and starts a new one with nothing in memory. */
  launch() {
    if (this.process) this.process.dead = true;
    this.process = new Process();
    return loadApp(this);
  }

  async open() {
    const app = this.launch();
    await app.loadData();
    return app;
  }
}

function loadApp(phone) {
  jest.resetModules();
  jest.spyOn(Date, 'now').mockImplementation(() => phone.now);
  mockLibraries(LIBRARIES, phone, phone.process);
  const app = {
    ...require('@/store/change'),
    ...require('@/store/state'),
    ...require('@/store/car-actions'),
    ...require('@/store/spot-actions'),
    ...require('@/store/timer-actions'),
    ...require('@/store/settings-actions'),
    ...require('@/store/history-actions'),
    ...require('@/store/photo-actions'),
    ...require('@/store/followers'),
    ...require('@/store/followers/overflow'),
    ...require('@/store/followers/photos'),
    /** Waits for the followers. The fakes use only promises, so one turn of the event loop is enough. */
    settle: () => new Promise(setImmediate),
    async park(carId, lat = HOME.lat) {
      phone.now += 60_000;
      const { after } = await app.saveSpot({ carId, place: { ...HOME, lat, accuracyM: 8 }, source: 'tap' });
      return after.spots.at(-1);
    },
  };
  app.startFollowers();
  return app;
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
  car,
  history,
  ids: (list) => list.map(({ id }) => id).sort(),
  newPhone: (values) => new Phone({ format: 1, cars: [car('a'), car('b')], ...values }),
  Phone,
  spot,
};
