const { fixAt, timeAt } = require('../../../../tests/support/track');
const { entranceFix, improveStep } = require('./save-step');

test.each([
  ['a better fix a moment later', fixAt(5, 60, null, 8), true],
  ['a worse one', fixAt(1, 10, null, 150), false],
  ['one beyond the first one’s error', fixAt(5, 250, null, 8), false],
  ['one that leaves time for a long walk', fixAt(70, 60, null, 8), false],
])('after a tap at ±120 m, %s is taken: %s', (_, next, isTaken) => {
  const first = fixAt(0, 0, null, 120);
  expect(improveStep({ name: 'weak', first, fix: first }, next).fix).toBe(isTaken ? next : first);
});

test('a position of the last 3 min is offered, as less accurate than it was', () => {
  const offered = [40, 180, 181].map((age) => entranceFix(fixAt(0, 0), timeAt(age))?.accuracyM);
  expect(offered).toEqual([85, 300, undefined]);
});
