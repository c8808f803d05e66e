const { metresFromHome } = require('../../../tests/support/places');
const { fixAt, track } = require('../../../tests/support/track');
const { followStop, isRolling } = require('./stop');

const follow = (fixes) => fixes.reduce((stop, fix) => followStop(stop, fix, fix.speedMps, 5), null);

test.each([
  ['the standstill, not the pay machine', [10, 0, 1.4, 1.4, 1.4, 1.4, 1.4, 0], 50],
  ['the bay, not the traffic light', [10, 0, 10, 10, 0], 150],
  ['the bay, not the barrier', [10, 0, 2.2, 2.2, 2.2, 2.2, 1, 0], 99],
  ['the end of a creep', [10, 1, 1, 1, 1, 1, 1, 1, 1, 0], 90],
  ['the bay, after a dash across the road', [10, 0, 1.4, 1.4, 6, 1.4, 0], 50],
  ['the bay, after a jog that slows', [10, 0, 3, 3, 3, 3, 1.4, 0.5], 50],
  ['where the car slowed, with no standstill seen', [10, 1.4, 1.4, 1.4], 57],
])('the stop is %s', (_, speeds, north) => {
  const stop = follow(track(speeds));
  expect(metresFromHome(stop).north).toBeCloseTo(north);
  expect(isRolling(stop)).toBe(false);
});

test('a car that has not slowed is rolling, and a walker makes no stop', () => {
  expect(isRolling(follow(track([10, 3])))).toBe(true);
  expect(follow(track([1.4, 3, 0]))).toBeNull();
});

test('fixes taken standing are averaged, without the vague ones', () => {
  const standing = [fixAt(5, 60, 0, 90), fixAt(10, 0, 0), fixAt(15, 6, 0), fixAt(20, 50, 0, 90)];
  expect(metresFromHome(follow([fixAt(0, 0, 10), ...standing])).north).toBeCloseTo(3);
});
