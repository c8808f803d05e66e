const { cachePicture, keptFiles } = require('../libraries/file-system');
const { deliverInBackground } = require('../libraries/location');
const { fromHome, metresFromHome } = require('../places');
const { keyOf, readStored } = require('../records');
const { SECOND } = require('./clock');

const CAR_KIT = 'AA:BB:CC:00:11:22';

/** Adds what a driver does with this app, and what can be seen of it. Places are metres north of home. */
const withDriver = (Phone) =>
  class extends Phone {
    wait(seconds) {
      return this.clock.advance(seconds * SECOND);
    }

    /** Lets the clock run until the promise settles. */
    async finish(promise) {
      let settled = false;
      const result = promise.finally(() => (settled = true));
      result.catch(() => undefined);
      await this.wait(0);
      for (let second = 0; !settled; second++) {
        if (second > 3600) throw new Error('The background task never ended.');
        await this.wait(1);
      }
      return result;
    }

    /** Returns the car's id. */
    async addCar(name, mode) {
      const { after } = await this.app.addCar({ name, color: '#3366cc' });
      const { id } = after.cars.at(-1);
      if (mode) {
        await this.app.setAutoMode(id, { mode, device: { address: CAR_KIT, name: 'Car kit' } });
        await this.wait(3);
      }
      return id;
    }

    /** Returns the spot's id. No time passes, and a question about the timer is answered with yes. */
    async park(carId, north = 0, source = 'manual') {
      const { after } = await this.app.saveSpot(
        { carId, place: { ...fromHome(north), accuracyM: 5 }, source },
        { mayEndTimer: true },
      );
      return after.spots.at(-1).id;
    }

    async addParkedCar(name) {
      const carId = await this.addCar(name);
      return { name, carId, spotId: await this.park(carId) };
    }

    async tapSave(north, { minutes, carId = this.stored('cars')[0].id } = {}) {
      const id = await this.park(carId, north, 'tap');
      if (minutes) await this.app.setTimer(id, { minutes });
      await this.wait(3);
      return id;
    }

    addPhoto(spotId) {
      return this.app.attachPhoto(spotId, cachePicture(this).uri);
    }

    /** Queues a detection event in the form that Signals.kt writes. */
    enqueue(type, { at = this.now, address = type.startsWith('link') ? CAR_KIT : undefined } = {}) {
      const id = `event-${++this.eventCount}`;
      this.queue.set(id, JSON.stringify({ id, type, at, address }));
    }

    /** Resolves when the service would stop. */
    emit(type, details) {
      this.enqueue(type, details);
      return this.launch().runService('parking-detection');
    }

    /** Waits until the service stops, or for a link's event until the app has dealt with it and only looks on. */
    async signal(type, details) {
      let isRunning = true;
      const service = this.emit(type, details).finally(() => (isRunning = false));
      if (!type.startsWith('link')) return this.finish(service);
      while (isRunning && this.queue.size > 0) await this.wait(1);
      await this.wait(2);
    }

    /** A position taken now. */
    reading(north, details) {
      return this.readingAt({ ...fromHome(north), accuracy: 8, ...details });
    }

    /** The open app gets a position. */
    async beSeenAt(north, details) {
      const release = this.app.retainSensor('position');
      await this.wait(0);
      this.process.bridge.emit('position', this.reading(north, details));
      await this.wait(0);
      release();
    }

    holdFix(fix) {
      this.lastKnownFix = () => fix;
    }

    standAt(north) {
      this.gps = () => this.reading(north);
    }

    /** Moves up the street at a steady speed, in metres a second. */
    moveFrom(north, speed) {
      const start = this.now;
      this.gps = () => this.reading(north + (speed * (this.now - start)) / SECOND, { speed });
    }

    /** Goes up the street with the phone in a pocket, where a position is good to a cell of 100 m. */
    async travel({ from = 0, speed = 1, minutes, wait = (seconds) => this.wait(seconds) }) {
      this.lock();
      for (let second = 0; second < minutes * 60; second += 30) {
        const reading = () =>
          this.reading(from + Math.round((speed * second) / 100) * 100, { accuracy: 50, speed });
        this.gps = () => {
          this.onReading(reading());
          return reading();
        };
        if (this.os === 'ios') void deliverInBackground(this, reading());
        await wait(30);
      }
      this.gps = () => null;
    }

    get isLocating() {
      return this.process?.services > 0 || !!this.updates;
    }

    // Names of stored values leave out the app's prefix.
    stored = (name) => readStored(this, name);
    storedText = (name) => this.storage.get(keyOf(name));
    storedNames = (folder) =>
      [...this.storage.keys()]
        .map((key) => key.slice(keyOf('').length))
        .filter((name) => name.startsWith(folder));

    get photos() {
      return keptFiles(this);
    }

    get spots() {
      return this.stored('spots').map((spot) => ({ ...spot, north: Math.round(metresFromHome(spot).north) }));
    }

    get active() {
      return this.spots.filter(({ status }) => status === 'active');
    }

    get shownAlerts() {
      return [...this.shown.values()].filter(({ isAlert }) => isAlert);
    }

    get notices() {
      return [...this.shown.values()].filter(({ id }) => id.startsWith('notice/'));
    }

    get alarmTimes() {
      return this.triggers.map(({ timestamp }) => timestamp).sort();
    }

    /** What the alarm check shows. The driver can read it only while the app is in front. */
    get alarmCheck() {
      return this.isForeground ? this.app.useAlarms.getState().problems : null;
    }

    get destination() {
      return this.app.useDestination.getState().destination;
    }
  };

module.exports = { CAR_KIT, withDriver };
