const { createFixDater } = require('./fix-age');

const NOW = Date.parse('2026-05-04T09:00:00Z');
const coords = { latitude: 52.52, longitude: 13.405, accuracy: 5, speed: 0 };

/** The age on arrival of each `[arrival, stamp]`, all in seconds. */
function ages(readings, options) {
  const date = createFixDater(options);
  return readings.map(([arrival, stamp]) => {
    const now = NOW + arrival * 1000;
    return (now - Date.parse(date({ coords, timestamp: NOW + stamp * 1000 }, now).at)) / 1000;
  });
}

const stream = (offS, arrivals) => arrivals.map((arrival) => [arrival, arrival + offS]);

test('a fix stamped by the clock is fresh at once', () => {
  expect(ages(stream(0, [0, 1]))).toEqual([0, 0]);
});

test.each([-15, -7200, 15, 5400])('fixes stamped %i s off the clock are live from the second one', (offS) => {
  expect(ages(stream(offS, [0, 1, 4, 24]))).toEqual([Math.abs(offS), 0, 0, 0]);
});

test('a cached fix grows older however often it comes', () => {
  expect(ages([0, 1, 2, 60].map((arrival) => [arrival, -20]))).toEqual([20, 21, 22, 80]);
});

test('a live fix stamped 90 min ahead is 20 min old when it comes again 20 min later', () => {
  expect(ages([...stream(5400, [0, 1]), [1201, 5401]]).at(-1)).toBe(1200);
});

test('cached fixes that come together do not vouch for each other', () => {
  const burst = [-60, -59].map((stamp) => [0, stamp]);
  expect(ages([...burst, [1, -60], [2, -30]])).toEqual([60, 59, 61, 32]);
});

test('two cached fixes of the same age, an hour apart, are both old', () => {
  expect(ages(stream(-20, [0, 3600]))).toEqual([20, 20]);
});

test('where nothing is cached, a stamp from the future is live, but only once', () => {
  const twice = [0, 1200].map((arrival) => [arrival, 5400]);
  expect(ages(twice, { trustsFutureStamps: true })).toEqual([0, 1200]);
});
