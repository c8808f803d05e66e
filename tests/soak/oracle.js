// Written from the promise to the driver. It imports nothing from the app and reads none of its state.
const { HOUR, MINUTE, SECOND } = require('../support/phone/clock');

const MAY_NOT_RING = ['notifications-off', 'channel-blocked', 'muted'];

/** Keeps the alerts that the driver's actions call for, and compares them with what the phone posts. */
class Oracle {
  alerts = [];
  timers = [];
  live = new Map();
  faults = [];
  /** What the alarm check last showed. */
  told = [];
  /** Faults since the app was last open, which it has had no chance to mend. */
  hazards = new Set();

  constructor(clock) {
    this.clock = clock;
  }

  expect(timer, at) {
    if (at > this.clock.now) this.alerts.push({ timer, at });
  }

  start(car, expiry, wantedLead) {
    this.end(car);
    const lead = [15, 10, 5, 0].find((min) => min <= wantedLead && min * MINUTE < expiry - this.clock.now);
    const timer = { car, expiry, lead };
    this.live.set(car, timer);
    this.timers.push(timer);
    for (const min of new Set([-lead, 0, 5, 15])) this.expect(timer, expiry + min * MINUTE);
    return timer;
  }

  extend(car, minutes) {
    const { expiry, lead } = this.live.get(car);
    return this.start(car, Math.max(expiry, this.clock.now) + minutes * MINUTE, lead);
  }

  /** The driver has dealt with this car's alerts up to a time, so none of them may ring any more. */
  answer(car, until) {
    for (const alert of this.alerts)
      if (alert.timer.car === car && alert.at <= until) alert.withdrawnAt ??= this.clock.now;
  }

  snooze(car) {
    const timer = this.live.get(car);
    const at = this.clock.now + 5 * MINUTE;
    if (at < timer.expiry) this.expect(timer, at);
  }

  end(car) {
    this.answer(car, Infinity);
    if (this.live.has(car)) this.live.get(car).endedAt = this.clock.now;
    this.live.delete(car);
  }

  find({ body, dueAt }) {
    return this.alerts.find(({ timer, at, withdrawnAt }) => {
      return at === dueAt && !withdrawnAt && body.includes(timer.car);
    });
  }

  posted(post) {
    const alert = this.find(post);
    if (!alert) return void this.faults.push(`stale: ${post.title}`);
    if (alert.postedAt) this.faults.push(`duplicate: ${post.title}`);
    if (post.at < alert.at) this.faults.push(`early: ${post.title}`);
    alert.postedAt ??= post.at;
    if (post.audible) alert.heardAt ??= post.at;
  }

  dropped(post) {
    const alert = this.find(post);
    if (alert) alert.limit ??= 'post dropped';
  }

  /** Notes what held during a stretch of time that began at `from` and ends now. */
  passed(from) {
    for (const alert of this.alerts) {
      if (alert.at > this.clock.now) continue;
      alert.told ??= this.told;
      alert.deadline ??= alert.at + (alert.told.includes('inexact') ? HOUR : SECOND);
      if (from < alert.deadline) alert.limit ??= [...this.hazards][0];
    }
  }

  verdict(alert) {
    const { at, heardAt, withdrawnAt, deadline, told, timer, limit } = alert;
    if (heardAt <= at + SECOND) return 'on time';
    if (!told || withdrawnAt <= at + SECOND) return null;
    if (told.some((problem) => MAY_NOT_RING.includes(problem))) return 'warned';
    // A warning about inexact alarms excuses lateness, never silence.
    const heard = this.alerts.some((a) => a.timer === timer && a.at >= at && a.heardAt <= deadline);
    if (told.includes('inexact') && (heard || withdrawnAt <= deadline)) return 'warned';
    return limit ? `limit: ${limit}` : 'missed';
  }

  /** For each timer that ran out: whether it ran out in silence, in our app and in the baseline. */
  losses() {
    return this.timers
      .filter(({ endedAt = Infinity, expiry }) => endedAt > expiry + SECOND)
      .flatMap((timer) => {
        const alerts = this.alerts.filter((a) => a.timer === timer && a.at <= timer.expiry && a.told);
        if (alerts.length === 0) return [];
        const inTime = (at) => at <= timer.expiry + SECOND;
        const silent = !alerts.some(({ heardAt }) => inTime(heardAt));
        const warned = alerts.some((alert) => this.verdict(alert) === 'warned');
        return {
          isLimit: timer.baselineDropped || alerts.some(({ limit }) => limit),
          ours: silent && !warned,
          oursWarned: silent && warned,
          baseline: !inTime(timer.baselineHeardAt),
        };
      });
  }
}

module.exports = { Oracle };
