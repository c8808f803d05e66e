const { ParkedCar, minuteOf } = require('../../../tests/support/parked-car');
const { planAlerts } = require('./alert-plan');
const { leaveAlertAt, measureWalks, timeToLeave } = require('./leave-time');
const { alertNotification } = require('./notifications');

const ringsAt = (car) => minuteOf(leaveAlertAt(car.timer));

test.each([
  ['a walk that the warning covers', 500, 8, null],
  ['a longer walk', 900, 8, 43],
  ['a vague position far from the car', 1200, 200, 38],
  ['a position too vague to tell', 900, 1400, null],
])('%s, with an hour on the meter', (_, metres, accuracyM, minute) => {
  expect(ringsAt(new ParkedCar().wait(15).beSeenAt(metres, accuracyM))).toBe(minute);
});

test('beyond an hour’s walk it allows an hour, and gives the distance', () => {
  const car = new ParkedCar().startTimer(180).beSeenAt(3500).beSeenAt(3700);
  expect(ringsAt(car)).toBe(118);
  expect(alertNotification(planAlerts(car.data, car.now, 9).upcoming[2]).body).toMatch(
    /^Blue hatch was 3.7 km away/,
  );
});

test('a walk is kept for a shorter lead, and a new timer takes it from a position of any age', () => {
  const car = new ParkedCar().startTimer(60, 15).beSeenAt(840);
  expect([ringsAt(car), ringsAt(car.startTimer(60, 5))]).toEqual([null, 44]);
  const fix = car.wait(20).fixAt(1200);
  car
    .wait(60)
    .startTimer(120)
    .apply((data, { now }) => measureWalks(data, fix, now));
  expect(ringsAt(car)).toBe(178);
});

test('a time that has passed rings at once, and again only with time to spare', () => {
  const car = new ParkedCar().wait(15).beSeenAt(900).wait(25).beSeenAt(1200);
  expect([ringsAt(car), ringsAt(car.wait(1).beSeenAt(1000)), ringsAt(car.beSeenAt(700))]).toEqual([
    40, 40, 46,
  ]);
});

test('jitter causes no write', () => {
  const car = new ParkedCar().wait(15).beSeenAt(900).wait(1);
  expect(measureWalks(car.data, car.fixAt(910), car.now)).toBe(car.data);
});

test.each([
  [20, null],
  [300, 53],
  [570, 50],
  [900, 43],
])('from %i m the time to leave is minute %s, and never before the first alert', (metres, minute) => {
  const { timer, now } = new ParkedCar().wait(15).beSeenAt(metres);
  expect(minuteOf(timeToLeave(timer, now))).toBe(minute);
});
