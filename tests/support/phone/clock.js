const SECOND = 1000;
const MINUTE = 60 * SECOND;
const HOUR = 60 * MINUTE;

const flush = () => new Promise((resolve) => setImmediate(resolve));

/** Simulated time. Promises settle between one job and the next. */
class Clock {
  jobs = new Set();
  setBy = 0;

  constructor(now) {
    this.now = now;
  }

  /** Time as it really passes, whatever the clock is set to. */
  get elapsed() {
    return this.now - this.setBy;
  }

  /** A job counts elapsed time, unless it `followsDate`, as an alarm clock does. */
  at(time, run, followsDate = false) {
    const job = { time: Math.max(time, this.now), run, followsDate };
    this.jobs.add(job);
    return job;
  }

  /** Someone sets the clock. No time passes. */
  set(time) {
    for (const job of this.jobs) if (!job.followsDate) job.time += time - this.now;
    this.setBy += time - this.now;
    this.now = time;
  }

  cancel(job) {
    this.jobs.delete(job);
  }

  nextJob(until) {
    let next;
    for (const job of this.jobs) if (job.time <= until && (!next || job.time < next.time)) next = job;
    return next;
  }

  sleep(ms) {
    return new Promise((resolve) => this.at(this.now + ms, resolve));
  }

  async advance(ms) {
    const end = this.now + ms;
    for (let next; ;) {
      // A job that runs no JavaScript leaves no promise to settle.
      if (!next?.isNative) await flush();
      next = this.nextJob(end);
      if (!next) break;
      this.jobs.delete(next);
      this.now = Math.max(this.now, next.time);
      next.run();
    }
    this.now = end;
  }
}

/** The Date that an app sees: the simulated time, in the phone's present zone. */
function phoneDate(phone) {
  const local = (date) => new Date(date.getTime() + phone.zoneHours * HOUR);
  return class extends Date {
    constructor(...parts) {
      super(...(parts.length > 0 ? parts : [phone.clock.now]));
    }
    static now = () => phone.clock.now;
    getHours() {
      return local(this).getUTCHours();
    }
    getMinutes() {
      return local(this).getUTCMinutes();
    }
    toDateString() {
      return local(this).toISOString().slice(0, 10);
    }
    toLocaleDateString(_locale, options) {
      return local(this).toLocaleDateString('en-GB', { ...options, timeZone: 'UTC' });
    }
  };
}

module.exports = { Clock, phoneDate, flush, SECOND, MINUTE, HOUR };
