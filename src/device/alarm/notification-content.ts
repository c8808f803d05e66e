import { AndroidCategory, AndroidImportance, AndroidVisibility } from '@notifee/react-native';
import type { IOSNotificationCategory, Notification, NotificationAndroid } from '@notifee/react-native';
import { Platform } from 'react-native';

import { DARK } from '@/constants/colors';
import { MAX_RING_MS } from '@/constants/limits';
import type { Alarm } from '@/lib/alarm/alarms';
import { ACTION_LABELS, CATEGORIES, type AppNotification } from '@/lib/alarm/notifications';

/** Bundled by modules/parking-alarm. */
export const ALARM_SOUND = 'parking_alarm.wav';
/** Unlike Stop, this button never reaches the app, so it ends no reminders. */
export const SILENCE_LABEL = 'Silence';

// A channel cannot be changed once made, so a change to one needs a new id.
export const ALERT_CHANNEL = {
  id: 'alert-1',
  name: 'Parking alarms',
  importance: AndroidImportance.HIGH,
  vibration: false,
};
export const RINGER_CHANNEL = {
  id: 'ringer-1',
  name: 'Alarm ringing',
  importance: AndroidImportance.DEFAULT,
  vibration: false,
};
/** For an alert that the ringer cannot ring. Samsung mutes it in vibrate and mute. */
export const SOUNDING_CHANNEL = { id: 'alarm-2', name: 'Backup alarm sound' };
export const COUNTDOWN_CHANNEL = {
  id: 'countdown-1',
  name: 'Timer countdown',
  importance: AndroidImportance.LOW,
};
export const UPDATES_CHANNEL = {
  id: 'notice-1',
  name: 'Parking updates',
  importance: AndroidImportance.DEFAULT,
  sound: 'default',
};

export const IOS_CATEGORIES: IOSNotificationCategory[] = Object.entries(CATEGORIES).map(
  ([id, { actions }]) => ({
    id,
    actions: actions.map((action) => ({
      id: action,
      title: ACTION_LABELS[action],
      foreground: action === 'navigate',
    })),
  }),
);

/** Android parses notification text as HTML. */
const asText = (text: string): string =>
  Platform.OS === 'android' ? text.replace(/&/g, '&amp;').replace(/</g, '&lt;').replace(/>/g, '&gt;') : text;

function content(
  notification: AppNotification,
  channelId: string,
  android: NotificationAndroid = {},
): Notification {
  return {
    id: notification.id,
    title: asText(notification.title),
    body: asText(notification.body),
    data: notification.data,
    android: {
      channelId,
      // Android 16 can silence an alert that it groups with one already showing.
      groupId: channelId,
      smallIcon: 'ic_parking',
      color: DARK.accentFill,
      pressAction: { id: 'default', launchActivity: 'default' },
      actions: CATEGORIES[notification.category].actions.map((id) => ({
        title: ACTION_LABELS[id],
        pressAction: id === 'navigate' ? { id, launchActivity: 'default' } : { id },
      })),
      ...android,
    },
    ios: { categoryId: notification.category, sound: 'default' },
  };
}

/** Android's backstop draws its copy from this too. */
export function alarmContent({ at, isInsistent, ...notification }: Alarm, hasRinger: boolean): Notification {
  const data = { ...notification.data, dueAt: String(at) };
  const alarm = content({ ...notification, data }, (hasRinger ? ALERT_CHANNEL : SOUNDING_CHANNEL).id, {
    groupId: notification.id,
    category: AndroidCategory.ALARM,
    visibility: AndroidVisibility.PUBLIC,
    autoCancel: true,
    // A late copy replaces the backstop's without a second sound.
    onlyAlertOnce: true,
    ...(isInsistent && { loopSound: true, timeoutAfter: MAX_RING_MS }),
  });
  // AlarmKit fails without a word for an app that is hidden or locked with Face ID, so its twin chimes too.
  const sound = hasRinger ? 'default' : ALARM_SOUND;
  return {
    ...alarm,
    ios: { categoryId: notification.category, interruptionLevel: 'timeSensitive', sound },
  };
}

export function countdownContent(notification: AppNotification, endsAt: number): Notification {
  return content(notification, COUNTDOWN_CHANNEL.id, {
    ongoing: true,
    autoCancel: false,
    onlyAlertOnce: true,
    showChronometer: true,
    chronometerDirection: 'down',
    timestamp: endsAt,
    timeoutAfter: Math.max(1, endsAt - Date.now()),
  });
}

export const updateContent = (notification: AppNotification): Notification =>
  content(notification, UPDATES_CHANNEL.id);
