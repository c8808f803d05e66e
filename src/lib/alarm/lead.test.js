const { ParkedCar } = require('../../../tests/support/parked-car');
const { MINUTE } = require('@/constants/time');
const { fittingLead, leadInUse, suggestedLead } = require('./lead');

test.each([
  [15, 16, 15],
  [15, 15, 10],
  [10, 6, 5],
  [10, 5, 0],
  [0, 60, 0],
])('a lead of %i min in a timer of %i min is %i min', (wanted, minutes, used) => {
  expect(fittingLead(wanted, minutes * MINUTE)).toBe(used);
  const { timer } = new ParkedCar().startTimer(minutes, wanted);
  expect([timer.leadMin, leadInUse(timer)]).toEqual([wanted, used]);
});

test('a lead of 0 is suggested only while its own timer runs', () => {
  const car = new ParkedCar().startTimer(45, 15).startTimer(30, 0);
  expect(suggestedLead(car.data, car.timer, car.now)).toBe(0);
  expect(suggestedLead(car.data, undefined, car.now)).toBe(15);
  expect(suggestedLead(car.data, car.timer, car.wait(30).now)).toBe(15);
});

test('a stored last lead of 0 gives the usual warning', () => {
  expect(suggestedLead({ settings: { lastLeadMin: 0 } }, undefined, 0)).toBe(10);
});
