const fc = require('fast-check');

const { fitView, toPixel } = require('./map-view');

const PIN_PX = 36;
const BESIDE_BUTTON_PX = 56 + PIN_PX / 2;

const within = (min, max) => fc.double({ min, max, noNaN: true });
const points = fc.array(fc.record({ lat: within(40, 60), lng: within(-10, 30) }), {
  minLength: 1,
  maxLength: 5,
});
const size = fc.record({
  width: fc.integer({ min: 286, max: 800 }),
  height: fc.integer({ min: 96, max: 900 }),
});

test('a fitted map shows every pin whole, clear of the button in either corner', () => {
  const showsEveryPin = (all, box) => {
    const view = fitView(all, box);
    return all
      .map((point) => toPixel(view, box, point))
      .every(({ x, y }) => Math.min(x, box.width - x) >= BESIDE_BUTTON_PX && y >= PIN_PX && y < box.height);
  };
  fc.assert(fc.property(points, size, showsEveryPin), { seed: 1 });
});

test('a map only 120 px high still sets the car apart from a driver due south of it', () => {
  const [box, car, driver] = [
    { width: 286, height: 120 },
    { lat: 52.525, lng: 13.4 },
    { lat: 52.52, lng: 13.4 },
  ];
  const view = fitView([car, driver], box);
  expect(toPixel(view, box, driver).y - toPixel(view, box, car).y).toBeGreaterThan(40);
});
