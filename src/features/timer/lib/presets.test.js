const { addTime, setTimer } = require('@/lib/alarm/timers');

const { ParkedCar } = require('../../../../tests/support/parked-car');
const { parkingTimeFor, presetMinutes, restartMinutes } = require('./presets');

test.each([
  [undefined, [30, 60, 120]],
  [60, [30, 60, 120]],
  [90, [30, 60, 90, 120]],
])('with a last duration of %s the presets are %j', (last, presets) => {
  expect(presetMinutes(last)).toEqual(presets);
});

const restart = ({ spot, timer, now }) => restartMinutes(spot, timer, now);
const add = (car, minutes) => car.apply((data, context) => addTime(data, car.spot.id, minutes, context));

test('a restart is offered once the car has been moved nearby, without time added since', () => {
  const car = add(new ParkedCar(), 15).wait(50);
  expect([restart(car), restart(car.saveAt(30)), restart(car.startTimer(60))]).toEqual([null, 60, null]);
});

test('a restart offers no duration that the ticket has replaced, nor one that would shorten the timer', () => {
  const car = new ParkedCar();
  car.apply((data, context) => setTimer(data, car.spot.id, { at: context.now + 45 * 60_000 }, 10, context));
  expect(restart(car.wait(1).saveAt(20))).toBeNull();
  expect(restart(add(new ParkedCar(), 60).wait(1).saveAt(20))).toBeNull();
});

test('a preset may count from parking after 2 min, while that leaves a timer to run', () => {
  const { spot, now } = new ParkedCar();
  expect([2, 3, 26].map((minutes) => parkingTimeFor(spot, 30, now + minutes * 60_000))).toEqual([
    null,
    now,
    null,
  ]);
});
