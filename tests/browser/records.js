const HERE = { lat: 52.52, lng: 13.405 };
const METRES_PER_DEGREE = 111_195;

const north = (metres) => ({ ...HERE, lat: HERE.lat + metres / METRES_PER_DEGREE });
const hoursAgo = (hours) => new Date(Date.now() - hours * 3_600_000).toISOString();

const CAR = { id: 'car-1', name: 'Blue hatch', color: '#2563eb', autoMode: 'off', createdAt: hoursAgo(99) };

const spot = (fields) => ({
  id: 'spot-1',
  carId: CAR.id,
  ...HERE,
  accuracyM: 10,
  source: 'tap',
  status: 'active',
  savedAt: hoursAgo(1),
  ...fields,
});

const pastSpot = (hours, fields) =>
  spot({
    id: `spot-${hours}-hours-old`,
    status: 'picked_up',
    savedAt: hoursAgo(hours),
    pickedUpAt: hoursAgo(hours - 1),
    ...fields,
  });

const timer = (spotId, minutesLeft) => ({
  id: `timer-of-${spotId}`,
  spotId,
  expiresAt: hoursAgo(-minutesLeft / 60),
  leadMin: 10,
  notificationId: `alarm-of-${spotId}`,
  state: 'scheduled',
});

module.exports = { CAR, HERE, north, pastSpot, spot, timer };
