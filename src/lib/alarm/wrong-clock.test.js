const { ParkedCar, minuteOf } = require('../../../tests/support/parked-car');
const { answerAlert, planAlerts } = require('./alert-plan');

test.each([
  ['stop', 61, 10, [50, 60, 65, 75]],
  ['stop', 70, 62, []],
  ['snooze', 51, 10, [50, 60, 65, 75]],
  ['snooze', 54, 51, [56, 60, 65, 75]],
])(
  '%s at minute %i, with the clock then set back to %i, leaves alerts at %j',
  (answer, ahead, right, left) => {
    const car = new ParkedCar().wait(ahead);
    const plan = () => planAlerts(car.data, car.now, 50);
    car.apply((data, context) => answerAlert(data, plan().due.at(-1).id, answer, context));
    car.wait(right - ahead).apply((data) => data);
    expect(plan().upcoming.map(({ at }) => minuteOf(at))).toEqual(left);
  },
);
