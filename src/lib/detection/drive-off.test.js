const { fixAt, track } = require('../../../tests/support/track');
const { drivesOff } = require('./drive-off');

const WALK_TO_A_BUS = [1.4, 1.4, 1.4, 1.4, 1.4, 0, 9, 9];

test.each([
  ['pulling away', [0, 0, 3, 9, 13], true, true],
  ['one jump of 150 m', [0, 30, 0, 0], false, false],
  ['a jog', [3, 3, 3, 3], false, false],
  ['a walk of 35 m to a bus', WALK_TO_A_BUS, true, false],
])('%s, at speeds of %j, is a drive (%s), and from the very spot (%s)', (_, speeds, ...expected) => {
  expect([drivesOff(track(speeds)), drivesOff(track(speeds), fixAt(0, 0))]).toEqual(expected);
});
