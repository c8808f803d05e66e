const { isDeepStrictEqual } = require('node:util');

const { HERE } = require('../records');
const { installProbe } = require('./in-page');

const QUIET_MS = 30;
const LONG_QUIET_MS = 1_000;
const SHORT_PATIENCE_MS = 500;
const PATIENCE_MS = 5_000;
const GAPS_MS = [80, 200, 300];

/** Presses controls by their keys, in an app that every restart puts back to one stored state. */
class Finger {
  /** Everything pressed since the last restart. */
  trail = [];
  clock = Date.now();
  doubleTaps = 0;

  constructor(driver, state) {
    Object.assign(this, { driver, page: driver.page, state });
  }

  probe(method, ...values) {
    return this.page.evaluate(([name, list]) => window.probe[name](...list), [method, values]);
  }

  async start() {
    const { stored, waitsOutSpinners } = this.state;
    this.devtools = await this.page.context().newCDPSession(this.page);
    await this.page.addInitScript(installProbe, { stored, waitsOutSpinners });
    await this.restart([]);
  }

  /** `briefly` is for a way that may well lead nowhere. */
  async restart(way, { briefly = false } = {}) {
    this.patienceMs = briefly ? SHORT_PATIENCE_MS : PATIENCE_MS;
    this.trail = [];
    await this.driver.moveTo(HERE, this.state.accuracy);
    await this.page.goto('/');
    await this.probe('settle', 5 * QUIET_MS);
    // A long way can hold a control that was there for a moment only, such as a message's Undo.
    return this.follow(way, briefly ? 0 : 2);
  }

  /** False if more than `skips` controls on the way are not there. */
  follow(way, skips = 0) {
    this.trail.push(...way);
    return this.probe('follow', way, this.patienceMs, QUIET_MS, skips);
  }

  /** A touch carries its own time, so the app can be looked at between two that are 80 ms apart. */
  async touch(place, afterMs, quietMs) {
    this.clock += afterMs;
    const send = (type, touchPoints) =>
      this.devtools.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: this.clock / 1000 });
    await Promise.all([send('touchStart', [place]), send('touchEnd', [])]);
    return this.probe('settle', quietMs);
  }

  /** Compares storage and the screen after the first touch and after the second. Null if out of reach. */
  async doubleTap(key, { slowly = false } = {}) {
    // Chromium's mocked position goes stale.
    await this.driver.moveTo(HERE, this.state.accuracy);
    const place = await this.probe('place', key, this.patienceMs);
    if (!place) return null;
    this.trail.push(key);
    const quietMs = slowly ? LONG_QUIET_MS : QUIET_MS;
    const once = await this.touch(place, 1_000, quietMs);
    const twice = await this.touch(place, GAPS_MS[this.doubleTaps++ % GAPS_MS.length], quietMs);
    return { screen: once.screen, isSame: isDeepStrictEqual(once, twice) };
  }
}

module.exports = { Finger };
