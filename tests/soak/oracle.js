// Written from the promise to the driver. It imports nothing from the app and reads none of its state.
const { MINUTE, SECOND } = require('../support/phone/clock');

const KINDS = { leave: /Leave now/, overdue: /overdue/, expired: /expired/, warning: /ends/ };
const AT_THE_CAR_M = 50;
const LONGEST_WALK_S = 3600;
const JITTER_M = 30;
const SPARE = 2 * MINUTE;
const AT_ONCE = 6 * SECOND;
const SILENT_WITHIN = 2 * SECOND;

/** A metre takes a second, and 2 min are spare. */
const leaveBy = ({ expiry, walkS }) => expiry - Math.min(walkS, LONGEST_WALK_S) * SECOND - SPARE;

/** Keeps the alerts that the driver's actions call for, and matches what the phone posts to them. */
class Oracle {
  alerts = [];
  timers = [];
  live = new Map();
  breaches = [];
  /** While a native call hangs, the app cannot yet have cancelled what it replaces. */
  hangsUntil = 0;

  constructor(clock) {
    this.clock = clock;
  }

  expect(timer, kind, at) {
    const alert = { timer, kind, at, posts: [], drops: [], refusals: [], wipes: [] };
    this.alerts.push(alert);
    return alert;
  }

  start(car, expiry, wantedLead) {
    const { now } = this.clock;
    const earlier = this.live.get(car);
    this.end(car);
    const lead = [15, 10, 5, 0].find((min) => min <= wantedLead && min * MINUTE < expiry - now);
    const timer = { car, expiry, lead, wantedLead, walkS: earlier?.walkS ?? 0 };
    this.live.set(car, timer);
    this.timers.push(timer);
    if (lead > 0) this.expect(timer, 'warning', expiry - lead * MINUTE);
    this.expect(timer, 'expired', expiry);
    for (const minutes of [5, 15]) this.expect(timer, 'overdue', expiry + minutes * MINUTE);
    this.planLeave(timer, earlier?.leaveAt);
  }

  /** A time to leave that has passed rings at once. It is owed a second time only if there is time to spare again. */
  planLeave(timer, planned = Infinity) {
    const { now } = this.clock;
    const isLate = leaveBy(timer) <= now + (planned <= now + AT_ONCE ? SPARE : AT_ONCE);
    const at = isLate ? Math.min(planned, now + AT_ONCE) : leaveBy(timer);
    timer.leaveAt = timer.walkS > timer.lead * 60 ? at : undefined;
    if (timer.leave?.at === timer.leaveAt) return;
    if (timer.leave) timer.leave.withdrawnAt ??= now;
    timer.leave = timer.leaveAt > now ? this.expect(timer, 'leave', at) : undefined;
  }

  extend(car, minutes) {
    const { expiry, wantedLead } = this.live.get(car);
    this.start(car, Math.max(expiry, this.clock.now) + minutes * MINUTE, wantedLead);
  }

  /** The app has seen the driver this far from the car. */
  measure(car, metres) {
    const timer = this.live.get(car);
    const walkS = metres > AT_THE_CAR_M ? metres : 0;
    if (!(timer?.expiry > this.clock.now + AT_ONCE) || Math.abs(walkS - timer.walkS) < JITTER_M) return;
    timer.walkS = walkS;
    this.planLeave(timer, timer.leaveAt);
  }

  /** The driver has dealt with this car's alerts up to a time, so none of them may ring any more. */
  answer(car, until) {
    for (const alert of this.alerts.filter(({ timer, at }) => timer.car === car && at <= until)) {
      alert.withdrawnAt ??= this.clock.now;
      alert.silentBy ??= Math.max(this.clock.now, this.hangsUntil) + SILENT_WITHIN;
    }
  }

  snooze(car) {
    const timer = this.live.get(car);
    const at = this.clock.now + 5 * MINUTE;
    if (at < timer.expiry) this.expect(timer, 'warning', at);
  }

  end(car) {
    this.answer(car, Infinity);
    if (this.live.has(car)) this.live.get(car).endedAt = this.clock.now;
    this.live.delete(car);
  }

  /** The unanswered alert that a post stands for, by its words and the time for which it was set. */
  find({ title, body, dueAt, source }) {
    const kind = Object.keys(KINDS).find((name) => KINDS[name].test(title));
    const leeway = source === 'backstop' ? MINUTE : kind === 'leave' ? SECOND : 0;
    return this.alerts.findLast((alert) => {
      const isTime = dueAt >= alert.at && dueAt <= alert.at + leeway;
      return (
        isTime && alert.kind === kind && !alert.withdrawnAt && `${title} ${body}`.includes(alert.timer.car)
      );
    });
  }

  posted(post) {
    const alert = this.find(post);
    if (alert && post.isHushed) alert.timer.hushedAt = post.at;
    if (alert) alert.posts.push(post);
    else if (this.clock.now >= this.hangsUntil) this.breaches.push(`not called for: ${post.title}`);
  }

  /** Notes the time of one of an alert's drops, refusals or wipes. */
  mark(post, event) {
    const alert = this.find(post);
    if (alert) alert[event].push(this.clock.now);
  }
}

module.exports = { Oracle };
