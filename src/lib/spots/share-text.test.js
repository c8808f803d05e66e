const { spot } = require('../../../tests/support/records');
const { shareText } = require('./share-text');

const LINK = 'https://www.google.com/maps/search/?api=1&query=52.520000,13.405000';

test('a parked car is shared with its place and link, and then any note as it was typed', () => {
  expect(shareText(spot())).toBe(`My car is parked here: 52.520000,13.405000\n${LINK}`);
  expect(shareText(spot({ address: '1 Market Street', note: '&z=4 <b>Étage</b> 🅿️\nRow G' }))).toBe(
    `My car is parked here: 52.520000,13.405000 1 Market Street\n${LINK}\n&z=4 <b>Étage</b> 🅿️\nRow G`,
  );
});

test('a past stay is shared as past, with its date', () => {
  const savedAt = new Date(2026, 4, 9, 23, 30).toISOString();
  expect(shareText(spot({ status: 'picked_up', savedAt }))).toBe(
    `My car was parked here on May 9, 2026: 52.520000,13.405000\n${LINK}`,
  );
});
