const fc = require('fast-check');

const { fitView, isInView, toOffset } = require('@/lib/geo/map-view');

const { fromHome, HOME } = require('../../../../tests/support/places');
const { groupSpots } = require('./clusters');

const SMALLEST = { width: 286, height: 184 };
const spots = (count, place) =>
  Array.from({ length: count }, (_, index) => ({ id: `s${index}`, ...place(index) }));
const scattered = (metres) => (index) => {
  const away = (metres * ((index * 37 + 100) % 101)) / 101;
  return fromHome(away * Math.sin(index), away * Math.cos(index));
};
const opening = (all) => groupSpots(all)(fitView(all, SMALLEST), SMALLEST);
const ids = (clusters) => clusters.flatMap((cluster) => cluster.map(({ id }) => id));

test.each([3, 30, 5000])(
  'the markers of %i spots stand for each of them once, and do not overlap',
  (count) => {
    const all = spots(count, scattered(10_000));
    const clusters = opening(all);
    expect(ids(clusters).sort()).toEqual(all.map(({ id }) => id).sort());
    const marks = clusters.map((cluster) => toOffset(fitView(all, SMALLEST), cluster[0]));
    const gaps = marks.flatMap((a, at) => marks.slice(0, at).map((b) => Math.hypot(a.x - b.x, a.y - b.y)));
    expect(Math.min(...gaps)).toBeGreaterThan(36);
  },
);

test.each([
  [2, 10],
  [30, 10],
  [125, 10],
  [250, 4],
  [2000, 0],
])('%i stays within %i m are one place at any zoom', (count, metres) => {
  const all = spots(count, scattered(metres));
  for (const zoom of [3, 17, 21]) expect(groupSpots(all)({ ...all[0], zoom }, SMALLEST)).toEqual([all]);
});

test('a car park beside a trip abroad counts every stay, however short the history', () => {
  const all = spots(11, (index) => (index ? scattered(50)(index) : fromHome(900_000)));
  expect(opening(all).map(({ length }) => length)).toEqual([1, 10]);
});

test('a place astride the date line is one place', () => {
  const all = spots(40, (index) => ({ lat: -16.8, lng: index % 2 ? 179.99999 : -179.99999 }));
  expect(opening(all)).toEqual([all]);
});

test('markers outside the view are left out', () => {
  expect(groupSpots(spots(500, scattered(1000)))({ ...HOME, lat: 53, zoom: 15 }, SMALLEST)).toEqual([]);
});

test('the view of any group shows all its members', () => {
  const showsAll = (count, metres, pick) => {
    const all = spots(count, scattered(metres));
    const tapped = opening(all).find((cluster) => cluster.includes(all[pick % count]));
    const view = fitView(tapped, SMALLEST, 19);
    const shown = new Set(ids(groupSpots(all)(view, SMALLEST)));
    return tapped.every((spot) => shown.has(spot.id) && isInView(view, SMALLEST, spot, 0));
  };
  const count = fc.integer({ min: 2, max: 1000 });
  fc.assert(fc.property(count, fc.constantFrom(15, 60, 2000, 400_000), fc.nat(), showsAll), { seed: 1 });
});
