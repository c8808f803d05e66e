const { monthHeading } = require('./months');

const saved = (localTime) => ({ savedAt: new Date(localTime).toISOString() });

test.each([
  ['the first row', '2026-05-31T23:59', undefined, 'May 2026'],
  ['a row in the same month', '2026-05-01T00:00', '2026-05-31T23:59', null],
  ['the last minute of a month, by the local clock', '2026-05-31T23:59', '2026-06-01T00:00', 'May 2026'],
  ['the same month a year before', '2025-05-10T12:00', '2026-05-10T12:00', 'May 2025'],
])('the heading over %s', (_, time, above, heading) => {
  expect(monthHeading(saved(time), above && saved(above))).toBe(heading);
});

test('a Persian month begins on its own first day', () => {
  const heading = (day, above) =>
    monthHeading(saved(`${day}T12:00`), saved(`${above}T12:00`), 'en-u-ca-persian');
  expect(heading('2026-05-21', '2026-05-22')).toMatch('Ordibehesht');
  expect(heading('2026-05-31', '2026-06-01')).toBeNull();
});
