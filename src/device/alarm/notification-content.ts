import { AndroidCategory, AndroidImportance, AndroidVisibility } from '@notifee/react-native';
import type { IOSNotificationCategory, Notification, NotificationAndroid } from '@notifee/react-native';
import { Platform } from 'react-native';

import { DARK } from '@/constants/colors';
import { ACTION_LABELS, CATEGORIES, type AppNotification } from '@/lib/alarm/notifications';

// A channel cannot be changed once made, so a change to one needs a new id.
export const ALARM_CHANNEL = { id: 'alarm-1', name: 'Parking alarms' };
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
      groupId: channelId === ALARM_CHANNEL.id ? notification.id : channelId,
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

export function alarmContent(notification: AppNotification): Notification {
  const alarm = content(notification, ALARM_CHANNEL.id, {
    category: AndroidCategory.ALARM,
    importance: AndroidImportance.HIGH,
    visibility: AndroidVisibility.PUBLIC,
    sound: 'default',
    loopSound: true,
    lightUpScreen: true,
  });
  return { ...alarm, ios: { ...alarm.ios, interruptionLevel: 'timeSensitive' } };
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
