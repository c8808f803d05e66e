const { HOME, fromHome } = require('../../../../tests/support/places');
const { nextArrival } = require('./arrival');

test.each([
  ['not-yet', 16, 5, 'not-yet'],
  ['not-yet', 14, 5, 'arrived'],
  ['not-yet', 14, 90, 'maybe'],
  ['maybe', 14, 5, 'arrived'],
  ['arrived', 29, 5, 'arrived'],
  ['arrived', 14, 90, 'arrived'],
  ['arrived', 80, 90, 'arrived'],
  ['arrived', 31, 5, 'not-yet'],
])('%s, then %i m from the car to within %i m, is %s', (was, metres, accuracyM, next) => {
  expect(nextArrival(was, { ...fromHome(metres), accuracyM }, HOME)).toBe(next);
});
