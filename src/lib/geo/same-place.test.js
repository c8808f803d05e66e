const { fromHome } = require('../../../tests/support/places');
const { isSamePlace } = require('./same-place');

test.each([
  [49, 5, null, true],
  [51, 5, 40, false],
  [119, 120, 5, true],
  [121, 5, 120, false],
  [299, 1400, null, true],
  [301, 1400, 1400, false],
])('%i m apart, at ±%s and ±%s m, is the same place: %s', (metres, one, other, isSame) => {
  expect(isSamePlace({ ...fromHome(0), accuracyM: one }, { ...fromHome(metres), accuracyM: other })).toBe(
    isSame,
  );
});
