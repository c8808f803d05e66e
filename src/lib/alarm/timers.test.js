const { ParkedCar } = require('../../../tests/support/parked-car');
const { addTime, cancelTimer, restoreTimer } = require('./timers');

const add = (car, minutes) => car.apply((data, context) => addTime(data, car.spot.id, minutes, context));
const cancel = (car) => car.apply((data) => cancelTimer(data, car.spot.id));

test.each([
  [30, '09:45'],
  [70, '09:55'],
])('15 min added after %i min of an hour ends at %s', (minutes, endsAt) => {
  expect(add(new ParkedCar().wait(minutes), 15).endsAt).toBe(endsAt);
});

test('new terms get new ids, and the same terms change nothing', () => {
  const car = new ParkedCar();
  const { timer } = car;
  expect(car.startTimer(60).timer).toBe(timer);
  expect(car.startTimer(61).timer.notificationId).not.toBe(timer.notificationId);
});

test('the driver’s own duration and lead are remembered through a preset and a lead of 0', () => {
  const { settings } = new ParkedCar().startTimer(90, 15).startTimer(30, 0).data;
  expect(settings).toMatchObject({ lastDurationMin: 90, lastLeadMin: 15 });
});

test('a cancelled timer takes no time, and comes back only while no other runs', () => {
  const car = new ParkedCar();
  const { timer } = car;
  const undo = () => car.apply((data, context) => restoreTimer(data, timer, undefined, context));
  expect(() => add(cancel(car), 15)).toThrow('This timer has ended.');
  expect(undo().endsAt).toBe('09:30');
  car.startTimer(30);
  expect(undo().endsAt).toBe('09:00');
});
