const { pastTime } = require('./clock');

const NOON = '2026-03-02T12:00:00.000Z';
const now = Date.parse(NOON);

test('a time that is missing or in the future counts as long ago', () => {
  expect([pastTime(NOON, now), pastTime(NOON, now - 1), pastTime(null, now)]).toEqual([
    now,
    -Infinity,
    -Infinity,
  ]);
});
