const { timeAt } = require('../../../tests/support/track');
const { createBatchDater } = require('./fix-batch');

const reading = (second) => ({
  coords: { latitude: 0, longitude: 0, accuracy: 5, speed: 1 },
  timestamp: timeAt(second),
});

test('a batch stamped an hour off is dropped until the stamps keep pace, and then keeps its spacing', () => {
  const date = createBatchDater();
  expect(date([reading(0)], timeAt(3600))).toEqual([]);
  const fixes = date([reading(3), reading(5)], timeAt(3605));
  expect(fixes.map(({ at }) => Date.parse(at))).toEqual([timeAt(3603), timeAt(3605)]);
  expect(date([], timeAt(3606))).toEqual([]);
});
