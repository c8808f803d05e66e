const { presetMinutes } = require('./presets');

test.each([
  [undefined, [30, 60, 120]],
  [60, [30, 60, 120]],
  [90, [30, 60, 90, 120]],
])('with a last duration of %s the presets are %j', (last, presets) => {
  expect(presetMinutes(last)).toEqual(presets);
});
