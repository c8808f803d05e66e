const { addChannel } = require('../support/libraries/notifee');
const { createPhone } = require('../support/phone');
const { MINUTE } = require('../support/phone/clock');

/** A second phone that meets the same faults. Its app creates one default trigger for a timer, once. */
function createBaseline(os, clock, random) {
  const phone = createPhone({ os, clock, random, loadApp: null });
  const timers = new Map();
  addChannel(phone, { id: 'plain', importance: 4, sound: 'default', isAlarm: true });
  phone.onPost = ({ notification, audible, at }) => {
    if (audible) timers.get(notification.id).baselineHeardAt ??= at;
  };

  phone.onDrop = ({ notification }) => (timers.get(notification.id).baselineDropped = true);

  function follow(live) {
    for (const [id, timer] of timers)
      if (timer.endedAt && phone.alarms.has(id)) void phone.notifee.cancelAllNotificationsWithIds([id]);
    for (const timer of live) {
      if ([...timers.values()].includes(timer)) continue;
      const id = `timer-${timers.size}`;
      timers.set(id, timer);
      const notification = {
        id,
        android: { channelId: 'plain' },
        ios: { sound: 'default', interruptionLevel: 'timeSensitive' },
      };
      const trigger = { timestamp: timer.expiry - timer.lead * MINUTE };
      phone.notifee.createTriggerNotification(notification, trigger).catch(() => undefined);
    }
  }
  return { phone, follow };
}

module.exports = { createBaseline };
