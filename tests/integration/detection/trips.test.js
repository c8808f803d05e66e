const { KINDS, simulateTrips } = require('./trips');

const rules = { ...require('@/lib/detection/motion-rules'), ...require('@/lib/records/records') };

test.each(Object.keys(KINDS))('of 100 simulated trips (%s), 95%% are saved within 30 m', (kind) => {
  const { pin, missed } = simulateTrips(rules, kind, 100);
  expect(pin.p95).toBeLessThanOrEqual(30);
  expect(missed).toBeLessThanOrEqual(2);
});
