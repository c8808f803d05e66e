const { simulateTrips } = require('./trips');

const rules = { ...require('@/lib/detection/motion-rules'), ...require('@/lib/records/records') };

test('on 200 simulated trips the median error is at most half that of saving where walking was noticed', () => {
  const { pin, walk, missed } = simulateTrips(rules, 200);
  expect(pin.median).toBeLessThanOrEqual(walk.median / 2);
  expect(missed).toBe(0);
});
