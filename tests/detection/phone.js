const { randomUUID } = require('node:crypto');

const { cachePicture, keptFiles } = require('../fakes/file-system');
const { HEADLESS_LIBRARIES, mockLibraries } = require('../fakes/libraries');
const { readingAt } = require('../fakes/location');
const { EVENT_NAME, notifee, pressInShade } = require('../fakes/notifee');
const { PhoneState } = require('../fakes/phone-state');
const { fromHome, metresFromHome } = require('../fakes/places');
const { Process } = require('../fakes/process');
const { readStored } = require('../fakes/records');

const CAR_KIT = 'AA:BB:CC:00:11:22';

/** A position this many metres up the street, taken now. */
const reading = (north, details) => readingAt({ ...fromHome(north), accuracy: 8, ...details });

const wait = (seconds) => jest.advanceTimersByTimeAsync(seconds * 1000);

/** Lets the clock run until the promise settles. */
async function finish(promise) {
  let settled = false;
  const result = promise.finally(() => (settled = true));
  result.catch(() => undefined);
  await wait(0);
  for (let second = 0; !settled; second++) {
    if (second > 3600) throw new Error('The background task never ended.');
    await wait(1);
  }
  return result;
}

/** What a driver can do and see. */
class Phone extends PhoneState {
  notifee = notifee(this);
  fixMs = 1000;
  gps = () => reading(0);

  constructor(os) {
    super();
    this.os = os;
  }

  /** Kills the process and starts a new one, with no screen. */
  restart() {
    // Clearing the timers also rewinds Jest's clock.
    const now = Date.now();
    jest.clearAllTimers();
    jest.setSystemTime(now);
    jest.resetModules();
    this.process = new Process();
    mockLibraries(HEADLESS_LIBRARIES, this, this.process);
    // Metro picks the platform's file, and Jest does not.
    jest.doMock('@/device/detector', () => jest.requireActual(`@/device/detector.${this.os}`));
    require('@/app/background').registerBackgroundHandlers();
  }

  /** The calls that screens make. */
  get app() {
    return {
      ...require('@/store/car-actions'),
      ...require('@/store/photo-actions'),
      ...require('@/store/settings-actions'),
      ...require('@/store/spot-actions'),
      ...require('@/store/timer-actions'),
    };
  }

  /** Start-up does not wait for the queue, so this gives it time for a fix. */
  async open() {
    await finish(require('@/app/start-up').startUp());
    await wait(40);
  }

  async addCar(name, mode) {
    const { after } = await this.app.addCar({ name, color: '#3366cc' });
    const { id } = after.cars.at(-1);
    await this.app.setAutoMode(id, { mode, device: { address: CAR_KIT, name: 'Car kit' } });
    await wait(3);
    return id;
  }

  async tapSave(north, { minutes, carId = this.stored('cars')[0].id } = {}) {
    const place = { ...fromHome(north), accuracyM: 5 };
    const { after } = await this.app.saveSpot({ carId, place, source: 'tap' });
    const { id } = after.spots.at(-1);
    if (minutes) await this.app.setTimer(id, { minutes });
    await wait(3);
    return id;
  }

  addPhoto = (spotId) => this.app.attachPhoto(spotId, cachePicture(this).uri);

  /** Queues an event in the form that Signals.kt writes. */
  enqueue(type, { at = Date.now(), address = type.startsWith('link') ? CAR_KIT : undefined } = {}) {
    const id = randomUUID();
    this.queue.set(id, JSON.stringify({ id, type, at, address }));
  }

  /** Resolves when the service would stop. */
  emit(type, details) {
    this.enqueue(type, details);
    return this.process.tasks.get('parking-detection')()({});
  }

  signal = (type, details) => finish(this.emit(type, details));

  holdFix(fix) {
    this.heldFix = () => fix;
  }

  standAt(north) {
    this.gps = () => reading(north);
  }

  /** Moves up the street at a steady speed, in metres a second. */
  moveFrom(north, speed) {
    const start = Date.now();
    this.gps = () => reading(north + (speed * (Date.now() - start)) / 1000, { speed });
  }

  /** Presses a notification's button, or its body, after the app has been closed. */
  press(notification, label) {
    const event = pressInShade(this, notification, label);
    this.restart();
    return finish(this.process.tasks.get(EVENT_NAME)()(event));
  }

  stored = (name) => readStored(this, name);

  get photos() {
    return keptFiles(this);
  }

  get spots() {
    return this.stored('spots').map((spot) => ({ ...spot, north: Math.round(metresFromHome(spot).north) }));
  }

  get active() {
    return this.spots.filter(({ status }) => status === 'active');
  }

  get notices() {
    return [...this.shown.values()].filter(({ id }) => id.startsWith('notice/'));
  }

  get alarmTimes() {
    return [...this.triggers.values()].map(({ timestamp }) => timestamp).sort();
  }

  get destination() {
    return require('@/store/message-events').useDestination.getState().destination;
  }
}

/** A phone with one car, Golf, in the given mode, and the app closed. */
async function phoneWithCar(mode, os = 'android') {
  jest.useFakeTimers({ now: new Date('2026-05-04T09:00:00Z') });
  const phone = new Phone(os);
  phone.restart();
  await phone.addCar('Golf', mode);
  phone.restart();
  return phone;
}

module.exports = { CAR_KIT, finish, phoneWithCar, reading, wait };
