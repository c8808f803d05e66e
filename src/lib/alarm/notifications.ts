import { ADD_TIME_MIN, SNOOZE_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { carNameAt, currentTimer, findSpot } from '@/lib/records/lookup';
import { toMs, type AppData } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format-time';
import type { Destination } from '@/lib/util/screen-params';

import { ALERT_STYLES, TIMER_ALERTS, type AlertAction, type RunningTimer } from './alert-kinds';
import { ALERT_PREFIX, type Alert } from './alert-plan';

export type ActionId = AlertAction | 'undo-save' | 'undo-pickup' | 'save-here';
export type Category = Alert['kind'] | 'last-warning' | 'countdown' | 'plain' | 'saved' | 'picked-up' | 'ask';

/** A notification, in terms that suit both phones and the card inside the app. */
export interface AppNotification {
  id: string;
  category: Category;
  title: string;
  body: string;
  data: Record<string, string>;
}

/** What happened to a notification. `open` is a tap on its body. */
export interface NotificationEvent {
  id: string;
  action: ActionId | 'open' | 'delivered' | 'timed-out';
  data: Record<string, string | undefined>;
  /** Reported at start rather than as it happened. */
  isOpeningTap?: boolean;
}

export const ACTION_LABELS: Record<ActionId, string> = {
  navigate: 'Navigate',
  dismiss: 'Dismiss',
  snooze: 'Snooze',
  'add-time': `Add ${ADD_TIME_MIN} min`,
  stop: 'Stop',
  'pick-up': 'Picked up',
  'undo-save': 'Undo',
  'undo-pickup': 'Undo',
  'save-here': 'Save here',
};

export const CATEGORIES: Record<Category, { actions: readonly ActionId[] }> = {
  ...ALERT_STYLES,
  // A snooze would end after the timer does.
  'last-warning': { actions: ALERT_STYLES.warning.actions.filter((action) => action !== 'snooze') },
  countdown: { actions: ['add-time', 'pick-up', 'navigate'] },
  plain: { actions: [] },
  saved: { actions: ['undo-save'] },
  'picked-up': { actions: ['undo-pickup'] },
  ask: { actions: ['save-here'] },
};

export const COUNTDOWN_PREFIX = 'countdown/';

/** A notification is read when it rings, and the card inside the app at any time after. */
export function alertNotification(alert: Alert, readAt: number = alert.at): AppNotification {
  const { id, kind, timer } = alert;
  if (!timer)
    return { id, category: kind, title: 'Test alarm', body: 'This is how a parking alarm rings.', data: {} };
  const [title, body] = TIMER_ALERTS[kind].text(alert, (instant) => formatDateTime(toMs(instant), readAt));
  const isLast = kind === 'warning' && readAt + SNOOZE_MIN * MINUTE >= toMs(timer.expiresAt);
  return { id, category: isLast ? 'last-warning' : kind, title, body, data: { spotId: timer.spotId } };
}

export function countdownNotification({ timer, carName }: RunningTimer): AppNotification {
  return {
    id: `${COUNTDOWN_PREFIX}${timer.id}`,
    category: 'countdown',
    title: carName,
    body: `Parking ends at ${formatDateTime(toMs(timer.expiresAt), toMs(timer.startedAt ?? timer.expiresAt))}`,
    data: { spotId: timer.spotId },
  };
}

// One notice for each car, so that a newer one replaces the one it outdates.
export const carNotificationId = (carId: string | undefined): string => `notice/${carId}`;

export const pickedUpNotification = (data: AppData, spotId: string): AppNotification => ({
  id: carNotificationId(findSpot(data, spotId)?.carId),
  category: 'picked-up',
  title: 'Parking timer ended',
  body: `${carNameAt(data, spotId)} is marked as picked up.`,
  data: { spotId },
});

/** Any change makes a new timer, so a second report of the same press finds another. */
export function isForCurrentTimer(data: AppData, { id, data: { spotId } }: NotificationEvent): boolean {
  const timer = currentTimer(data, spotId);
  return !!timer && [timer.id, timer.notificationId].includes(id.split('/')[1] ?? '');
}

/** The screen that a tap asks for. */
export function destinationOf({ id, data: { spotId, carId } }: NotificationEvent): Destination | null {
  const isTimers = id.startsWith(ALERT_PREFIX) || id.startsWith(COUNTDOWN_PREFIX);
  if (carId) return { name: 'PlaceOnMap', params: { carId } };
  return spotId ? { name: isTimers ? 'Navigate' : 'SpotDetail', params: { spotId } } : null;
}

export function failureNotification(title: string, body: string): AppNotification {
  return { id: 'notice/failure', category: 'plain', title, body, data: {} };
}
