const { isDoubleTap } = require('./double-tap');

const tap = (fields) => ({ at: 5_000, x: 200, y: 700, repeats: false, ...fields });

test.each([
  ['80 ms later', { at: 5_080 }, true],
  ['400 ms later', { at: 5_400 }, true],
  ['401 ms later', { at: 5_401 }, false],
  ['that drifted 20 px each way', { at: 5_200, x: 220, y: 680 }, true],
  ['on the next control to the side', { at: 5_010, x: 244 }, false],
  ['on the next control below', { at: 5_010, y: 744 }, false],
  ['stamped long before it', { at: 1_000 }, false],
])('a second tap %s', (_, second, isDouble) => {
  expect(isDoubleTap(tap(), tap(second))).toBe(isDouble);
});

test('the first tap of all counts', () => {
  expect(isDoubleTap(null, tap())).toBe(false);
});

test('zoom may follow zoom, but neither follow nor lead to another control', () => {
  const zoom = tap({ repeats: true });
  expect(isDoubleTap(zoom, zoom)).toBe(false);
  expect(isDoubleTap(tap(), zoom)).toBe(true);
  expect(isDoubleTap(zoom, tap())).toBe(true);
});
