const { fixAt } = require('../../../tests/support/track');
const { speedOf } = require('./speed');

test.each([
  ['the reported speed', fixAt(5, 5, 3), [fixAt(0, 0)], 3],
  ['the pace, for a fix with no speed', fixAt(5, 15), [fixAt(0, 0)], 3],
  ["the pace, for Android's 0", fixAt(5, 15, 0), [fixAt(0, 0)], 3],
  ['the ground covered, where the fix alone is slow', fixAt(40, 410, 1.4), [fixAt(0, 0)], 10],
  ['nothing, for a step within the error', fixAt(1, 8), [fixAt(0, 0)], 0],
  ['the pace over enough time to outweigh the error', fixAt(5, 10), [fixAt(0, 0), fixAt(4, 4)], 2],
  ['nothing, as soon as the car has stopped', fixAt(6, 30), [fixAt(0, 0), fixAt(3, 30)], 0],
  ['nothing, from a fix that is dated later', fixAt(0, 0), [fixAt(5, 90)], 0],
])('the speed is %s', (_, fix, others, speed) => {
  expect(speedOf(fix, others)).toBeCloseTo(speed);
});
