const { MINUTE } = require('@/constants/time');
const { CATEGORIES, alertNotification, countdownNotification } = require('./notifications');

const END = new Date(2026, 5, 11, 0, 5).getTime();
const before = (minutes) => END - minutes * MINUTE;
const instant = (ms) => new Date(ms).toISOString();
const running = { carName: 'Van', timer: { expiresAt: instant(END), startedAt: instant(before(60)) } };
const warning = { ...running, kind: 'warning', at: before(10) };

test.each([
  [6, true, /^Parking ends at 00:05 on (11 Jun|Jun 11)$/],
  [5, false, /^Parking ends at 00:05$/],
])('a warning read with %i min left offers Snooze: %s', (left, hasSnooze, title) => {
  const notification = alertNotification(warning, before(left));
  expect(CATEGORIES[notification.category].actions.includes('snooze')).toBe(hasSnooze);
  expect(notification).toMatchObject({ title: expect.stringMatching(title), body: 'Head back to Van.' });
});

test('the countdown names the car, and the date of an end on another day', () => {
  const { title, body } = countdownNotification(running);
  expect(`${title}: ${body}`).toMatch(/^Van: Parking ends at 00:05 on (11 Jun|Jun 11)$/);
});
