const { MINUTE, SECOND } = require('../support/phone/clock');

/** Takes the shade's alerts away without the app hearing of it. */
function wipe({ phone, oracle, conditions, onBoth }, mishap, act) {
  if (phone.os === 'android') for (const post of phone.shown.values()) oracle.mark(post, 'wipes');
  onBoth(act);
  conditions.mishaps.add(mishap);
}

/** Half of the drivers do not unlock the phone until they next use it. */
async function restart(world, bootBroadcast) {
  wipe(world, 'restart', (phone) => phone.powerOff());
  await world.wait(world.random() < 0.7 ? world.between(20, 90) * SECOND : world.between(2, 30) * MINUTE);
  const locked = world.random() < 0.5;
  world.onBoth((phone) => phone.powerOn({ bootBroadcast, locked }));
}

/** The system's settings lie behind the lock screen. */
const inSettings = (act) => (world) => {
  world.onBoth((phone) => phone.unlock());
  return act(world);
};

const toggle = (setting) => (world) => {
  const value = !world.phone[setting];
  world.onBoth((phone) => (phone[setting] = value));
};

const BOTH = {
  kill: (world) => world.onBoth((phone) => phone.kill()),
  changeZone(world) {
    const hours = world.between(-11, 12);
    world.onBoth((phone) => phone.changeZone(hours));
  },
  forceStop: inSettings((world) => wipe(world, 'force-stop', (phone) => phone.forceStop())),
  update: inSettings((world) => wipe(world, 'update', (phone) => phone.update())),
  restart: (world) => restart(world, true),
  restartWithNoBroadcast: (world) => restart(world, false),
  notifications: inSettings(toggle('allowed')),
  sound: inSettings(toggle('muted')),
  silentSwitch: toggle('isSilenced'),
};

const ANDROID = {
  dropPost: (world) => world.onBoth((phone) => (phone.dropsNextPost = true)),
  channel: inSettings(toggle('blocked')),
  ringerChannel: inSettings((world) => {
    const blockedChannel = world.phone.blockedChannel ? null : 'Alarm ringing';
    world.onBoth((phone) => Object.assign(phone, { blockedChannel }));
  }),
  volume: toggle('volumeOff'),
  doNotDisturb: toggle('blocksAlarms'),
};

const exactAccess = inSettings((world) => {
  const granted = !world.phone.hasExactAlarms;
  world.onBoth((phone) => phone.setExactAccess(granted));
});

const alarmAccess = inSettings(({ phone: { alarmKit }, conditions }) => {
  if (alarmKit.access === 'granted') conditions.mishaps.add('alarms turned off');
  alarmKit.setAccess(alarmKit.access !== 'granted');
});

// Android 12 is the last version on which the driver can take exact access away.
const android = (version, isSamsung) => ({
  settings: { os: 'android', version, isSamsung },
  faults: { ...BOTH, ...ANDROID, ...(version === 31 && { exactAccess }) },
});

/** The phones that histories are played on, each with what can befall it while the app is out of sight. */
const MODELS = {
  'Android 15': android(35, false),
  'Samsung 15': android(35, true),
  'iOS 26': { settings: { os: 'ios', version: 26 }, faults: { ...BOTH, alarmAccess } },
  'Android 12': android(31, false),
  'Samsung 12': android(31, true),
  'iOS 18': { settings: { os: 'ios', version: 18 }, faults: BOTH },
};

module.exports = { MODELS };
