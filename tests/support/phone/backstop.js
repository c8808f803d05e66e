const { MINUTE } = require('./clock');

const EXACT = 'backstop/exact';
const INEXACT = 'backstop/inexact';

/** BackstopNotification.kt never loops, and only a countdown times out. Its bundle drops numbers. */
function copyOf({ android: { loopSound, timeoutAfter, ...android }, ...notification }, now) {
  const timeout = android.showChronometer && { timeoutAfter: android.timestamp - now };
  return { ...notification, android: { ...android, ...timeout } };
}

const unanswered = (entries) => entries.filter(({ isAnswered }) => !isAnswered);
const unposted = (entries) => unanswered(entries).filter(({ isDone }) => !isDone);
const unrung = (entries) => unanswered(entries).filter(({ ring, hasRung }) => ring && !hasRung);
const idOf = ({ notification }) => notification.id;

/** Backstop.kt of modules/parking-alarm, step for step. It runs no JavaScript and reports no delivery. */
class Backstop {
  /** Its file, in device-protected storage, which outlives a restart, an update and a force-stop. */
  entries = [];
  /** Its two system alarms. */
  jobs = new Map();

  constructor(phone) {
    this.phone = phone;
  }

  get unansweredIds() {
    return unanswered(this.entries).map(idOf);
  }

  replace(json) {
    const armed = this.entries.filter(({ dueAt }) => dueAt <= this.phone.now);
    this.entries = JSON.parse(json).flatMap((entry) => {
      const kept = armed.find((old) => idOf(old) === idOf(entry));
      if (!kept) return entry.isDue ? [] : entry;
      for (const mark of ['isDone', 'isAnswered']) kept[mark] ||= entry[mark];
      return kept;
    });
    this.phone.ringer.silenceChannel(this.unansweredIds);
    this.arm();
  }

  /** The receiver. The system's broadcasts and an exact alarm let it start a service, and an inexact one does not. */
  receive({ mayStartService = true } = {}) {
    const { phone, entries } = this;
    const { now } = phone;
    if (phone.stopped || !phone.isOn) return;
    for (const entry of entries.filter(({ dueAt, owedBefore = dueAt }) => now < owedBefore))
      Object.assign(entry, { hasRung: false, isDone: false, isAnswered: false });
    const toRing = unrung(entries).filter(({ dueAt }) => dueAt <= now);
    const toPost = unposted(entries).filter(({ postAt }) => postAt <= now);
    for (const entry of toRing) entry.hasRung = true;
    for (const entry of toPost) entry.isDone = true;
    this.arm();
    for (const entry of entries.filter(({ until = Infinity }) => now < until)) {
      if (toRing.includes(entry)) phone.ringer.start(entry, mayStartService);
      if (toPost.includes(entry)) this.postUnlessShowing(entry.notification, entry.postAt);
      if (entry.countdown && now < entry.dueAt) this.postUnlessShowing(entry.countdown, now);
    }
  }

  postUnlessShowing(notification, dueAt) {
    const { phone } = this;
    if (!phone.shown.has(notification.id))
      phone.show(phone.draft(copyOf(notification, phone.now), dueAt, 'backstop'));
  }

  arm() {
    const { phone, entries } = this;
    this.cancel();
    const next = Math.min(
      ...unrung(entries).map(({ dueAt }) => dueAt),
      ...unposted(entries).map(({ postAt }) => postAt),
    );
    if (next === Infinity) return;
    const set = (name, time) =>
      this.jobs.set(
        name,
        phone.clock.at(time, () => this.receive({ mayStartService: name === EXACT }), true),
      );
    if (phone.hasExactAlarms) set(EXACT, next);
    set(INEXACT, phone.inexactly(phone.hasExactAlarms ? Math.max(next, phone.now) + MINUTE : next));
  }

  cancel(names = [EXACT, INEXACT]) {
    for (const name of names) this.phone.clock.cancel(this.jobs.get(name));
  }

  loseExactAlarm() {
    this.cancel([EXACT]);
  }
}

module.exports = { Backstop };
