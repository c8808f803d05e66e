const { ageMark, carMark, NO_MARKS, splitMarks, survivingPages } = require('./deletion');
const { carSchema, spotSchema } = require('./records');

const day = (number) => new Date(Date.UTC(2026, 0, number)).toISOString();
const car = { id: 'a', name: 'A', color: '#112233', autoMode: 'off', createdAt: day(1) };
const spot = (number, carId = 'a') => ({
  id: `s${number}`,
  carId,
  lat: 0,
  lng: 0,
  source: 'tap',
  status: 'picked_up',
  savedAt: day(number),
  pickedUpAt: day(number),
});
const beforeDay5 = ageMark(spot(1), Date.parse(day(5)));

test.each([
  ['car', carSchema, car, carMark(car)],
  ['spot', spotSchema, spot(1), beforeDay5],
])('a %s’s mark is a valid record, and shorter than the barest one it replaces', (_, schema, bare, mark) => {
  expect(schema.try(mark).ok).toBe(true);
  expect(JSON.stringify(mark).length).toBeLessThan(JSON.stringify(bare).length);
});

test('marks are kept apart from the driver’s records', () => {
  const gone = carMark({ id: 'b' });
  expect(splitMarks({ cars: [car, gone], spots: [beforeDay5, spot(9)] })).toEqual({
    data: { cars: [car], spots: [spot(9)] },
    marks: { cars: [gone], spots: [beforeDay5] },
  });
});

test('a car’s mark hides its spots on every page', () => {
  const marks = { ...NO_MARKS, cars: [carMark(car)] };
  expect(survivingPages([[spot(1)], [spot(2), spot(3, 'b')]], marks)).toEqual([[], [spot(3, 'b')]]);
});

test('a mark among the recent spots hides the older ones on every page', () => {
  const marks = { ...NO_MARKS, spots: [beforeDay5] };
  expect(survivingPages([[spot(2)], [spot(4), spot(5)]], marks)).toEqual([[], [spot(5)]]);
});

test('a mark on a page spares what was archived after it', () => {
  const pages = [[spot(2), spot(6)], [beforeDay5, spot(3)], [spot(4)]];
  expect(survivingPages(pages, NO_MARKS)).toEqual([[spot(6)], [spot(3)], [spot(4)]]);
});
