const mutants = require('./mutants');
const { runSoak } = require('./run');
const { BACKSTOP, INEXACT, LIMITS, ON_TIME } = require('./verdict');

jest.setTimeout(180_000);

async function breachesOf(mutant, model, kind, stopsAt) {
  const { breaches } = await runSoak({ histories: 20, seed: 1, models: [model], mutant, stopsAt });
  return breaches.filter((breach) => breach.includes(kind)).length;
}

test('random histories keep the promise on every simulated phone, and meet every kind of fault', async () => {
  const { alerts, timers, walkers, breaches } = await runSoak({ histories: 150, seed: 1 });
  expect(breaches).toEqual([]);
  expect(alerts[ON_TIME]).toBeGreaterThan(400);
  expect(walkers['ours in time']).toBeGreaterThan(2 * walkers['baseline in time']);
  const limits = Object.values(LIMITS).map((limit) => `limit: ${limit}`);
  expect(Object.keys(alerts).sort()).toEqual([ON_TIME, BACKSTOP, INEXACT, ...limits].sort());
  for (const [cause, row] of Object.entries(timers)) expect([cause, row['baseline lost']]).not.toContain(0);
});

test.each([
  ['always says "muted" and arms nothing', 'Android 15', 'missed', mutants.alwaysMuted],
  ['always says "muted" and arms nothing', 'iOS 18', 'missed', mutants.alwaysMuted],
  ['arms nothing while muted', 'iOS 18', 'missed', mutants.idleWhileMuted],
  ['never uses exact alarms', 'Android 15', 'shown late', mutants.neverExact],
  ['has no backstop', 'Android 15', 'missed', mutants.noBackstop],
  ['does not use AlarmKit', 'iOS 26', 'missed', mutants.noAlarmKit],
  ['does not re-arm', 'Android 15', 'shown late', mutants.noRearming],
  ['never starts its ringer', 'Samsung 15', 'missed', mutants.ringerNeverStarts],
  ['never stops its ringer', 'Samsung 15', 'sounded on after its answer', mutants.ringerNeverStops],
  ['sounds its channel beside the ringer', 'Android 15', 'sounded twice', mutants.ringerAndChannel],
])('an app that %s is caught on %s: %s', async (_, model, kind, mutant) => {
  expect(await breachesOf(mutant, model, kind, kind)).toBeGreaterThan(0);
});

// The backstop's inexact twin covers for the fallback, so this takes the backstop from both sides.
test('an app with no inexact fallback misses more alerts on Android 12', async () => {
  const { noBackstop, noInexactFallback } = mutants;
  expect(await breachesOf(noInexactFallback, 'Android 12', 'missed')).toBeGreaterThan(
    await breachesOf(noBackstop, 'Android 12', 'missed'),
  );
});
