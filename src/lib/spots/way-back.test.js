const { addTime, cancelTimer } = require('@/lib/alarm/timers');

const { ParkedCar } = require('../../../tests/support/parked-car');
const { canUndo } = require('./way-back');

const addHour = (car) => car.apply((data, context) => addTime(data, car.spot.id, 60, context));

test('Undo takes back stray saves and moved pins in turn, and leaves no trace of them', () => {
  const car = new ParkedCar().saveAt(20).wait(1).saveAt(90).saveAt(100).wait(1).saveAt(200);
  expect(car.undo().undo().undo().undo().data.spots).toEqual([car.first]);
  expect(car.endsAt).toBe('09:30');
});

test('Undo of a moved pin keeps the note, the photo and the time that came since', () => {
  const edits = { note: 'Level 4', photoPath: 'photos/b.jpg' };
  const car = addHour(new ParkedCar().saveAt(20).edit(edits)).undo();
  expect([car.data.spots, car.endsAt]).toEqual([[{ ...car.first, ...edits }], '10:30']);
});

test.each([
  ['has a note', (car) => car.edit({ note: 'Bay 7' }).undo()],
  ['has a photo', (car) => car.edit({ photoPath: 'photos/b.jpg' }).undo()],
  ['has a timer', (car) => car.startTimer(30).undo()],
  ['is to be kept', (car) => car.undo(true)],
])('Undo leaves a new stay in History if it %s', (_, act) => {
  const car = new ParkedCar().wait(1).saveAt(500);
  const { id } = car.spot;
  expect(act(car).data.spots).toMatchObject([{ id, status: 'picked_up' }, car.first]);
  expect(car.endsAt).toBe('09:30');
});

test.each([
  ['another stay', (car) => car.saveAt(500).startTimer(120), '10:30'],
  ['a stay that it took the place of', (car) => car.pickUp().wait(90).saveAt(5).startTimer(60), '11:00'],
])('Undo of "Still parked here" brings back %s, and both as they were', (_, arrange, endsAt) => {
  const car = arrange(new ParkedCar()).wait(5);
  const { spots } = car.data;
  expect(car.resume(car.first).undo().data.spots).toEqual(spots);
  expect(car.endsAt).toBe(endsAt);
});

test('Undo is on offer for 15 min after a first save, and again after a moved pin', () => {
  const car = new ParkedCar();
  const isOffered = (minutes) => canUndo(car.wait(minutes).spot, car.now);
  expect([isOffered(15), isOffered(0.1)]).toEqual([true, false]);
  car.saveAt(10);
  expect([isOffered(15), canUndo(car.undo().spot, car.now)]).toEqual([true, false]);
});

test('a timer that was cancelled on another stay does not come back on older terms', () => {
  const car = new ParkedCar().pickUp().wait(90).saveAt(10).edit({ note: 'Bay 7' }).startTimer(60);
  const twin = car.spot;
  car
    .resume(car.first)
    .apply((data) => cancelTimer(data, car.first.id))
    .saveAt(900);
  for (let minutes = 10; minutes < 25; minutes++) car.startTimer(minutes);
  expect(car.resume(twin).timer).toBeUndefined();
});
