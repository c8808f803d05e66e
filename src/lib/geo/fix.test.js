const { betterFix, isFresh } = require('./fix');

const NOW = Date.parse('2026-05-04T09:00:00Z');
const fix = (accuracyM, ageS = 0, speedMps = 0) => ({
  lat: 52.52,
  lng: 13.405,
  accuracyM,
  speedMps,
  at: new Date(NOW - ageS * 1000).toISOString(),
});

test.each([
  [0, true],
  [10, true],
  [11, false],
  [-5400, false],
])('a fix aged %i s is fresh: %s', (ageS, expected) => {
  expect(isFresh(fix(5, ageS), NOW)).toBe(expected);
});

test.each([
  ['a 900 m fix, 1 s after a 5 m one', fix(5, 1), fix(900)],
  ['a 900 m fix, 25 s after a 5 m one', fix(5, 25), fix(900)],
  ['a 900 m fix, just after a 120 m one', fix(120, 1), fix(900)],
  ['a fix of unknown accuracy', fix(5, 1), fix(null)],
  ['a cached fix that comes after a live one', fix(30, 1), fix(5, 20)],
])('%s is passed over', (_, current, next) => {
  expect(betterFix(current, next, NOW)).toBe(current);
});

test.each([
  ['the first fix', null, fix(900)],
  ['any accurate fix', fix(5, 1), fix(50)],
  ['a less vague fix', fix(900, 1), fix(120)],
  ['a vague fix, once the good one is over 30 s old', fix(5, 31), fix(900)],
  ['a 60 m fix, 5 s after a good one taken at 50 km/h', fix(5, 5, 14), fix(60)],
  ['a vague fix, after the clock was set back', fix(5, -3600), fix(900)],
])('%s is taken', (_, current, next) => {
  expect(betterFix(current, next, NOW)).toBe(next);
});
