const { fixAt, timeAt, track } = require('../../../tests/support/track');
const { chooseBluetoothFix, watchLeftMs } = require('./bluetooth-fix');

const choose = (fixes, lastKnown = null) => chooseBluetoothFix(fixes, lastKnown, timeAt(0));

test.each([
  ['walks off', track([0, 1.4, 1.4, 1.4])],
  ['jogs off', track([0, 3, 3, 3])],
  ['has one stray fix', [fixAt(1, 0), fixAt(4, 90), fixAt(7, 2), fixAt(10, 2)]],
  ['has a stray last fix', [fixAt(1, 0), fixAt(4, 2), fixAt(7, 90)]],
])('the first fix is the car when the phone then %s', (_, fixes) => {
  expect(choose(fixes)).toBe(fixes[0]);
});

test.each([[[13]], [[0, 0, 0, 13, 13]], [[0, 13, 13, 0, 0]]])(
  'speeds of %j are a car still driving',
  (speeds) => {
    expect(choose(track(speeds))).toBe('driving');
  },
);

test('with no new fix, the one held before serves only if it is recent and slow', () => {
  expect(choose([], fixAt(-20, 0, 1))).toEqual(fixAt(-20, 0, 1));
  expect([fixAt(-40, 0, 1), fixAt(-5, 0, 9), null].map((held) => choose([], held))).toEqual(
    Array(3).fill('none'),
  );
});

test('the watch lasts 30 s from the drop, whatever the clock does', () => {
  const left = [10, 30, 3600, -3600].map((second) => watchLeftMs(timeAt(0), timeAt(second)));
  expect(left).toEqual([20_000, 0, 0, 0]);
});
