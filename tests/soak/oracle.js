// Written from the promise to the driver. It imports nothing from the app and reads none of its state.
const { MINUTE, SECOND } = require('../support/phone/clock');

const KINDS = { leave: /Leave now/, overdue: /overdue/, expired: /expired/, warning: /ends/ };
const AT_THE_CAR_M = 50;
const LONGEST_WALK_M = 3600;
const AT_ONCE = 2 * SECOND;

/** A metre takes a second, and 2 min are spare. */
const leaveBy = ({ expiry, walkS }) => expiry - walkS * SECOND - 2 * MINUTE;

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

    // "Leave now" is owed a second time only for a later end that leaves time to spare.
    const hasTime = leaveBy(timer) > now;
    timer.wasTold = this.wasToldToLeave(earlier) && !(expiry > earlier.expiry && hasTime);
    if (!timer.wasTold && hasTime && timer.walkS > lead * 60)
      timer.leave = this.expect(timer, 'leave', leaveBy(timer));
  }

  extend(car, minutes) {
    const { expiry, wantedLead } = this.live.get(car);
    this.start(car, Math.max(expiry, this.clock.now) + minutes * MINUTE, wantedLead);
  }

  wasToldToLeave(timer) {
    return Boolean(timer?.wasTold || timer?.leave?.at <= this.clock.now);
  }

  /** The app has seen the driver this far from the car. Where it is already time to leave, it rings at once. */
  measure(car, metres) {
    const timer = this.live.get(car);
    if (!timer) return;
    const isLongWalk = metres > Math.max(AT_THE_CAR_M, timer.lead * 60) && metres <= LONGEST_WALK_M;
    const isBack = timer.walkS > 0 && !isLongWalk;
    timer.walkS = isLongWalk ? metres : 0;
    if (this.wasToldToLeave(timer)) return isBack && timer.leave && this.answer(car, timer.leave.at);
    if (timer.leave) timer.leave.withdrawnAt ??= this.clock.now;
    const atOnce = this.clock.now + AT_ONCE;
    const at = leaveBy(timer) > atOnce ? leaveBy(timer) : Math.min(atOnce, timer.leave?.at ?? Infinity);
    timer.leave = isLongWalk && at < timer.expiry ? this.expect(timer, 'leave', at) : null;
  }

  /** The driver has dealt with this car's alerts up to a time, so none of them may ring any more. */
  answer(car, until) {
    for (const alert of this.alerts.filter(({ timer, at }) => timer.car === car && at <= until)) {
      alert.withdrawnAt ??= this.clock.now;
      alert.silentBy ??= Math.max(this.clock.now, this.hangsUntil) + AT_ONCE;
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
