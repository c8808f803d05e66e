const fc = require('fast-check');

const { scaleBar } = require('./scale-bar');

const METRES = { m: 1, km: 1000, ft: 0.3048, mi: 1609.344 };

test.each([
  [0.73, 'metric', '50 m'],
  [12.5, 'metric', '1 km'],
  [0.73, 'imperial', '100 ft'],
  [19, 'imperial', '2000 ft'],
  [50, 'imperial', '2 mi'],
])('at %f m a pixel the %s bar reads %s', (metresPerPx, units, label) => {
  expect(scaleBar(metresPerPx, units).label).toBe(label);
});

test('at any zoom the bar has a round figure, and is as long as it says', () => {
  const isRoundAndTrue = (step, units) => {
    const metresPerPx = 1.01 ** step;
    const { label, widthPx } = scaleBar(metresPerPx, units);
    const [figure, symbol] = label.split(' ');
    expect(figure).toMatch(/^(0\.0*[125]|[125]0*)$/);
    expect((figure * METRES[symbol]) / metresPerPx).toBeCloseTo(widthPx);
    expect(widthPx).toBeGreaterThan(30);
    expect(widthPx).toBeLessThanOrEqual(80);
  };
  const step = fc.integer({ min: -600, max: 1200 });
  fc.assert(fc.property(step, fc.constantFrom('metric', 'imperial'), isRoundAndTrue), { seed: 1 });
});
