const { Finger } = require('./finger');

const screenOf = (key) => key.split(': ')[0];

/**
 * Walks through the app from one stored state, and double taps every control that it comes across.
 * A control's key is "screen: name", and a way is the list of keys to press after a restart.
 */
class Sweep {
  /** For each control found, a short way to it, and the whole way by which it was found. */
  ways = new Map();
  firstWayToLook = new Map();
  depths = new Map();
  leadsTo = new Map();
  tapped = new Set();
  report = { screens: new Set(), doubled: [], missed: [] };

  constructor(driver, state) {
    this.state = state;
    this.finger = new Finger(driver, state);
  }

  untapped() {
    return [...this.ways.keys()].filter((key) => !this.tapped.has(key));
  }

  /** A deleted record would hide controls, and a test alarm would cover them at an unknown moment. */
  isDeadEnd(stored) {
    const text = Object.values(stored).join();
    const { cars = [], spots = [] } = this.state.stored;
    return (
      text.includes('"testAlarmAt":"') || [...cars, ...spots].some(({ id }) => !text.includes(`"id":"${id}"`))
    );
  }

  /** Notes the controls in reach. Those still to be tapped are `fresh`. */
  async survey(walked) {
    const { outcome, controls } = await this.finger.probe('survey');
    if (this.isDeadEnd(outcome.stored)) return { controls: [], fresh: [] };
    const look = controls.join();
    if (!this.firstWayToLook.has(look)) this.firstWayToLook.set(look, walked);
    const way = this.firstWayToLook.get(look);
    const from = this.depths.get(screenOf(walked.at(-1) ?? '')) ?? 0;
    // A question belongs to the screen that asks it.
    const depth = Math.min(
      outcome.screen.endsWith('?') ? from : from + 1,
      this.depths.get(outcome.screen) ?? Infinity,
    );
    this.depths.set(outcome.screen, depth);
    for (const key of depth <= this.state.depth ? controls : [])
      if (!this.ways.has(key) && !this.state.skips.test(key))
        this.ways.set(key, [way, [...this.finger.trail]]);
    return { way, controls, fresh: controls.filter((key) => this.untapped().includes(key)) };
  }

  /** Saves a restart where one press is known to lead to a screen with work left. */
  async stepOn(here) {
    const unfinished = this.untapped().map(screenOf);
    const key = here.controls.find((control) => unfinished.includes(this.leadsTo.get(control)));
    return key && (await this.finger.follow([key])) ? this.survey([...here.way, key]) : here;
  }

  /** Returns the way by which it came to the control. */
  async check(key, here) {
    this.tapped.add(key);
    let { way } = here;
    let result = here.fresh.includes(key) ? await this.finger.doubleTap(key) : null;
    for (const [index, other] of this.ways.get(key).entries()) {
      if (result) break;
      way = other;
      if (await this.finger.restart(way, { briefly: index === 0 })) result = await this.finger.doubleTap(key);
    }
    // A slow answer to the first tap looks like an answer to the second, so it is tried again at leisure.
    if (result?.isSame === false && (await this.finger.restart(this.finger.trail.slice(0, -1))))
      result = (await this.finger.doubleTap(key, { slowly: true })) ?? result;
    if (!result) this.report.missed.push([...way, key].join(' > '));
    else if (!result.isSame) this.report.doubled.push(key);
    else if (result.screen !== screenOf(key)) this.leadsTo.set(key, result.screen);
    this.report.screens.add(screenOf(key));
    return way;
  }

  async run() {
    await this.finger.start();
    let here = await this.survey([]);
    while (this.untapped().length > 0) {
      if (here.fresh.length === 0) here = await this.stepOn(here);
      // From the bottom up, which leaves Back and Close until a screen is done.
      const key = here.fresh.at(-1) ?? this.untapped().at(-1);
      here = await this.survey([...(await this.check(key, here)), key]);
    }
    return this.report;
  }
}

module.exports = { Sweep };
