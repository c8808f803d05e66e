const { HOME } = require('./places');

const minutesAgo = (minutes) => new Date(Date.now() - minutes * 60_000).toISOString();

const car = (fields) => ({
  id: 'hatch',
  name: 'Blue hatch',
  color: '#2f7df6',
  autoMode: 'off',
  btDeviceAddress: null,
  btDeviceName: null,
  createdAt: '2026-01-01T00:00:00.000Z',
  ...fields,
});

const spot = (fields) => ({
  id: 'spot',
  carId: 'hatch',
  ...HOME,
  accuracyM: 10,
  source: 'tap',
  status: 'active',
  address: null,
  note: '',
  photoPath: null,
  savedAt: minutesAgo(30),
  pickedUpAt: null,
  ...fields,
});

const keyOf = (name) => `parked-car/${name}`;

/** Leaves on the phone what an earlier use of the app would have. A string is stored as it is. */
function writeStored(phone, values) {
  for (const [name, value] of Object.entries(values))
    phone.storage.set(keyOf(name), typeof value === 'string' ? value : JSON.stringify(value));
}

const readStored = (phone, name) => JSON.parse(phone.storage.get(keyOf(name)) ?? '[]');

module.exports = { car, keyOf, minutesAgo, readStored, spot, writeStored };
