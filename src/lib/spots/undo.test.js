const { fromHome } = require('../../../tests/support/places');
const { ParkedCar } = require('../../../tests/support/parked-car');
const { pickUp } = require('./parking');
const { addTime } = require('@/lib/alarm/timers');
const undo = require('./undo');

const resume = (car, { id }) => car.apply((data, context) => undo.resumeSpot(data, id, context));
const leave = (car) => car.apply((data, { now }) => pickUp(data, car.spot.id, now));
const displaced = (car) => undo.timerDisplacedBy(car.data, car.first, car.now);

test.each([
  [51, 59, true],
  [49, 59, false],
  [51, 60, false],
])('a save %i m away, %i min into a 60 min timer, has a timer at stake: %s', (metres, minutes, isAtStake) => {
  const { data, first, now } = new ParkedCar().wait(minutes);
  expect(undo.timerEndedBySaving(data, first.carId, fromHome(metres), now) !== undefined).toBe(isAtStake);
});

test('Undo is on offer for 15 min after a save that replaced a spot', () => {
  const car = new ParkedCar();
  const target = () => undo.undoTarget(car.data, car.spot, car.now)?.id;
  expect(target()).toBeUndefined();
  car.saveAt(500).wait(14.9);
  expect(target()).toBe(car.first.id);
  car.wait(0.1);
  expect(target()).toBeUndefined();
});

describe('"Still parked here"', () => {
  test.each([
    [59, '09:30'],
    [60, undefined],
  ])('after %i min brings back the note, the photo and a timer until %s', (minutes, endsAt) => {
    const car = leave(new ParkedCar()).wait(minutes);
    expect(resume(car, car.first).spot).toEqual(car.first);
    expect(car.endsAt).toBe(endsAt);
  });

  test('keeps time that was added on a later spot, and has no timer to ask about', () => {
    const car = new ParkedCar().wait(1).saveAt(40);
    car.apply((data, context) => addTime(data, car.spot.id, 60, context)).saveAt(80);
    expect(displaced(car)).toBeUndefined();
    expect(resume(car, car.first).endsAt).toBe('10:30');
  });

  test('names the timer that it would end, which comes back with its own spot', () => {
    const car = new ParkedCar().saveAt(500).startTimer(120);
    const other = car.spot;
    expect(displaced(car)).toMatchObject({ spotId: other.id });
    expect(resume(car, car.first).endsAt).toBe('09:30');
    expect(resume(car, other).endsAt).toBe('10:30');
    expect(undo.undoTarget(car.data, car.spot, car.now)).toBeUndefined();
  });

  test('can be undone, with both spots as they were', () => {
    const car = new ParkedCar().saveAt(500).startTimer(120).wait(5);
    const before = car.data;
    resume(car, car.first).apply((data, context) => undo.undoResume(data, car.first.id, before, context));
    expect(car.data.spots).toEqual(before.spots);
    expect(car.endsAt).toBe('10:30');
  });

  test('says so when the spot has been deleted', () => {
    expect(() => resume(new ParkedCar(), { id: 'gone' })).toThrow('This spot has been deleted.');
  });
});

test('Move pin changes nothing when not moved, marks the spot as placed by hand, and can be undone', () => {
  const { data, spot } = new ParkedCar().edit({ address: '1 Market Street' });
  expect(undo.placePin(data, spot.id, fromHome(0.001))).toBe(data);
  const moved = undo.placePin(data, spot.id, fromHome(1));
  expect(moved.spots).toEqual([
    { ...spot, ...fromHome(1), source: 'manual', accuracyM: null, address: null },
  ]);
  expect(undo.restorePin(moved, spot)).toEqual(data);
});
