const { Platform } = require('react-native');

const { createPhone } = require('../phone');
const { Clock } = require('../phone/clock');
const { HOME, fromHome } = require('../places');
const { loadApp } = require('./load-app');

/** React and its libraries run on Jest's timers, so the phone keeps their time. */
class JestClock extends Clock {
  get now() {
    return Date.now();
  }

  set now(time) {
    jest.setSystemTime(time);
  }

  async advance(ms) {
    const end = this.now + ms;
    do {
      await jest.advanceTimersByTimeAsync(Math.max(0, (this.nextJob(end)?.time ?? end) - this.now));
      const job = this.nextJob(this.now);
      if (this.jobs.delete(job)) job.run();
    } while (this.now < end || this.nextJob(end));
  }
}

let current = null;

/** Stands for the running test's phone, so that a test file can import it once. */
const phone = new Proxy(
  {},
  { get: (_, name) => current[name], set: (_, name, value) => Reflect.set(current, name, value) },
);

const reading = () => phone.readingAt(phone.position);

function resetPhone() {
  current = createPhone({
    os: Platform.OS,
    clock: new JestClock(Date.now()),
    loadApp,
    position: { ...HOME, accuracy: 10, ageMs: 0 },
    lastKnownFix: reading,
    // A phone that holds only an old fix has no signal.
    gps: () => (phone.position.ageMs === 0 ? reading() : null),
  });
}

const emit = (kind, event) => phone.process.bridge.emit(kind, event);

/** A test of something that only one system has. */
const testOn = (os, ...parts) => os === Platform.OS && test(...parts);

module.exports = { HOME, emit, fromHome, phone, reading, resetPhone, testOn };
