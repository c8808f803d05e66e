/** What outlives the app's process. The fakes read and write it, and tests set it up and read it back. */
class PhoneState {
  os = 'android';
  idCount = 0;
  log = [];
  hasMapsKey = false;
  hasMapsApp = true;
  uses24Hours = true;
  readClockSwitch = () => this.uses24Hours;
  measurementSystem = 'metric';
  permissions = {
    location: 'granted',
    background: true,
    activity: true,
    camera: true,
    nearby: true,
    notifications: true,
  };

  storage = new Map();
  unreadableKeys = new Set();
  capacity = 100 * 1024 * 1024;
  /** Awaited before each read, with its key. */
  onRead = null;
  writes = 0;
  writeMs = 0;
  /** Every write fails with this message. */
  writeError = null;
  /** `{ at, kind }`: write number `at` is refused ('fail'), or the app dies ('kill-before', 'kill-after'). */
  fault = null;

  files = new Set();
  freeDiskBytes = 8e9;
  pictureSizes = new Map();
  pictureCount = 0;
  shotSize = { width: 1200, height: 900 };
  onFileDeleted = () => undefined;

  isPrecise = true;
  hasLocationServices = true;
  /** A new reading, or null with no signal. */
  gps = () => null;
  lastKnownFix = () => null;
  fixMs = 0;
  fixRequests = 0;
  updates = null;
  refusesToFollow = false;
  /** Hears of each reading that the app gets on a walk. */
  onReading = () => undefined;
  geocode = () => Promise.reject(new Error('offline'));
  steps = [];

  radio = 'PoweredOn';
  bonded = [];
  watched = null;
  queue = new Map();
  eventCount = 0;

  channels = new Map();
  categories = [];
  shown = new Map();
  openingTap = null;
  hasExactAlarms = true;
  blocked = false;
  /** One more channel that the driver has blocked, by its name in Settings. */
  blockedChannel = null;
  muted = false;
  /** The iPhone's silent switch, or Android's vibrate or mute. */
  isSilenced = false;
  restricted = false;
  volumeOff = false;

  /** The name of each call to notifee and to our own modules. */
  calls = [];
  /** Names of calls that will never answer, one entry for each time. */
  hangs = [];
  callsUntilKill = Infinity;

  timeDialog = null;
  /** The system's settings pages and the links that the app has opened. */
  opened = [];
  shared = [];

  get now() {
    return this.clock.now;
  }

  /** Breaks a coming write. See `fault`. */
  failNext(kind, skipped = 0) {
    this.fault = { at: this.writes + skipped, kind };
  }

  hangNext(name, times = 1) {
    this.hangs.push(...Array(times).fill(name));
  }

  /** That many more native calls take effect, and the app dies before it hears from the last. */
  killAfterCalls(count) {
    this.callsUntilKill = count;
  }

  /** A position as expo-location reports it. */
  readingAt({ lat, lng, accuracy, speed = 0, ageMs = 0 }) {
    return { coords: { latitude: lat, longitude: lng, accuracy, speed }, timestamp: this.now - ageMs };
  }
}

module.exports = { PhoneState };
