import { ADD_TIME_MIN } from '@/constants/limits';
import { toMs } from '@/lib/records/records';
import { formatTime } from '@/lib/util/format';

import { ALERT_STYLES, TIMER_ALERTS, type AlertAction, type RunningTimer } from './alert-kinds';
import type { Alert } from './alert-plan';

export type ActionId = AlertAction | 'undo-save' | 'undo-pickup' | 'save-here';
export type Category = Alert['kind'] | 'countdown' | 'plain' | 'saved' | 'picked-up' | 'ask';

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
  'undo-save': 'Undo',
  'undo-pickup': 'Undo',
  'save-here': 'Save here',
};

export const CATEGORIES: Record<Category, { actions: readonly ActionId[] }> = {
  ...ALERT_STYLES,
  countdown: { actions: ['navigate', 'add-time'] },
  plain: { actions: [] },
  saved: { actions: ['undo-save'] },
  'picked-up': { actions: ['undo-pickup'] },
  ask: { actions: ['save-here'] },
};

export const COUNTDOWN_PREFIX = 'countdown/';

export function alertNotification(alert: Alert): AppNotification {
  const [title, body] = alert.timer
    ? TIMER_ALERTS[alert.kind].text(alert)
    : ['Test alarm', 'This is how a parking alarm rings.'];
  return {
    id: alert.id,
    category: alert.kind,
    title,
    body,
    data: alert.timer ? { spotId: alert.timer.spotId } : {},
  };
}

export function countdownNotification({ timer, carName }: RunningTimer): AppNotification {
  return {
    id: `${COUNTDOWN_PREFIX}${timer.id}`,
    category: 'countdown',
    title: carName,
    body: `Parking ends at ${formatTime(toMs(timer.expiresAt))}`,
    data: { spotId: timer.spotId },
  };
}

export function failureNotification(title: string, body: string): AppNotification {
  return { id: 'notice/failure', category: 'plain', title, body, data: {} };
}
