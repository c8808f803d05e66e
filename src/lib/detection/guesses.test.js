const { ParkedCar } = require('../../../tests/support/parked-car');
const { metresFromHome } = require('../../../tests/support/places');
const { otherPlaces, settleGuesses, withGuess } = require('./guesses');

const saveAt = (car, north) => car.wait(20).save({ place: car.fixAt(north), source: 'auto_motion' });
const askAt = (car, north) =>
  car.wait(20).apply((data, { now }) => withGuess(data, data.cars[0], car.fixAt(north), now));
const listed = ({ data, now }) =>
  otherPlaces(settleGuesses(data, now), 'hatch').map((place) => Math.round(metresFromHome(place).north));

test('it lists five at most, newest first, and always the driver’s own last save', () => {
  const car = new ParkedCar();
  expect(listed(saveAt(askAt(saveAt(car, 1000), 2000), 3000))).toEqual([2000, 1000, 0]);
  for (const north of [4000, 5000, 6000]) saveAt(car, north);
  expect(listed(car)).toEqual([5000, 4000, 3000, 2000, 0]);
});

test('a save by the driver, or deleting the car, leaves no guess behind', () => {
  const asked = () => askAt(saveAt(new ParkedCar(), 1000), 2000);
  expect(listed(asked().saveAt(9000))).toEqual([]);
  expect(settleGuesses({ ...asked().data, cars: [] }, asked().now).detection.guesses).toEqual([]);
});
