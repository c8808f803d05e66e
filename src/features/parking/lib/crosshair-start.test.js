const { fromHome } = require('../../../../tests/support/places');
const { chooseStart, correctsStart, describeStart } = require('./crosshair-start');

const NOW = Date.parse('2026-05-04T09:00:00Z');
const ago = (minutes) => new Date(NOW - minutes * 60_000).toISOString();
const fix = (accuracyM, minutes = 0, north = 0) => ({ ...fromHome(north), accuracyM, at: ago(minutes) });
const spot = { ...fromHome(0), savedAt: ago(3 * 24 * 60) };

test.each([
  ['Starts on the old pin.', { pin: spot, fix: fix(5) }],
  ['Starts at your position.', { fix: fix(5), lastSaved: spot }],
  ['Starts at your rough position, ±900 m.', { fix: fix(900) }],
  ['Starts at your rough position.', { fix: fix(null) }],
  ['Starts at your last known position, from 20 min ago.', { fix: fix(5, 20), lastSaved: spot }],
  ['Starts at your last saved spot, from 3 days ago.', { lastSaved: spot }],
  ['Your position is not known, so the map starts on the whole world.', {}],
])('%s', (words, known) => {
  expect(describeStart(chooseStart(known, NOW), NOW, 'metric')).toBe(words);
});

test.each([
  ['an old spot far away', true, { lastSaved: spot }, fix(900, 0, 5000)],
  ['an old position far away', true, { fix: fix(5, 20) }, fix(5, 0, 5000)],
  ['a rough position, with an accurate one', true, { fix: fix(900) }, fix(5, 0, 600)],
  ['the world map', true, {}, fix(5)],
  ['an old spot close by', false, { lastSaved: spot }, fix(5, 0, 20)],
  ['a rough position, with another', false, { fix: fix(900) }, fix(900, 0, 600)],
  ['a good position that the driver walks away from', false, { fix: fix(5) }, fix(5, 0, 200)],
  ['a pin', false, { pin: spot }, fix(5, 0, 5000)],
])('a late fix corrects %s: %s', (_, expected, known, late) => {
  expect(correctsStart(chooseStart(known, NOW), late)).toBe(expected);
});
