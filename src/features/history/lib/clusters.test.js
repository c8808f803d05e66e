const fc = require('fast-check');

const { fitView, isInView, toOffset } = require('@/lib/geo/map-view');

const { fromHome, HOME } = require('../../../../tests/support/places');
const { groupSpots, viewOf } = require('./clusters');

const SMALLEST = { width: 286, height: 184 };
const spots = (count, place) =>
  Array.from({ length: count }, (_, index) => ({ id: `s${index}`, ...place(index) }));
const scattered = (metres) => (index) => {
  const away = (metres * ((index * 37 + 100) % 101)) / 101;
  return fromHome(away * Math.sin(index), away * Math.cos(index));
};
const opening = (all) => groupSpots(all)(fitView(all, SMALLEST), SMALLEST);
const ids = (clusters) => clusters.flatMap((cluster) => cluster.spots.map(({ id }) => id));

test.each([31, 5000])('the markers of %i spots stand for each of them once, and do not overlap', (count) => {
  const all = spots(count, scattered(10_000));
  const clusters = opening(all);
  expect(ids(clusters).sort()).toEqual(all.map(({ id }) => id).sort());
  const marks = clusters.map((cluster) => toOffset(fitView(all, SMALLEST), cluster.spots[0]));
  const gaps = marks.flatMap((a, at) => marks.slice(0, at).map((b) => Math.hypot(a.x - b.x, a.y - b.y)));
  expect(Math.min(...gaps)).toBeGreaterThan(36);
});

test.each([
  [2, 10],
  [30, 10],
  [125, 10],
  [250, 4],
  [2000, 0],
])('%i stays within %i m are one place at any zoom', (count, metres) => {
  const all = spots(count, scattered(metres));
  for (const zoom of [3, 17, 21])
    expect(groupSpots(all)({ ...all[0], zoom }, SMALLEST)).toMatchObject([{ spots: all, isOnePlace: true }]);
});

test('a short history has a pin for each place, even beside a trip abroad', () => {
  const all = spots(3, (index) => fromHome([0, 50, 900_000][index]));
  expect(opening(all)).toHaveLength(3);
});

test('a place astride the date line is one place', () => {
  const all = spots(40, (index) => ({ lat: -16.8, lng: index % 2 ? 179.99999 : -179.99999 }));
  expect(opening(all)).toMatchObject([{ isOnePlace: true }]);
});

test('markers outside the view are left out', () => {
  expect(groupSpots(spots(500, scattered(1000)))({ ...HOME, lat: 53, zoom: 15 }, SMALLEST)).toEqual([]);
});

test('each tap on a group shows all its members, and taps lead to the place of any spot', () => {
  const isReached = (count, metres, pick) => {
    const all = spots(count, scattered(metres));
    const group = groupSpots(all);
    const holder = (clusters) => clusters.find((cluster) => cluster.spots.includes(all[pick % count]));
    let tapped = holder(opening(all));
    for (let taps = 0; taps < 12 && !tapped.isOnePlace; taps++) {
      const view = viewOf(tapped, SMALLEST);
      const shown = new Set(ids(group(view, SMALLEST)));
      expect(tapped.spots.every((spot) => shown.has(spot.id) && isInView(view, SMALLEST, spot, 0))).toBe(
        true,
      );
      tapped = holder(group(view, SMALLEST));
    }
    return tapped.isOnePlace;
  };
  const count = fc.integer({ min: 2, max: 1000 });
  fc.assert(fc.property(count, fc.constantFrom(15, 60, 2000, 400_000), fc.nat(), isReached), { seed: 1 });
});
