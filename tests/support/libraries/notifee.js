const EVENT = { dismissed: 0, press: 1, actionPress: 2, delivered: 3 };
const ONLY = { displayed: 1, triggers: 2 };
const EVENT_NAME = 'app.notifee.notification-event';

const HIGH_IMPORTANCE = 4;

/** Android keeps a channel as it was first made. A driver takes one that pops up for the alarm's. */
function addChannel({ channels }, channel) {
  if (!channels.has(channel.id))
    channels.set(channel.id, { ...channel, isAlarm: channel.importance === HIGH_IMPORTANCE });
}

function readChannel(phone, id) {
  const channel = phone.channels.get(id);
  if (!channel) return null;
  const blocked = (channel.isAlarm && phone.blocked) || phone.blockedChannel === channel.name;
  const soundURI = channel.isAlarm && phone.muted ? undefined : channel.sound;
  return { id, blocked, soundURI, importance: blocked ? 0 : channel.importance };
}

/** The part of notifee's native module that is the same on both systems. */
function notifee(phone) {
  const settings = async () => ({
    authorizationStatus: Number(phone.permissions.notifications),
    android: { alarm: Number(phone.hasExactAlarms) },
    ios: { sound: Number(!phone.muted) },
  });
  return {
    ANDROID_API_LEVEL: 35,
    addListener() {},
    removeListeners() {},
    createChannels: async (channels) => channels.forEach((channel) => addChannel(phone, channel)),
    getChannels: async () => [...phone.channels.keys()].map((id) => readChannel(phone, id)),
    setNotificationCategories: async (categories) => void (phone.categories = categories),
    getNotificationSettings: settings,
    requestPermission: settings,
    getInitialNotification: async () => phone.openingTap,
    displayNotification: async (notification) => phone.display(notification),
    getDisplayedNotifications: async () =>
      [...phone.shown.values()].map(({ id, notification, at }) => ({ id, notification, date: String(at) })),
    openNotificationSettings: async () => void phone.opened.push('notification settings'),
    openAlarmPermissionSettings: async () => void phone.opened.push('exact alarms'),
  };
}

module.exports = { EVENT, EVENT_NAME, ONLY, addChannel, notifee, readChannel };
