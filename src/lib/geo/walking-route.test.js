const { fromHome } = require('../../../tests/support/places');
const { routeProgress } = require('./walking-route');

const route = {
  polyline: [fromHome(-200, -100), fromHome(0, -100), fromHome(0)].map(({ lat, lng }) => [lat, lng]),
  steps: [
    { instruction: 'Walk north', distanceM: 200 },
    { instruction: 'Turn right', distanceM: 100 },
  ],
  totalM: 300,
  durationS: 240,
};

test.each([
  [[-150, -100], 8, 'Walk north', 250],
  [[20, -60], 8, 'Turn right', 60],
  [[-150, -50], 25, 'Walk north', 250],
])('at %j to within %i m the step is "%s", with %i m left', (offset, accuracyM, instruction, metres) => {
  expect(routeProgress(route, { ...fromHome(...offset), accuracyM })).toEqual({
    instruction,
    remainingM: expect.closeTo(metres, 0),
    remainingS: expect.closeTo(metres * 0.8, 0),
  });
});

test('a walker well off the route has left it, however vague the position', () => {
  expect(routeProgress(route, { ...fromHome(-150, -30), accuracyM: 500 })).toBeNull();
});
