const { fixAt, timeAt, track } = require('../../../tests/support/track');
const {
  followDrive,
  mayHaveRidden,
  newDrive,
  parkedAt,
  seenAt,
  shouldRest,
  stepsCountFrom,
} = require('./drive');

const follow = (fixes) => fixes.reduce(followDrive, newDrive(timeAt(0)));
// It stands at 250 m from second 30.
const ARRIVAL = track([10, 10, 10, 10, 10, 0]);
const LONG_STAY = track([10, 10, 10, 10, 10, ...Array(40).fill(0)]);

test.each([
  ['holds where the phone is still there', ARRIVAL, 280, true],
  ['is forgotten where it may have been a red light', ARRIVAL, 400, false],
  ['holds where the driver has walked from a long stay', LONG_STAY, 400, true],
  ['is forgotten beyond a walk', LONG_STAY, 600, false],
])('after a gap in the signal, a stop %s', (_, fixes, north, holds) => {
  expect(parkedAt(follow([...fixes, fixAt(400, north, 1.4), fixAt(405, north, 0)])) !== null).toBe(holds);
});

test('a vague fix is skipped beside a sharp one, and used once there is nothing better', () => {
  const drive = follow(ARRIVAL);
  expect(followDrive(drive, fixAt(33, 400, null, 100))).toBe(drive);
  expect(seenAt(drive, timeAt(100))).toBeUndefined();
  expect(seenAt(followDrive(drive, fixAt(80, 260, null, 100)), timeAt(100))).toBeDefined();
  expect(followDrive(drive, fixAt(80, 260, null, 900))).toBe(drive);
});

test('a ride is ruled out only by positions that cover it', () => {
  const walk = follow(track([1.4, 1.4, 1.4]));
  expect(mayHaveRidden(walk, timeAt(20))).toBe(false);
  expect(mayHaveRidden(walk, timeAt(300))).toBe(true);
  expect(mayHaveRidden(follow([fixAt(299, 0)]), timeAt(300))).toBe(true);
  expect(mayHaveRidden(follow(ARRIVAL), timeAt(30))).toBe(true);
});

test('steps count from the stop, and GPS rests 10 min after it', () => {
  const drive = follow(ARRIVAL);
  expect([40, 45].map((second) => stepsCountFrom(drive, timeAt(second)))).toEqual([null, timeAt(30)]);
  expect([630, 631].map((second) => shouldRest(drive, timeAt(second)))).toEqual([false, true]);
});

test('a long drive stores only its last half minute', () => {
  expect(follow(track(Array(100).fill(10))).recent).toHaveLength(7);
});
