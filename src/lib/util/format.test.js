const { formatAgo, formatDistance, formatMinutes, formatWalk } = require('./format');

test.each([
  [0, '0 m', '0 ft'],
  [304, '304 m', '997 ft'],
  [999.4, '999 m', '0.6 mi'],
  [999.6, '1.0 km', '0.6 mi'],
  [250_000, '250 km', '155 mi'],
])('%d m reads %s or %s', (metres, metric, imperial) => {
  expect([formatDistance(metres, 'metric'), formatDistance(metres, 'imperial')]).toEqual([metric, imperial]);
});

test.each([
  [59, '59 min'],
  [60, '1 h'],
  [90, '1 h 30 min'],
  [2879, '47 h 59 min'],
  [2880, '2 days'],
])('%i min reads %s', (minutes, text) => {
  expect(formatMinutes(minutes)).toBe(text);
});

test('a walk rounds up, and an age down', () => {
  expect(formatWalk(61)).toBe('2 min walk');
  expect([-5_000, 59_000, 119_000].map(formatAgo)).toEqual(['just now', 'just now', '1 min ago']);
});
