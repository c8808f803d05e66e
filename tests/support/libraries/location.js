const { metresFromHome } = require('../places');
const { expoPermission } = require('./permissions');

function location(phone, process) {
  const { bridge } = process;
  const isGranted = () => phone.permissions.location === 'granted';
  const foreground = async () => ({
    granted: isGranted(),
    // An "Only this time" that has expired, or a first refusal, is 'askable' on Android.
    status: phone.permissions.location === 'askable' ? 'denied' : phone.permissions.location,
    canAskAgain: phone.permissions.location !== 'denied',
    android: { accuracy: phone.isPrecise ? 'fine' : 'coarse' },
  });
  return {
    Accuracy: { Balanced: 3, Highest: 5 },
    getForegroundPermissionsAsync: foreground,
    requestForegroundPermissionsAsync() {
      if (phone.permissions.location !== 'denied' && !isGranted())
        phone.permissions.location = phone.locationAnswer ?? 'granted';
      return foreground();
    },
    getBackgroundPermissionsAsync: expoPermission(phone, 'background'),
    requestBackgroundPermissionsAsync: expoPermission(phone, 'background'),
    hasServicesEnabledAsync: async () => phone.hasLocationServices,
    getLastKnownPositionAsync: async () => (isGranted() ? phone.lastKnownFix() : null),
    async getCurrentPositionAsync({ accuracy }) {
      phone.fixRequests++;
      phone.lastAccuracyAsked = accuracy;
      const isInUse = process.foreground || process.services > 0;
      if (phone.fixMs) await phone.clock.sleep(phone.fixMs);
      // With no signal the real call never settles.
      return (isInUse || phone.permissions.background ? phone.gps() : null) ?? new Promise(() => undefined);
    },
    async watchPositionAsync(_options, listener) {
      const held = phone.lastKnownFix();
      if (held) void Promise.resolve(held).then(listener);
      return bridge.addListener('position', listener);
    },
    watchHeadingAsync: async (listener) => bridge.addListener('heading', listener),
    async startLocationUpdatesAsync(task, options) {
      if (phone.refusesToFollow) throw new Error('Background location is not available');
      phone.updates = { task, ...options };
    },
    hasStartedLocationUpdatesAsync: async () => phone.updates !== null,
    stopLocationUpdatesAsync: async () => void (phone.updates = null),
    reverseGeocodeAsync: (point) => phone.geocode(point),
  };
}

function metresBetween(...readings) {
  const [from, to] = readings.map(({ coords }) =>
    metresFromHome({ lat: coords.latitude, lng: coords.longitude }),
  );
  return Math.hypot(to.north - from.north, to.east - from.east);
}

/** iOS wakes the app's background task with a reading, if it passes the distance filter that the app asked for. */
async function deliverInBackground(phone, reading) {
  const { updates, lastDelivered } = phone;
  if (!updates || (lastDelivered && metresBetween(lastDelivered, reading) < updates.distanceInterval)) return;
  // It launches an app that it has ended only for one that may always use location.
  if (!phone.process && !phone.permissions.background) return;
  phone.lastDelivered = reading;
  phone.onReading(reading);
  const running = phone.launch();
  running.wake();
  await running.tasks.get(updates.task)({ data: { locations: [reading] }, error: null });
}

module.exports = { deliverInBackground, location };
