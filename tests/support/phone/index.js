const { AndroidPhone } = require('./android');
const { headlessApp } = require('./bundle');
const { Clock } = require('./clock');
const { withDriver } = require('./driver');
const { IPhone } = require('./iphone');

const MODELS = { android: withDriver(AndroidPhone), ios: withDriver(IPhone) };
const SYSTEMS = Object.keys(MODELS);
const NOON = Date.UTC(2027, 4, 3, 12);

/** A linear congruential generator, scrambled first so that neighbouring seeds differ. */
function seededRandom(seed) {
  let state = Math.imul(seed ^ (seed >>> 7), 0x9e3779b1);
  return () => {
    state = (Math.imul(state, 1664525) + 1013904223) >>> 0;
    return state / 2 ** 32;
  };
}

/** A phone with the app installed and not running. `settings` replaces any of its fields. */
function createPhone({ os = 'android', now = NOON, ...settings } = {}) {
  const loadApp = (phone, process) => headlessApp(os)(phone, process);
  return Object.assign(
    new MODELS[os](),
    { clock: new Clock(now), random: seededRandom(1), loadApp },
    settings,
  );
}

module.exports = { NOON, SYSTEMS, createPhone, seededRandom };
