const { car, minutesAgo, readStored, spot, writeStored } = require('../records');
const { phone } = require('./phone');

const van = (fields) => car({ id: 'van', name: 'Red van', color: '#ef3b3b', ...fields });

const seed = (collections) => writeStored(phone, { format: 1, cars: [car()], ...collections });
const stored = (name) => readStored(phone, name);

module.exports = { car, minutesAgo, seed, spot, stored, van };
