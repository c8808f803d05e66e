const { mapsAppLink } = require('./map-links');

test.each([
  ['android', 'geo:-33.868800,0.000000?q=-33.868800,0.000000'],
  ['ios', 'maps://?daddr=-33.868800,0.000000&dirflg=w'],
  ['web', 'https://www.google.com/maps/search/?api=1&query=-33.868800,0.000000'],
])('on %s the link holds the coordinates and nothing else', (os, link) => {
  expect(mapsAppLink({ lat: -33.8688, lng: 1e-7, note: 'Level 4', address: 'Pier 1' }, os)).toBe(link);
});
