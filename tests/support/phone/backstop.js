const EXACT = 'backstop/exact';
const INEXACT = 'backstop/inexact';

/** BackstopNotification.kt neither loops nor times out, and its bundle drops numbers. */
function copyOf({ android: { loopSound, timeoutAfter, ...android }, ...notification }) {
  return { ...notification, android };
}

const waiting = (entries) => entries.filter(({ isDone }) => !isDone);

/** Backstop.kt of modules/parking-alarm, step for step. It runs no JavaScript and reports no delivery. */
class Backstop {
  /** In device-protected storage, so it outlives a restart, an update and a force-stop. */
  file = '[]';
  /** Its two system alarms. */
  jobs = new Map();

  constructor(phone) {
    this.phone = phone;
  }

  get entries() {
    return JSON.parse(this.file);
  }

  replace(json) {
    this.file = json;
    this.arm(waiting(this.entries));
  }

  /** The receiver, which either alarm and each of the system's broadcasts run. */
  receive() {
    const { phone, entries } = this;
    if (phone.stopped || !phone.isOn) return;
    for (const entry of entries) if (phone.now < entry.dueAt) entry.isDone = false;
    const due = waiting(entries).filter(({ postAt }) => postAt <= phone.now);
    this.arm(waiting(entries).filter((entry) => !due.includes(entry)));
    for (const { postAt, until = Infinity, notification } of due)
      if (phone.now < until && !phone.shown.has(notification.id))
        phone.show(phone.draft(copyOf(notification), postAt, 'backstop'));
    for (const entry of due) entry.isDone = true;
    this.file = JSON.stringify(entries);
  }

  arm(entries) {
    const { phone } = this;
    this.cancel();
    if (entries.length === 0) return;
    const next = Math.min(...entries.map(({ postAt }) => postAt));
    const set = (name, time) =>
      this.jobs.set(
        name,
        phone.clock.at(time, () => this.receive(), true),
      );
    set(INEXACT, phone.inexactly(next));
    if (phone.hasExactAlarms) set(EXACT, next);
  }

  cancel(names = [EXACT, INEXACT]) {
    for (const name of names) this.phone.clock.cancel(this.jobs.get(name));
  }

  loseExactAlarm() {
    this.cancel([EXACT]);
  }
}

module.exports = { Backstop };
