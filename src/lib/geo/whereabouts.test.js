const { HOME, fromHome } = require('../../../tests/support/places');
const { nextWhereabouts } = require('./whereabouts');

test.each([
  ['unknown', 10, 8, 'at-car'],
  ['unknown', 40, 8, 'away'],
  ['unknown', 10, 90, 'unknown'],
  ['at-car', 40, 8, 'at-car'],
  ['at-car', 51, 8, 'away'],
  ['away', 40, 8, 'away'],
  ['away', 29, 8, 'back'],
  ['back', 45, 8, 'back'],
])('%s, then %i m from the car to within %i m, is %s', (was, metres, accuracyM, next) => {
  expect(nextWhereabouts(was, { ...fromHome(metres), accuracyM }, HOME)).toBe(next);
});
