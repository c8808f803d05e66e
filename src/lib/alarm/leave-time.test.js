const { ParkedCar, minuteOf } = require('../../../tests/support/parked-car');
const { leaveAlertAt, measureWalks, timeToLeave } = require('./leave-time');

const ringsAt = (car) => minuteOf(leaveAlertAt(car.timer));

test.each([
  ['a walk that the warning covers', 500, 8, null],
  ['a longer walk', 900, 8, 43],
  ['an indoor position', 900, 150, 43],
  ['a position too vague to use', 900, 151, null],
  ['a distance that nobody walks', 20_000, 8, null],
])('%s, with an hour on the meter', (_, metres, accuracyM, minute) => {
  expect(ringsAt(new ParkedCar().wait(15).beSeenAt(metres, accuracyM))).toBe(minute);
});

test('a time that has passed rings at once, and no later walk moves it', () => {
  const car = new ParkedCar().wait(15).beSeenAt(900).wait(25).beSeenAt(1200);
  expect(ringsAt(car)).toBe(40);
  expect(ringsAt(car.wait(1).beSeenAt(700))).toBe(40);
  expect(ringsAt(car.wait(9).beSeenAt(1500))).toBe(40);
});

test('jitter causes no write', () => {
  const car = new ParkedCar().wait(15).beSeenAt(900).wait(1);
  expect(measureWalks(car.data, car.fixAt(910), car.now)).toBe(car.data);
});

test('the time to leave follows the position, else the last walk, until the timer ends', () => {
  const car = new ParkedCar().wait(15).beSeenAt(900);
  const shown = (fix) => minuteOf(timeToLeave(car.timer, car.spot, fix, car.now));
  expect([shown(car.fixAt(300)), shown(car.fixAt(20)), shown(null)]).toEqual([53, null, 43]);
  car.wait(45);
  expect(shown(car.fixAt(300))).toBeNull();
});
