const { car, spot } = require('../../../tests/support/records');
const { shareText } = require('./share-text');

const LINK = 'https://www.google.com/maps/search/?api=1&query=52.520000,13.405000';
const NOON = new Date(2026, 4, 9, 12);

const shared = (fields, timers = []) =>
  shareText({ cars: [car()], timers }, spot(fields), NOON.getTime()).split('\n');

test('a parked car is shared with its place and link, and then its note as typed, its name and its timer', () => {
  const timer = { spotId: 'spot', expiresAt: new Date(2026, 4, 9, 14, 30).toISOString() };
  expect(shared({ address: '1 Market Street', note: '&z=4 <b>Étage</b> 🅿️' }, [timer])).toEqual([
    'My car is parked here: 52.520000,13.405000 1 Market Street',
    LINK,
    '&z=4 <b>Étage</b> 🅿️',
    'Car: Blue hatch',
    'Parking ends at 14:30',
  ]);
});

test('a past stay is shared as past, with its date', () => {
  expect(shared({ status: 'picked_up', savedAt: NOON.toISOString() })[0]).toBe(
    'My car was parked here on May 9, 2026: 52.520000,13.405000',
  );
});

test('a stay without a pin has no place and no link', () => {
  expect(shared({ lat: null, lng: null, note: 'Level 3' })).toEqual([
    'My car is parked.',
    'Level 3',
    'Car: Blue hatch',
  ]);
});
