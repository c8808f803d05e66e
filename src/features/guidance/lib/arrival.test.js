const { HOME, fromHome } = require('../../../../tests/support/places');
const { fixAt, timeAt } = require('../../../../tests/support/track');
const { fadeArrival, nextArrival } = require('./arrival');

test.each([
  ['not-yet', 16, 5, 'not-yet'],
  ['not-yet', 14, 5, 'arrived'],
  ['not-yet', 14, 90, 'maybe'],
  ['maybe', 14, 5, 'arrived'],
  ['arrived', 29, 5, 'arrived'],
  ['arrived', 14, 90, 'maybe'],
  ['arrived', 80, 90, 'maybe'],
  ['arrived', 31, 5, 'not-yet'],
])('%s, then %i m from the car to within %i m, is %s', (was, metres, accuracyM, next) => {
  expect(nextArrival(was, { ...fromHome(metres), accuracyM }, HOME)).toBe(next);
});

test.each([
  [60, 48, 'maybe'],
  [130, 120, 'maybe'],
  [900, 1400, 'not-yet'],
])('an arrival steps down at %i m ±%i to %s', (metres, accuracyM, arrival) => {
  expect(nextArrival('arrived', fixAt(0, metres, null, accuracyM), fixAt(0, 0))).toBe(arrival);
});

test('with no position an arrival steps down after 30 s, and goes after 2 min', () => {
  const after = (seconds) => fadeArrival('arrived', fixAt(0, 0), timeAt(seconds));
  expect([30, 31, 121].map(after)).toEqual(['arrived', 'maybe', 'not-yet']);
});
