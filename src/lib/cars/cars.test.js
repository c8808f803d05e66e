const { CAR_COLORS } = require('@/constants/colors');
const { EMPTY_DATA } = require('@/lib/records/records');

const { car, spot } = require('../../../tests/support/records');
const {
  addCar,
  carUsingDevice,
  editCar,
  offeredColors,
  removeCar,
  setAutoMode,
  unusedColor,
} = require('./cars');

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

test.each([
  ['Golf', '  gOLF '],
  ['Red van', 'red\u00a0 van\u200b'],
  ['Zoé', 'ZOE\u0301'],
  ['Van 2', 'Ｖａｎ ２'],
  ['❤️', '❤'],
])('beside %j, no car can be added as or renamed to %j', (name, typed) => {
  const data = withCars(car({ name }), car({ id: 'van', name: 'Other' }));
  const draft = { name: typed, color: '#ef3b3b' };
  expect(() => addCar(data, draft, context)).toThrow(`You already have a car named ${name}`);
  expect(() => editCar(data, 'van', draft)).toThrow(`You already have a car named ${name}`);
});

test('two stored cars that share a name can still be edited', () => {
  const twins = withCars(car(), car({ id: 'twin' }));
  const draft = { name: 'Blue Hatch', color: '#ef3b3b' };
  expect(editCar(twins, 'twin', draft).cars[1]).toMatchObject(draft);
});

test.each([
  [1, CAR_COLORS[0].hex, 10],
  [1, CAR_COLORS[19].hex, 11],
  [1, '#2563eb', 11],
  [10, CAR_COLORS[19].hex, 20],
])("with %i cars the palette holds the car's own %s once", (count, own, length) => {
  const offered = offeredColors(count, own);
  expect(offered).toHaveLength(length);
  expect(offered.filter(({ hex }) => hex === own)).toHaveLength(1);
});
