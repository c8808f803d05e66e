const { ParkedCar } = require('../../../../tests/support/parked-car');
const { countdown, endText, timeLeftText } = require('./countdown');

test.each([
  [0, '1 h left', 'success', 'Ends'],
  [49.9, '11 min left', 'success', 'Ends'],
  [50, '10 min left', 'warning', 'Ends'],
  [59.9, '1 min left', 'warning', 'Ends'],
  [60, 'Time up', 'danger', 'Ended'],
  [125, '1 h 5 min over', 'danger', 'Ended'],
])('%d min into an hour reads "%s", in the %s colour', (minutes, text, tone, verb) => {
  const { timer, now } = new ParkedCar().wait(minutes);
  expect([timeLeftText(timer, now), countdown(timer, now).tone]).toEqual([text, tone]);
  expect(endText(timer, now).split(' ')[0]).toBe(verb);
});

test('it turns to the warning colour once it is time to leave', () => {
  const car = new ParkedCar().wait(15).beSeenAt(900);
  expect(countdown(car.timer, car.wait(15).now)).toMatchObject({ tone: 'success', share: 0.5 });
  expect(countdown(car.timer, car.wait(15).now)).toMatchObject({ tone: 'warning', share: 0.25 });
});

test('a change of the lead alone leaves the ring as it is', () => {
  const car = new ParkedCar().startTimer(120).wait(95).startTimer(25, 15);
  expect([car.timer.leadMin, countdown(car.timer, car.now).share]).toEqual([15, 25 / 120]);
});
