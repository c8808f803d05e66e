const { MINUTE } = require('@/constants/time');
const { endOf, ticketTime } = require('./expiry');

const local = (day, hour, minute) => new Date(2026, 5, day, hour, minute).getTime();
const NOW = local(10, 2, 0);

test.each([
  [{ minutes: 5 }, local(10, 2, 5)],
  [{ minutes: 1440 }, local(11, 2, 0)],
  [{ minutes: 90, from: local(10, 1, 50) }, local(10, 3, 20)],
  [{ at: local(10, 2, 5) }, local(10, 2, 5)],
])('%j is within the limits', (expiry, end) => {
  expect(endOf(expiry, NOW)).toBe(end);
});

test.each([
  [{ minutes: 0 }, 'A timer must run for at least 5 min.'],
  [{ minutes: 4 }, 'A timer must run for at least 5 min.'],
  [{ minutes: NaN }, 'A timer must run for at least 5 min.'],
  [{ minutes: 1441 }, 'A timer can run for at most 24 h.'],
  [{ minutes: 1e30 }, 'A timer can run for at most 24 h.'],
  [{ minutes: 30, from: local(10, 1, 0) }, '01:30 has already passed.'],
  [{ at: local(10, 1, 55) }, '01:55 has already passed.'],
])('%o is refused: %s', (expiry, message) => {
  expect(() => endOf(expiry, NOW)).toThrow(message);
});

test('a running timer keeps its own end, however near', () => {
  const at = NOW + 2 * MINUTE;
  expect(endOf({ at }, NOW, { expiresAt: new Date(at).toISOString() })).toBe(at);
});

test.each([
  [2, 1, 10],
  [1, 55, 10],
  [23, 0, 9],
  [22, 59, 10],
])('at 02:00 on the 10th, a ticket for %i:%i means the %ith', (hour, minute, day) => {
  expect(ticketTime(hour, minute, NOW)).toBe(local(day, hour, minute));
});
