import notifee, { AlarmType, EventType, TriggerType, type Event } from '@notifee/react-native';
import { Platform } from 'react-native';

import { parkingSignals } from '@/device/system/android-module';
import type { Message, MessageEvent } from '@/lib/alarm/notifications';

import type { Notifications } from './contracts';
import {
  ALARM_CHANNEL,
  alarmContent,
  COUNTDOWN_CHANNEL,
  countdownContent,
  IOS_CATEGORIES,
  NOTICE_CHANNEL,
  noticeContent,
} from './notification-content';

/** A little under the phone's own limit: about 50 on Android, 64 on iOS. */
const PENDING_LIMIT = Platform.OS === 'android' ? 48 : 62;
const HAS_COUNTDOWN = Platform.OS === 'android';

async function prepare(): Promise<void> {
  if (Platform.OS === 'ios') return notifee.setNotificationCategories(IOS_CATEGORIES);
  // Notifee's channels use the notification stream, which silent mode mutes.
  await parkingSignals().createAlarmChannel(ALARM_CHANNEL.id, ALARM_CHANNEL.name);
  await notifee.createChannels([COUNTDOWN_CHANNEL, NOTICE_CHANNEL]);
}

async function scheduleAlarm(message: Message, timestamp: number, exact: boolean): Promise<void> {
  // Without exact-alarm access an alarm-clock trigger resolves and schedules nothing.
  const type = exact ? AlarmType.SET_ALARM_CLOCK : AlarmType.SET_AND_ALLOW_WHILE_IDLE;
  await notifee.createTriggerNotification(alarmContent(message), {
    type: TriggerType.TIMESTAMP,
    timestamp,
    alarmManager: { type },
  });
}

async function showCountdown(message: Message, endsAt: number): Promise<void> {
  await notifee.displayNotification(countdownContent(message, endsAt));
}

async function show(message: Message): Promise<void> {
  await prepare();
  await notifee.displayNotification(noticeContent(message));
}

const pendingIds = (): Promise<string[]> => notifee.getTriggerNotificationIds();

const shownIds = async (): Promise<string[]> =>
  (await notifee.getDisplayedNotifications()).flatMap(({ id }) => id ?? []);

const removeNotifications = (ids: string[]): Promise<void> => notifee.cancelAllNotifications(ids);

function actionOf({ type, detail }: Event): MessageEvent['action'] | null {
  switch (type) {
    case EventType.PRESS:
      return 'open';
    case EventType.ACTION_PRESS:
      return detail.pressAction?.id as MessageEvent['action'];
    case EventType.DISMISSED:
      return 'dismiss';
    case EventType.DELIVERED:
      return 'delivered';
    default:
      return null;
  }
}

const toEvent = ({ notification }: Event['detail'], action: MessageEvent['action']): MessageEvent => ({
  id: notification?.id ?? '',
  action,
  data: (notification?.data ?? {}) as MessageEvent['data'],
});

function onEvent(handle: (event: MessageEvent) => Promise<void>): void {
  const listener = async (event: Event): Promise<void> => {
    const action = actionOf(event);
    if (action) await handle(toEvent(event.detail, action));
  };
  notifee.onBackgroundEvent(listener);
  notifee.onForegroundEvent((event) => void listener(event));
}

async function openingTap(): Promise<MessageEvent | null> {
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
