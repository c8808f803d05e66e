const fc = require('fast-check');

const { toOffset } = require('@/lib/geo/map-view');

const { viewAround, withinReach } = require('./aim');

const within = (min, max) => fc.double({ min, max, noNaN: true });
const offset = (limit) => fc.record({ x: within(-limit, limit), y: within(-limit, limit) });

test('at any zoom the chosen point lies under the crosshair', () => {
  const point = fc.record({ lat: within(-70, 70), lng: within(-180, 180) });
  const liesUnder = (aim) => {
    const { x, y } = toOffset(viewAround(aim), aim.point);
    return Math.hypot(x - aim.offset.x, y - aim.offset.y) < 0.01;
  };
  fc.assert(fc.property(fc.record({ point, offset: offset(300), zoom: within(4, 21) }), liesUnder), {
    seed: 1,
  });
});

test('wherever it is dragged, the whole crosshair stays on the map and below its buttons', () => {
  const size = fc.record({
    width: fc.integer({ min: 286, max: 800 }),
    height: fc.integer({ min: 200, max: 900 }),
  });
  const shows = (dragged, box) => {
    const { x, y } = withinReach(dragged, box);
    return Math.abs(x) + 36 <= box.width / 2 && y + 36 <= box.height / 2 && box.height / 2 + y - 36 >= 56;
  };
  fc.assert(fc.property(offset(2000), size, shows), { seed: 1 });
});
