import untimedNotifee, { AlarmType, TriggerType, type TimestampTrigger } from '@notifee/react-native';
import { Platform } from 'react-native';

import type { Alarm, ArmedAlert } from '@/lib/alarm/alarms';
import type { AppNotification } from '@/lib/alarm/notifications';

import { androidAlarm } from './alarm-module';
import type { Delivery, Notifications } from './contracts';
import { onEvent, openingTap, shownIds } from './notifee-events';
import {
  alarmContent,
  ALERT_CHANNEL,
  COUNTDOWN_CHANNEL,
  countdownContent,
  IOS_CATEGORIES,
  RINGER_CHANNEL,
  SOUNDING_CHANNEL,
  UPDATES_CHANNEL,
  updateContent,
} from './notification-content';
import { withTimeLimit } from './time-limit';

const notifee = withTimeLimit(untimedNotifee);

const CAPACITY = Platform.OS === 'android' ? 50 : 64;

async function prepare(): Promise<void> {
  if (Platform.OS === 'ios') return notifee.setNotificationCategories(IOS_CATEGORIES);
  // Notifee's channels use the notification stream, which silent mode mutes.
  await androidAlarm().createAlarmChannel(SOUNDING_CHANNEL.id, SOUNDING_CHANNEL.name);
  await notifee.createChannels([ALERT_CHANNEL, RINGER_CHANNEL, COUNTDOWN_CHANNEL, UPDATES_CHANNEL]);
}

async function scheduleAlarm(alarm: Alarm, { isExact, hasRinger }: Delivery): Promise<void> {
  // Without exact-alarm access an alarm-clock trigger resolves and schedules nothing.
  const type = isExact ? AlarmType.SET_ALARM_CLOCK : AlarmType.SET_AND_ALLOW_WHILE_IDLE;
  await notifee.createTriggerNotification(alarmContent(alarm, hasRinger), {
    type: TriggerType.TIMESTAMP,
    timestamp: alarm.at,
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

const armedAlerts = async (): Promise<ArmedAlert[]> =>
  (await notifee.getTriggerNotifications()).map(({ notification: { id = '', data = {} }, trigger }) => ({
    id,
    at: (trigger as TimestampTrigger).timestamp,
    data: data as ArmedAlert['data'],
  }));

export const notifications: Notifications = {
  capacity: CAPACITY,
  // Leaves room to arm a new timer's warning and expiry before the old one's are cancelled.
  pendingLimit: CAPACITY - 2,
  hasCountdown: Platform.OS === 'android',
  prepare,
  scheduleAlarm,
  showCountdown,
  show,
  pendingIds: () => notifee.getTriggerNotificationIds(),
  armedAlerts,
  shownIds,
  remove: (ids) => notifee.cancelAllNotifications(ids),
  removePending: (ids) => notifee.cancelTriggerNotifications(ids),
  onEvent,
  openingTap,
};
