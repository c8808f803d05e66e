const { car, minutesAgo, readStored, spot, writeStored } = require('../records');
const { phone } = require('./phone');

const van = (fields) => car({ id: 'van', name: 'Red van', color: '#ef3b3b', ...fields });

/** Set an hour before it ends, or just now if it has longer to run. */
const timer = (minutesLeft, fields) => ({
  id: `timer${minutesLeft}`,
  spotId: 'spot',
  startedAt: minutesAgo(Math.max(0, 60 - minutesLeft)),
  expiresAt: minutesAgo(-minutesLeft),
  leadMin: 10,
  notificationId: `timer${minutesLeft}`,
  state: 'scheduled',
  ...fields,
});

const seed = (collections) => writeStored(phone, { format: 1, cars: [car()], ...collections });
const stored = (name) => readStored(phone, name);

module.exports = { car, minutesAgo, seed, spot, stored, timer, van };
