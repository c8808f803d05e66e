const { minutesAgo, spot } = require('../../../../tests/support/records');
const { asksForNote, cardOffers, stayAge } = require('./card-offers');

test.each([
  [1, 'at-car', 8, false, { navigate: false, pickUp: false, details: 'last', presets: true }],
  [1, 'at-car', 120, false, { navigate: true, details: 'first' }],
  [1, 'unknown', 8, false, { navigate: true, pickUp: false }],
  [2, 'back', 8, false, { pickUp: true }],
  [20, 'at-car', 8, false, { pickUp: true, details: null }],
  [90, 'away', 8, false, { navigate: true, pickUp: false, presets: true }],
  [90, 'away', 8, true, { navigate: true, pickUp: true }],
  [6 * 24 * 60, 'away', 8, false, { navigate: true, presets: false }],
])('after %i min, %s, saved to %i m, expired: %s', (minutes, whereabouts, accuracyM, isExpired, offers) => {
  const saved = spot({ savedAt: minutesAgo(minutes), accuracyM });
  const age = stayAge(saved, Date.now());
  expect(cardOffers({ spot: saved, isExpired, age, whereabouts })).toMatchObject(offers);
});

test.each([
  [{ source: 'manual', accuracyM: null }, true],
  [{ accuracyM: 120 }, true],
  [{ accuracyM: 8 }, false],
  [{ accuracyM: 120, source: 'auto_bt' }, false],
  [{ accuracyM: 120, note: 'Level 4' }, false],
  [{ accuracyM: 120, savedAt: '2026-01-01T00:00:00.000Z' }, false],
])('a save with %j opens the note: %s', (fields, opens) => {
  expect(asksForNote(spot({ savedAt: minutesAgo(0), ...fields }), Date.now())).toBe(opens);
});
