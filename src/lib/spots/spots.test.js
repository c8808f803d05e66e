const { lastSpot } = require('@/lib/records/lookup');
const { repair } = require('@/lib/records/repair');

const { ParkedCar } = require('../../../tests/support/parked-car');

const YEAR_MIN = 365 * 24 * 60;

describe('after a save with the clock a year ahead', () => {
  const afterWrongClock = () => new ParkedCar().wait(YEAR_MIN).saveAt(500).wait(-YEAR_MIN).saveAt(900);

  test('the stay that followed it is the latest', () => {
    const car = afterWrongClock();
    const { id, carId } = car.spot;
    expect(lastSpot(car.pickUp().data, carId).id).toBe(id);
  });

  test('of two active spots, the one that followed it stays active', () => {
    const car = afterWrongClock();
    const { id } = car.spot;
    const spots = car.data.spots.map((spot) => ({ ...spot, status: 'active' }));
    expect(car.apply((data, { now }) => repair({ ...data, spots }, now)).spot.id).toBe(id);
  });
});
