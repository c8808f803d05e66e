const { fromHome, metresFromHome } = require('../../support/places');

const START = Date.UTC(2026, 4, 4, 9);
const POLL_S = 3;
const KINDS = {
  street: {},
  'slow car park': { hasCarPark: true },
  'jogging off': { jogs: true },
  'no speeds': { lacksSpeeds: true },
};

/** A linear congruential generator, so that every run sees the same trips. */
function seeded(seed) {
  let state = seed;
  const next = () => ((state = (Math.imul(state, 1664525) + 1013904223) >>> 0) + 1) / (2 ** 32 + 1);
  return {
    between: (low, high) => low + next() * (high - low),
    chance: (share) => next() < share,
    normal: (sigma) => sigma * Math.sqrt(-2 * Math.log(next())) * Math.cos(2 * Math.PI * next()),
  };
}

/** The true position for each second, until the phone notices the walk. */
function makePath({ between, chance }, { hasCarPark, jogs }) {
  const path = [{ north: 0, east: 0, speed: 0 }];
  let heading = 0;
  function go(speed, seconds) {
    heading += between(-1.5, 1.5);
    for (let second = 0; second < seconds; second++) {
      const { north, east } = path.at(-1);
      path.push({ north: north + speed * Math.cos(heading), east: east + speed * Math.sin(heading), speed });
    }
  }
  for (let lights = between(0, 5); lights > 0; lights--) {
    go(between(7, 20), between(40, 180));
    go(0, between(10, 90));
  }
  go(between(7, 14), between(60, 180));
  go(between(3, 5), between(5, 30));
  // The barrier.
  if (hasCarPark && chance(0.5)) go(0, between(5, 20));
  if (hasCarPark) go(between(2.2, 3.5), between(30, 120));
  go(between(0.8, 2), between(2, 12));
  const car = path.at(-1);
  go(0, between(5, 90));
  go(jogs ? between(2.5, 3.5) : between(1, 1.7), between(10, 40));
  // The pay machine.
  if (!jogs && chance(0.3)) go(0, between(15, 45));
  go(between(1, 1.7), between(10, 80));
  return { path, car };
}

/** GPS error drifts rather than jumps, so averaging cannot remove it. */
function makeFixes(path, firstSecond, { between, chance, normal }, { lacksSpeeds }) {
  const sigma = between(3, 12);
  const drift = { north: normal(sigma), east: normal(sigma) };
  const fixes = [];
  for (let second = firstSecond; second < path.length; second += POLL_S) {
    for (const axis of ['north', 'east']) drift[axis] = 0.9 * drift[axis] + normal(0.436 * sigma);
    if (chance(0.05)) continue;
    const stray = chance(0.03) ? 60 : 0;
    const { north, east, speed } = path[second];
    fixes.push({
      ...fromHome(north + drift.north + normal(stray), east + drift.east + normal(stray)),
      accuracyM: 1.5 * (sigma + stray),
      speedMps: lacksSpeeds ? null : Math.abs(speed + normal(0.3)),
      at: new Date(START + second * 1000).toISOString(),
    });
  }
  return fixes;
}

function runTrip(rules, random, kind) {
  const { path, car } = makePath(random, kind);
  const noticedS = Math.round(random.between(15, 90));
  const fixes = makeFixes(path, noticedS, random, kind);
  const now = START + path.length * 1000;
  const idle = { ...rules.EMPTY_DATA, cars: [{ id: 'car', name: 'Golf', autoMode: 'motion' }] };
  const driven = fixes.reduce(rules.observeFix, rules.startDrive(idle, START + noticedS * 1000));
  const [spot] = rules.walkStarted(driven, now, { now, newId: () => 'spot' }).data.spots;
  function errorOf(place) {
    const { north, east } = metresFromHome(place);
    return Math.hypot(north - car.north, east - car.east);
  }
  // A trip with no pin counts as the worst error, so giving up cannot improve the median.
  return { pin: spot ? errorOf(spot) : Infinity, walk: errorOf(fixes.at(-1)) };
}

function quantile(values, share) {
  return values.sort((a, b) => a - b)[Math.floor(share * values.length)];
}

/** `rules` holds the exports of motion-rules.ts and records.ts. Errors are in metres. */
function simulateTrips(rules, kind, trips = 200, seed = 1) {
  const random = seeded(seed);
  const results = Array.from({ length: trips }, () => runTrip(rules, random, KINDS[kind]));
  const summary = (name) => {
    const errors = results.map((result) => result[name]);
    return { median: quantile(errors, 0.5), p95: quantile(errors, 0.95) };
  };
  const missed = results.filter(({ pin }) => pin === Infinity).length;
  return { trips, missed, pin: summary('pin'), walk: summary('walk') };
}

module.exports = { KINDS, simulateTrips };
