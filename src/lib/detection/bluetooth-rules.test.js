const { ParkedCar } = require('../../../tests/support/parked-car');
const { car } = require('../../../tests/support/records');
const { fixAt } = require('../../../tests/support/track');
const { bluetoothConnected, bluetoothDisconnected } = require('./bluetooth-rules');

/** The timer runs for the first 60 min. */
const runEngine = (parkedMin, runningMin, fix, kind = fix ? 'parked' : 'none') =>
  new ParkedCar()
    .wait(parkedMin)
    .apply((data, context) => bluetoothConnected(data, car(), context.now, context).data)
    .wait(runningMin)
    .apply((data, context) => bluetoothDisconnected(data, car(), context.now, { kind, fix }, context).data);

test.each([
  ['1 min, with no position', 90, 1],
  ['1 min that drops as the driver rides off on a bus', 30, 1, fixAt(0, 60), 'driving'],
  ['10 min that drops 150 m off, while the timer still reminds', 62, 10, fixAt(0, 150)],
  ['10 min in place', 90, 10, fixAt(0, 10)],
  ['20 min in place, with paid time left', 10, 20, fixAt(0, 10)],
])('the stay goes on after a link of %s', (_, ...run) => {
  const { spot, first } = runEngine(...run);
  expect(spot).toEqual(first);
});

test.each([
  ['1 min that ends elsewhere', 30, 1, fixAt(0, 400)],
  ['an hour that ends in the same place', 90, 60, fixAt(0, 10)],
])('a new stay follows a link of %s', (_, ...run) => {
  expect(runEngine(...run).spot).toMatchObject({ source: 'auto_bt', note: '' });
});

test.each([
  ['10 min, with no position', 90, 10],
  ['1 min that drops while driving, beyond its reach', 30, 1, fixAt(0, 400), 'driving'],
])('no spot is claimed after a link of %s', (_, ...run) => {
  expect(runEngine(...run).spot).toBeUndefined();
});
