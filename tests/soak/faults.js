const { MINUTE } = require('../support/phone/clock');

const onAndroid = ({ phone, oracle }, hazard) => phone.os === 'android' && oracle.hazards.add(hazard);

async function restart(world, bootBroadcast) {
  world.onBoth((phone) => phone.powerOff());
  world.oracle.hazards.add('phone off');
  await world.wait(world.between(1, 20) * MINUTE);
  world.oracle.hazards.delete('phone off');
  world.onBoth((phone) => phone.powerOn({ bootBroadcast }));
  if (!bootBroadcast) onAndroid(world, 'reboot with no broadcast');
}

function toggle(world, setting, harmful, hazard) {
  const value = !world.phone[setting];
  world.onBoth((phone) => (phone[setting] = value));
  if (value === harmful) world.oracle.hazards.add(hazard);
}

/** What happens to the phone while the app is out of sight. */
const FAULTS = {
  kill: (world) => world.onBoth((phone) => phone.kill()),
  changeZone(world) {
    const hours = world.between(-11, 12);
    world.onBoth((phone) => phone.changeZone(hours));
  },
  forceStop(world) {
    world.onBoth((phone) => phone.forceStop());
    onAndroid(world, 'force-stop');
  },
  update(world) {
    world.onBoth((phone) => phone.update());
    onAndroid(world, 'update');
  },
  reboot: (world) => restart(world, true),
  rebootWithNoBroadcast: (world) => restart(world, false),
  dropPost: (world) => world.onBoth((phone) => (phone.dropsNextPost = true)),
  notifications: (world) => toggle(world, 'allowed', false, 'notifications turned off'),
  sound: (world) => toggle(world, 'muted', true, 'muted or blocked'),
  channel: (world) => world.phone.os === 'android' && toggle(world, 'blocked', true, 'muted or blocked'),
  exactAccess(world) {
    const granted = !world.phone.hasExactAlarms;
    world.onBoth((phone) => phone.setExactAccess?.(granted));
    if (!granted) onAndroid(world, 'exact access revoked');
  },
};

module.exports = { FAULTS };
