const { fixAt, timeAt, track } = require('../../../tests/support/track');
const { chooseBluetoothFix, watchLeftMs } = require('./bluetooth-fix');

const choose = (fixes, lastKnown = null) => chooseBluetoothFix(fixes, lastKnown, timeAt(0));

test.each([
  ['walks off', track([0, 1.4, 1.4, 1.4])],
  ['jogs off', track([0, 3, 3, 3])],
  ['has one stray fix', [fixAt(1, 0), fixAt(4, 90), fixAt(7, 2), fixAt(10, 2)]],
  ['has a stray last fix', [fixAt(1, 0), fixAt(4, 2), fixAt(7, 90)]],
])('the first fix is the car when the phone then %s', (_, fixes) => {
  expect(choose(fixes)).toEqual({ kind: 'parked', fix: fixes[0] });
});

test.each([[[13]], [[0, 0, 0, 13, 13]], [[0, 13, 13, 0, 0]]])(
  'speeds of %j are a car still driving',
  (speeds) => {
    expect(choose(track(speeds)).kind).toBe('driving');
  },
);

test('with no new fix, the one held before serves if it is recent and slow, and is else offered for 3 min', () => {
  const held = [fixAt(-20, 0, 1), fixAt(-40, 0, 1), fixAt(-5, 0, 9), fixAt(-181, 0, 1), null];
  expect(held.map((fix) => choose([], fix).kind)).toEqual(['parked', 'entrance', 'entrance', 'none', 'none']);
});

test('the watch lasts 30 s from the drop, whatever the clock does', () => {
  const left = [10, 30, 3600, -3600].map((second) => watchLeftMs(timeAt(0), timeAt(second)));
  expect(left).toEqual([20_000, 0, 0, 0]);
});
