const { fromHome } = require('../../../../tests/support/places');
const { NO_COURSE, nextCourse } = require('./course');

const courseOf = (...steps) =>
  steps
    .map(([north, east, accuracyM = 5]) => ({ ...fromHome(north, east), accuracyM }))
    .reduce(nextCourse, NO_COURSE).degrees;

test('short steps add up to a direction, which follows a turn', () => {
  expect(courseOf([0, 0], [0, 3], [0, 6])).toBeNull();
  expect(courseOf([0, 0], [0, 3], [0, 6], [0, 9])).toBeCloseTo(90, 0);
  expect(courseOf([0, 0], [0, 9], [-9, 9])).toBeCloseTo(180, 0);
});

test('a move within the error of a position turns nothing', () => {
  expect(courseOf([0, 0], [0, 9], [20, 9, 30], [200, 9, 90])).toBeCloseTo(90, 0);
});
