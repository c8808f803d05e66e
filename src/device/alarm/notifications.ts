import notifee, { AlarmType, EventType, TriggerType, type Event } from '@notifee/react-native';
import { Platform } from 'react-native';

import { parkingSignals } from '@/device/system/android-module';
import type { AppNotification, NotificationEvent } from '@/lib/alarm/notifications';

import type { Notifications } from './contracts';
import {
  ALARM_CHANNEL,
  alarmContent,
  COUNTDOWN_CHANNEL,
  countdownContent,
  IOS_CATEGORIES,
  UPDATES_CHANNEL,
  updateContent,
} from './notification-content';

/** A little under the phone's own limit: about 50 on Android, 64 on iOS. */
const PENDING_LIMIT = Platform.OS === 'android' ? 48 : 62;
const HAS_COUNTDOWN = Platform.OS === 'android';

async function prepare(): Promise<void> {
  if (Platform.OS === 'ios') return notifee.setNotificationCategories(IOS_CATEGORIES);
  // Notifee's channels use the notification stream, which silent mode mutes.
  await parkingSignals().createAlarmChannel(ALARM_CHANNEL.id, ALARM_CHANNEL.name);
  await notifee.createChannels([COUNTDOWN_CHANNEL, UPDATES_CHANNEL]);
}

async function scheduleAlarm(
  notification: AppNotification,
  timestamp: number,
  exact: boolean,
): Promise<void> {
  // Without exact-alarm access an alarm-clock trigger resolves and schedules nothing.
  const type = exact ? AlarmType.SET_ALARM_CLOCK : AlarmType.SET_AND_ALLOW_WHILE_IDLE;
  await notifee.createTriggerNotification(alarmContent(notification), {
    type: TriggerType.TIMESTAMP,
    timestamp,
    alarmManager: { type },
  });
}

async function showCountdown(notification: AppNotification, endsAt: number): Promise<void> {
  await notifee.displayNotification(countdownContent(notification, endsAt));
}

async function show(notification: AppNotification): Promise<void> {
  await prepare();
  await notifee.displayNotification(updateContent(notification));
}

const pendingIds = (): Promise<string[]> => notifee.getTriggerNotificationIds();

const shownIds = async (): Promise<string[]> =>
  (await notifee.getDisplayedNotifications()).flatMap(({ id }) => id ?? []);

const removeNotifications = (ids: string[]): Promise<void> => notifee.cancelAllNotifications(ids);

function actionOf({ type, detail }: Event): NotificationEvent['action'] | null {
  switch (type) {
    case EventType.PRESS:
      return 'open';
    case EventType.ACTION_PRESS:
      return detail.pressAction?.id as NotificationEvent['action'];
    case EventType.DISMISSED:
      return 'dismiss';
    case EventType.DELIVERED:
      return 'delivered';
    default:
      return null;
  }
}

const toEvent = (
  { notification }: Event['detail'],
  action: NotificationEvent['action'],
): NotificationEvent => ({
  id: notification?.id ?? '',
  action,
  data: (notification?.data ?? {}) as NotificationEvent['data'],
});

function onEvent(handle: (event: NotificationEvent) => Promise<void>): void {
  const listener = async (event: Event): Promise<void> => {
    const action = actionOf(event);
    if (action) await handle(toEvent(event.detail, action));
  };
  notifee.onBackgroundEvent(listener);
  notifee.onForegroundEvent((event) => void listener(event));
}

async function openingTap(): Promise<NotificationEvent | null> {
  const initial = await notifee.getInitialNotification();
  const pressed = initial?.pressAction?.id ?? 'default';
  // Other buttons do not open the app, and were handled as events when pressed.
  if (!initial || (pressed !== 'default' && pressed !== 'navigate')) return null;
  return { ...toEvent(initial, pressed === 'navigate' ? 'navigate' : 'open'), isOpeningTap: true };
}

export const notifications: Notifications = {
  pendingLimit: PENDING_LIMIT,
  hasCountdown: HAS_COUNTDOWN,
  prepare,
  scheduleAlarm,
  showCountdown,
  show,
  pendingIds,
  shownIds,
  remove: removeNotifications,
  onEvent,
  openingTap,
};
