const fc = require('fast-check');

const { fitView, toPixel } = require('./map-view');

// The map's buttons end 56 px down, and a pin stands 36 px above its point.
const BELOW_BUTTONS_PX = 92;

const within = (min, max) => fc.double({ min, max, noNaN: true });
const points = fc.array(fc.record({ lat: within(40, 60), lng: within(-10, 30) }), {
  minLength: 1,
  maxLength: 5,
});
const size = fc.record({
  width: fc.integer({ min: 286, max: 800 }),
  height: fc.integer({ min: 200, max: 900 }),
});

test('a fitted map shows every pin whole, below its buttons', () => {
  const showsEveryPin = (all, box) => {
    const view = fitView(all, box);
    return all
      .map((point) => toPixel(view, box, point))
      .every(({ x, y }) => x > 0 && x < box.width && y >= BELOW_BUTTONS_PX && y < box.height);
  };
  fc.assert(fc.property(points, size, showsEveryPin), { seed: 1 });
});
