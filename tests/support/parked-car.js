const { activeSpot, currentTimer } = require('@/lib/records/lookup');
const { patchSpot, pickUp } = require('@/lib/spots/spots');
const { saveStay } = require('@/lib/spots/stay');
const { undoSave } = require('@/lib/spots/way-back');
const { EMPTY_DATA } = require('@/lib/records/records');
const { settleTimers } = require('@/lib/records/repair');
const { measureWalks } = require('@/lib/alarm/leave-time');
const { setTimer } = require('@/lib/alarm/timers');

const { fromHome } = require('./places');
const { car } = require('./records');

const START = Date.parse('2026-03-02T08:30:00.000Z');
const MINUTE = 60_000;

/** One car's data under the pure rules. It starts at home, with a note, a photo and a timer until 09:30. */
class ParkedCar {
  data = { ...EMPTY_DATA, cars: [car()] };
  now = START;
  ids = 0;

  constructor() {
    this.first = this.saveAt(0).edit({ note: 'Level 3', photoPath: 'photos/a.jpg' }).startTimer(60).spot;
  }

  get spot() {
    return activeSpot(this.data, car().id);
  }

  get timer() {
    return currentTimer(this.data, this.spot?.id);
  }

  /** When the active spot's timer ends, as hh:mm in UTC. */
  get endsAt() {
    return this.timer?.expiresAt.slice(11, 16);
  }

  fixAt(northM, accuracyM = 8) {
    return { ...fromHome(northM), accuracyM, speedMps: null, at: new Date(this.now).toISOString() };
  }

  apply(rule) {
    const context = { now: this.now, newId: () => `id${++this.ids}` };
    this.data = settleTimers(rule(this.data, context), this.now);
    return this;
  }

  wait(minutes) {
    this.now += minutes * MINUTE;
    return this;
  }

  save(fields) {
    return this.apply((data, context) => saveStay(data, { carId: car().id, ...fields }, context));
  }

  saveAt(northM, accuracyM = 8) {
    return this.save({ place: northM === null ? null : { ...fromHome(northM), accuracyM }, source: 'tap' });
  }

  resume({ id }) {
    return this.save({ spotId: id });
  }

  undo(keep) {
    return this.apply((data, context) => undoSave(data, this.spot, context, keep));
  }

  pickUp() {
    return this.apply((data, { now }) => pickUp(data, this.spot.id, now));
  }

  edit(patch) {
    return this.apply((data) => patchSpot(data, this.spot.id, patch));
  }

  startTimer(minutes, leadMin = 10) {
    return this.apply((data, context) => setTimer(data, this.spot.id, { minutes }, leadMin, context));
  }

  beSeenAt(northM, accuracyM) {
    return this.apply((data, { now }) => measureWalks(data, this.fixAt(northM, accuracyM), now));
  }
}

const minuteOf = (ms) => (ms === null ? null : Math.floor((ms - START) / MINUTE));

module.exports = { ParkedCar, minuteOf };
