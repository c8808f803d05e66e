const { addChannel } = require('../support/libraries/notifee');
const { createPhone } = require('../support/phone');
const { MINUTE } = require('../support/phone/clock');

/** A second phone that meets the same faults. Its app creates one default trigger for a timer, once. */
function createBaseline(settings) {
  const phone = createPhone({ ...settings, loadApp: null });
  const timers = new Map();
  addChannel(phone, { id: 'plain', importance: 4, sound: 'default' });
  phone.onPost = ({ id, audible, at }) => {
    if (audible) timers.get(id).baseline.heardAt ??= at;
  };
  phone.onDrop = ({ id }) => (timers.get(id).baseline.wasDropped = true);

  function follow(all) {
    for (const [id, timer] of timers) {
      if (!timer.endedAt || !phone.alarms.has(id)) continue;
      timer.baseline.isHeldBack = true;
      void phone.notifee.cancelAllNotificationsWithIds([id]);
    }
    for (const timer of all.slice(timers.size)) {
      const id = `timer-${timers.size}`;
      timers.set(id, Object.assign(timer, { baseline: {} }));
      const ios = { sound: 'default', interruptionLevel: 'timeSensitive' };
      const trigger = { timestamp: timer.expiry - timer.lead * MINUTE };
      if (timer.endedAt) continue;
      phone.notifee
        .createTriggerNotification({ id, android: { channelId: 'plain' }, ios }, trigger)
        .catch(() => undefined);
    }
  }
  return { phone, follow };
}

module.exports = { createBaseline };
