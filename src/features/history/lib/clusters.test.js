const { groupSpots, isCluster } = require('./clusters');
const { fitView } = require('@/lib/geo/map-view');

const SIZE = { width: 360, height: 300 };
const spots = (count, place) =>
  Array.from({ length: count }, (_, index) => ({ id: `s${index}`, ...place(index) }));
const acrossTown = (index) => ({
  lat: 48 + ((index * 37) % 101) / 500,
  lng: 11 + ((index * 53) % 103) / 300,
});
const countOf = (item) => (isCluster(item) ? item.count : 1);

test.each([100, 101, 5000])('the markers of %i spots stand for every one of them, and are few', (count) => {
  const all = spots(count, acrossTown);
  const markers = groupSpots(all)(fitView(all, SIZE), SIZE);
  expect(markers.reduce((sum, item) => sum + countOf(item), 0)).toBe(count);
  expect(markers.length).toBeLessThanOrEqual(100);
});

test.each([
  ['across a town', acrossTown],
  ['in the same bay', () => ({ lat: 48, lng: 11 })],
])('tapping groups of spots %s ends at a spot', (_, place) => {
  const all = spots(2000, place);
  const group = groupSpots(all);
  let opened = fitView(all, SIZE);
  for (let taps = 0; taps < 8 && !opened.spot; taps++) {
    const [largest] = group(opened, SIZE).sort((a, b) => countOf(b) - countOf(a));
    opened = isCluster(largest)
      ? { lat: largest.lat, lng: largest.lng, ...largest.open() }
      : { spot: largest };
  }
  expect(all).toContain(opened.spot);
});
