const { fixAt, track } = require('../../../tests/support/track');
const { judgeRide } = require('./ride');

const judge = (fixes) =>
  fixes.reduce((ride, fix, index) => judgeRide(ride, fixes.slice(0, index), fix), 'unproven');

test.each([
  ['a drive that ends in a standstill', 'driven', track([10, 10, 10, 10, 10, 0, 0])],
  ['a drive with a fix every 30 s', 'driven', [fixAt(0, 0), fixAt(30, 300), fixAt(60, 600)]],
  ["a cyclist's sprint", 'wheeled', track([5, 5, 5, 7.5, 7.5, 5, 5, 5])],
  ['one jump', 'wheeled', [fixAt(0, 0), fixAt(5, 400), fixAt(10, 405)]],
  ['a jump and its return', 'wheeled', [fixAt(0, 0), fixAt(5, 400), fixAt(10, 10)]],
  ['a jog', 'unproven', track(Array(20).fill(3.5))],
  ['wild speeds on a walk', 'unproven', [fixAt(0, 0, 9), fixAt(60, 84, 9), fixAt(120, 168, 9)]],
  ['a drift within the error', 'unproven', [0, 1, 2].map((step) => fixAt(5 * step, 90 * step, null, 100))],
])('%s is %s', (_, ride, fixes) => {
  expect(judge(fixes)).toBe(ride);
});
