const { CAR_COLORS } = require('@/constants/colors');
const { EMPTY_DATA } = require('@/lib/records/records');

const { car, spot } = require('../../../tests/support/records');
const { addCar, carUsingDevice, removeCar, setAutoMode, unusedColor } = require('./cars');

const context = { now: 0, newId: () => 'new' };
const withCars = (...cars) => ({ ...EMPTY_DATA, cars });
const KIT = { address: 'aa:bb', name: 'Car kit' };

test('a new car gets the first colour that no other has, in any letter case', () => {
  expect(unusedColor([car({ color: CAR_COLORS[0].hex.toUpperCase() })])).toBe(CAR_COLORS[1].hex);
});

test('the twentieth car is added, and the next is refused', () => {
  const data = withCars(
    ...Array.from({ length: 19 }, (_, index) => car({ id: `${index}`, name: `${index}` })),
  );
  const full = addCar(data, { name: '  Red   van ', color: '#ef3b3b' }, context);
  expect(full.cars.at(-1)).toMatchObject({ name: 'Red van', autoMode: 'off' });
  expect(() => addCar(full, { name: 'One more', color: '#ef3b3b' }, context)).toThrow('You can keep 20 cars');
});

test('a removed car takes its own spots and its selection with it', () => {
  const data = {
    ...withCars(car(), car({ id: 'van' })),
    spots: [spot(), spot({ id: 'other', carId: 'van' })],
    settings: { ...EMPTY_DATA.settings, selectedCarId: 'van' },
  };
  expect(removeCar(data, 'van')).toMatchObject({
    cars: [{ id: 'hatch' }],
    spots: [{ id: 'spot' }],
    settings: { selectedCarId: null },
  });
  expect(removeCar(data, 'hatch').settings.selectedCarId).toBe('van');
});

test('a Bluetooth device belongs to one car, until that car’s mode changes', () => {
  const bluetooth = { mode: 'bluetooth', device: KIT };
  const paired = setAutoMode(withCars(car(), car({ id: 'van' })), 'hatch', bluetooth);
  expect(carUsingDevice(paired.cars, 'AA:BB').id).toBe('hatch');
  expect(() => setAutoMode(paired, 'van', bluetooth)).toThrow('Blue hatch already uses Car kit');

  const freed = setAutoMode(paired, 'hatch', { mode: 'motion' });
  expect(carUsingDevice(setAutoMode(freed, 'van', bluetooth).cars, 'AA:BB').id).toBe('van');
});
