const { fixAt, track } = require('../../../tests/support/track');
const { isDriving, nextTravel } = require('./travel');

const withoutSpeed = (fixes) => fixes.map((fix) => ({ ...fix, speedMps: null }));

test.each([
  ['a walk', withoutSpeed(track(Array(60).fill(1.4))), false],
  ['50 km/h', track([0, 14]), true],
  ['50 km/h with no reported speed', withoutSpeed(track([0, 14])), true],
  ['a red light', track([14, ...Array(20).fill(0)]), true],
  ['the end of a ride', track([14, ...Array(25).fill(0)]), false],
  ['a position that jumps', [fixAt(0, 0), fixAt(2, 1200)], false],
])('%s is told from driving', (_, fixes, isDriven) => {
  expect(isDriving(fixes.reduce(nextTravel, null))).toBe(isDriven);
});
