const { ParkedCar, minuteOf } = require('../../../tests/support/parked-car');
const { alertTimes } = require('./alert-kinds');

test.each([
  [60, 10, 'warning 50, expired 60, overdue 65, overdue 75'],
  [8, 15, 'warning 3, expired 8, overdue 13, overdue 23'],
  [30, 0, 'expired 30, overdue 35, overdue 45'],
])('%i min with a lead of %i rings: %s', (minutes, lead, rings) => {
  const times = alertTimes(new ParkedCar().startTimer(minutes, lead).timer);
  expect(times.map(({ kind, at }) => `${kind} ${minuteOf(at)}`).join(', ')).toBe(rings);
});
