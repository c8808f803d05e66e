const { fromHome } = require('./places');

const START = Date.parse('2026-03-02T09:00:00.000Z');

const timeAt = (seconds) => START + seconds * 1000;

/** A fix this many seconds after the start, and metres north of home. */
const fixAt = (seconds, north, speedMps = null, accuracyM = 5) => ({
  ...fromHome(north),
  accuracyM,
  speedMps,
  at: new Date(timeAt(seconds)).toISOString(),
});

/** Northward, with a fix every 5 s at each of these speeds. */
function track(speeds, from = 0) {
  let north = from;
  return speeds.map((speed, index) => fixAt(5 * (index + 1), (north += 5 * speed), speed));
}

module.exports = { fixAt, timeAt, track };
