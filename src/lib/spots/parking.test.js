const { ParkedCar } = require('../../../tests/support/parked-car');
const { lastSpot } = require('@/lib/records/lookup');
const { pickUp, restoreSpot, undoParking } = require('./parking');
const { repair } = require('@/lib/records/repair');
const { addTime, cancelTimer } = require('@/lib/alarm/timers');

const YEAR_MIN = 365 * 24 * 60;

const undo = (car, keep) => car.apply((data, context) => undoParking(data, car.spot.id, context, keep));
const addHour = (car) => car.apply((data, context) => addTime(data, car.spot.id, 60, context));
const leave = (car) => car.apply((data, { now }) => pickUp(data, car.spot.id, now));

test.each([
  [49, 15, 'Level 3', 'photos/a.jpg', '09:30'],
  [49, 16, '', null, '09:30'],
  [51, 1, '', null, undefined],
])(
  'a save %i m away after %i min has note "%s", photo %s and a timer until %s',
  (m, min, note, photoPath, endsAt) => {
    const car = new ParkedCar().wait(min).saveAt(m);
    expect(car.spot).toMatchObject({ note, photoPath, replacedSpotId: car.first.id });
    expect(car.endsAt).toBe(endsAt);
  },
);

describe('Undo of a save', () => {
  test('takes back two stray saves in turn, and leaves no trace of them', () => {
    const car = new ParkedCar().wait(1).saveAt(80).wait(1).saveAt(200);
    undo(undo(car));
    expect(car.data.spots).toEqual([car.first]);
    expect(car.endsAt).toBe('09:30');
  });

  test('keeps time added since', () => {
    const car = addHour(new ParkedCar().wait(1).saveAt(20).wait(1).saveAt(40));
    undo(undo(car));
    expect(car.data.spots).toEqual([car.first]);
    expect(car.endsAt).toBe('10:30');
  });

  test('keeps a timer that was shortened or cancelled since as it is', () => {
    expect(undo(new ParkedCar().wait(1).saveAt(20).startTimer(9)).endsAt).toBe('08:40');
    const car = new ParkedCar().wait(1).saveAt(20);
    expect(undo(car.apply((data) => cancelTimer(data, car.spot.id))).endsAt).toBeUndefined();
  });

  test('brings along a new timer when the earlier spot has no time left', () => {
    const car = undo(new ParkedCar().wait(90).saveAt(500).startTimer(60));
    expect([car.spot.id, car.endsAt]).toEqual([car.first.id, '11:00']);
  });

  test('of a correction keeps the note and photo as last edited', () => {
    const edits = { note: 'Level 4', photoPath: 'photos/b.jpg' };
    const car = undo(new ParkedCar().wait(1).saveAt(20).edit(edits));
    expect(car.data.spots).toEqual([{ ...car.first, ...edits }]);
  });

  test.each([
    ['has a note', (car) => undo(car.edit({ note: 'Bay 7' }))],
    ['has a photo', (car) => undo(car.edit({ photoPath: 'photos/b.jpg' }))],
    ['has a timer', (car) => undo(car.startTimer(30))],
    ['is to be kept', (car) => undo(car, true)],
  ])('leaves a spot in History if it %s', (_, act) => {
    const car = new ParkedCar().wait(1).saveAt(500);
    const { id } = car.spot;
    expect(act(car).data.spots).toMatchObject([{ id, status: 'picked_up' }, car.first]);
    expect(car.endsAt).toBe('09:30');
  });
});

describe('after a save with the clock a year ahead', () => {
  const afterWrongClock = () => new ParkedCar().wait(YEAR_MIN).saveAt(500).wait(-YEAR_MIN).saveAt(900);

  test('the stay that followed it is the latest, and only its pick-up can be undone', () => {
    const car = afterWrongClock();
    const { id, carId, replacedSpotId } = car.spot;
    expect(lastSpot(leave(car).data, carId).id).toBe(id);
    expect(car.apply((data, context) => restoreSpot(data, replacedSpotId, context)).spot).toBeUndefined();
    expect(car.apply((data, context) => restoreSpot(data, id, context)).spot.id).toBe(id);
  });

  test('of two active spots, the one that followed it stays active', () => {
    const car = afterWrongClock();
    const { id } = car.spot;
    const spots = car.data.spots.map((spot) => ({ ...spot, status: 'active' }));
    expect(car.apply((data, { now }) => repair({ ...data, spots }, now)).spot.id).toBe(id);
  });
});
