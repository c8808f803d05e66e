const { searchSpots } = require('./search');

const SPOTS = [
  { id: 'café', note: 'Level 3 🅿️', address: 'Café de l’Été' },
  { id: 'street', note: '', address: 'Große Straße 12' },
  { id: 'abroad', note: 'Łódź, Tromsø, Đà Nẵng, Kadıköy', address: null },
];

test.each([
  ['  CAFE ', ['café']],
  ['cafe\u0301', ['café']],
  ["l'ete", ['café']],
  ['3 café level', ['café']],
  ['level ۳', ['café']],
  ['🅿', ['café']],
  ['strasse １２', ['street']],
  ['lodz tromso da nang KADIKOY', ['abroad']],
  ['null', []],
  ['.*', []],
  [' \u200b', ['café', 'street', 'abroad']],
])('"%s" finds %j', (typed, ids) => {
  expect(searchSpots(SPOTS, typed).map(({ id }) => id)).toEqual(ids);
});
