const { ParkedCar } = require('../../../tests/support/parked-car');
const { fromHome } = require('../../../tests/support/places');
const records = require('../../../tests/support/records');
const { movePin } = require('./stay');

const KEPT = ({ id, savedAt, note, photoPath }) => ({ id, savedAt, note, photoPath });

test.each([
  ['with time on its timer', 60, 59],
  ['within 15 min, though its timer has run out', 5, 15],
])('a save at the same place %s moves the pin of the one record', (_, timerMin, minutes) => {
  const car = new ParkedCar().startTimer(timerMin).wait(minutes);
  const { id } = car.timer;
  expect(car.saveAt(49).data.spots).toMatchObject([{ ...KEPT(car.first), ...fromHome(49) }]);
  expect(car.timer.id).toBe(id);
});

test.each([
  [51, 1],
  [49, 60],
  [null, 1],
])('a save %s m away after %i min is a new stay', (metres, minutes) => {
  const car = new ParkedCar().wait(minutes).saveAt(metres);
  expect(car.spot).toMatchObject({ note: '', photoPath: null, replacedSpotId: car.first.id });
  expect(car.timer).toBeUndefined();
});

test('a stay without a pin gets one from a save within 15 min', () => {
  const car = new ParkedCar().saveAt(null);
  const { id, lat } = car.spot;
  expect(lat).toBeNull();
  expect(car.wait(15).saveAt(700).spot).toMatchObject({ id, ...fromHome(700) });
});

describe('"Still parked here"', () => {
  test.each([59, 65])('after %i min brings back the note, the photo and the timer', (minutes) => {
    const car = new ParkedCar().pickUp().wait(minutes);
    expect(car.resume(car.first).spot).toMatchObject(car.first);
    expect(car.endsAt).toBe('09:30');
  });

  test('takes the place of a bare stay that was just saved there, and of no other', () => {
    const again = (metres, note) => new ParkedCar().pickUp().saveAt(metres).edit({ note });
    const counts = [again(10, ''), again(10, 'Bay 7'), again(900, '')].map(
      (car) => car.resume(car.first).data.spots.length,
    );
    expect(counts).toEqual([1, 2, 2]);
  });

  test('takes over a timer that runs at the same place, once its own is over', () => {
    const car = new ParkedCar().pickUp().wait(90).saveAt(10).startTimer(60);
    expect(car.resume(car.first).endsAt).toBe('11:00');
  });

  test('leaves each of two stays its own timer', () => {
    const car = new ParkedCar().saveAt(500).startTimer(120);
    const other = car.spot;
    expect([car.resume(car.first).endsAt, car.resume(other).endsAt]).toEqual(['09:30', '10:30']);
  });

  test('says so when the spot has been deleted', () => {
    expect(() => new ParkedCar().resume({ id: 'gone' })).toThrow('This spot has been deleted.');
  });
});

test('a stay can be given to another car, with its timer', () => {
  const car = new ParkedCar().apply((data) => ({
    ...data,
    cars: [...data.cars, records.car({ id: 'van' })],
  }));
  const { data } = car.save({ carId: 'van', spotId: car.first.id });
  expect(data.spots).toMatchObject([{ ...KEPT(car.first), carId: 'van', status: 'active' }]);
  expect(data.timers).toMatchObject([{ spotId: car.first.id, state: 'scheduled' }]);
});

test('Move pin changes nothing when not moved, and marks the spot as placed by hand', () => {
  const { data, spot, now } = new ParkedCar().edit({ address: '1 Market Street' });
  expect(movePin(data, spot.id, fromHome(0.001), now)).toBe(data);
  expect(movePin(data, spot.id, fromHome(1), now).spots).toMatchObject([
    { ...fromHome(1), source: 'manual', accuracyM: null, address: null },
  ]);
});
