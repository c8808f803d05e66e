import notifee, { EventType, type Event, type Notification } from '@notifee/react-native';

import { reportAs } from '@/device/system/report-error';
import type { NotificationEvent } from '@/lib/alarm/notifications';

import { withTimeLimit } from './time-limit';

type Action = NotificationEvent['action'];

const timedNotifee = withTimeLimit(notifee);

export const shownIds = async (): Promise<string[]> =>
  (await timedNotifee.getDisplayedNotifications()).flatMap(({ id }) => id ?? []);

/** Android also reports a timeout as a dismissal, and notifee can name the wrong notification in one. */
async function readDismissal({ id = '', android, data }: Notification): Promise<Action | null> {
  if ((await shownIds()).includes(id)) return null;
  const timesOutAt = Number(data?.dueAt) + (android?.timeoutAfter ?? Infinity);
  return Date.now() >= timesOutAt ? 'timed-out' : 'dismiss';
}

async function actionOf({ type, detail }: Event): Promise<Action | null> {
  switch (type) {
    case EventType.PRESS:
      return 'open';
    case EventType.ACTION_PRESS:
      return detail.pressAction?.id as Action;
    case EventType.DISMISSED:
      return readDismissal(detail.notification ?? {}).catch(reportAs('confirm a dismissal', null));
    case EventType.DELIVERED:
      return 'delivered';
    default:
      return null;
  }
}

const toEvent = ({ notification }: Event['detail'], action: Action): NotificationEvent => ({
  id: notification?.id ?? '',
  action,
  data: (notification?.data ?? {}) as NotificationEvent['data'],
});

export function onEvent(handle: (event: NotificationEvent) => Promise<void>): void {
  const listener = async (event: Event): Promise<void> => {
    const action = await actionOf(event);
    if (action) await handle(toEvent(event.detail, action));
  };
  notifee.onBackgroundEvent(listener);
  notifee.onForegroundEvent((event) => void listener(event));
}

export async function openingTap(): Promise<NotificationEvent | null> {
  const initial = await timedNotifee.getInitialNotification();
  const pressed = initial?.pressAction?.id ?? 'default';
  // Other buttons do not open the app, and were handled as events when pressed.
  if (!initial || (pressed !== 'default' && pressed !== 'navigate')) return null;
  return { ...toEvent(initial, pressed === 'navigate' ? 'navigate' : 'open'), isOpeningTap: true };
}
