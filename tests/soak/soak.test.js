const mutants = require('./mutants');
const { runSoak } = require('./run');
const { BACKSTOP, INEXACT, LIMITS, ON_TIME } = require('./verdict');

jest.setTimeout(180_000);

async function missesOf(edits, model) {
  const { breaches } = await runSoak({ histories: 30, seed: 1, models: [model], edits });
  return breaches.filter((breach) => breach.includes('missed')).length;
}

test('random histories keep the promise on every simulated phone, and meet every kind of fault', async () => {
  const { alerts, timers, breaches } = await runSoak({ histories: 200, seed: 1 });
  expect(breaches).toEqual([]);
  expect(alerts[ON_TIME]).toBeGreaterThan(400);
  const limits = Object.values(LIMITS).map((limit) => `limit: ${limit}`);
  expect(Object.keys(alerts).sort()).toEqual([ON_TIME, BACKSTOP, INEXACT, ...limits].sort());
  for (const [cause, row] of Object.entries(timers)) expect([cause, row['baseline lost']]).not.toContain(0);
});

test.each([
  ['always says "muted" and arms nothing', 'Android 15', mutants.alwaysMuted],
  ['always says "muted" and arms nothing', 'iOS 18', mutants.alwaysMuted],
  ['arms nothing while muted', 'Android 15', mutants.idleWhileMuted],
  ['arms nothing while muted', 'iOS 18', mutants.idleWhileMuted],
  ['never uses exact alarms', 'Android 15', mutants.neverExact],
  ['has no backstop', 'Android 15', mutants.noBackstop],
  ['does not use AlarmKit', 'iOS 26', mutants.noAlarmKit],
  ['does not re-arm', 'Android 15', mutants.noRearming],
])('an app that %s misses alerts on %s', async (_, model, edits) => {
  expect(await missesOf(edits, model)).toBeGreaterThan(0);
});

// The backstop's inexact twin covers for the fallback, so this takes the backstop from both sides.
test('an app with no inexact fallback misses more alerts on Android 12', async () => {
  const { noBackstop, noInexactFallback } = mutants;
  expect(await missesOf([...noBackstop, ...noInexactFallback], 'Android 12')).toBeGreaterThan(
    await missesOf(noBackstop, 'Android 12'),
  );
});
