const { ParkedCar, minuteOf } = require('../../../tests/support/parked-car');
const { answerAlert, byUrgency, planAlerts } = require('./alert-plan');

const plan = (car, limit = 50) => planAlerts(car.data, car.now, limit);
const minutes = (alerts) => alerts.map(({ at }) => minuteOf(at));

test('a phone with little room gets the warning and the expiry first', () => {
  const { upcoming, waiting } = plan(new ParkedCar().wait(15).beSeenAt(900), 2);
  expect(minutes(upcoming)).toEqual([50, 60]);
  expect(minutes(waiting)).toEqual([43, 65, 75]);
});

test.each([
  [51, 'dismiss', [60, 65, 75]],
  [51, 'snooze', [56, 60, 65, 75]],
  [61, 'dismiss', [65, 75]],
  [61, 'stop', []],
])('at %i min, %s leaves alerts at %j, even if it is pressed twice', (minute, answer, left) => {
  const car = new ParkedCar().wait(minute);
  const { id } = plan(car).due.at(-1);
  const press = (data, context) => answerAlert(data, id, answer, context);
  const { due, upcoming } = plan(car.apply(press).apply(press));
  expect(minutes([...due, ...upcoming])).toEqual(left);
});

test('an overdue alarm comes before a newer warning, and a timer counts once', () => {
  const [early, late] = ['09:00', '09:20'].map((time) => ({ expiresAt: `2026-03-02T${time}:00.000Z` }));
  const due = [
    { kind: 'test', timer: null },
    { kind: 'expired', timer: early },
    { kind: 'overdue', timer: early },
    { kind: 'warning', timer: late },
  ];
  expect(byUrgency(due).map(({ kind }) => kind)).toEqual(['overdue', 'warning', 'test']);
});
