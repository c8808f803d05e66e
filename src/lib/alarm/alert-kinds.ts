import { MINUTE } from '@/constants/time';
import { walkingSeconds } from '@/lib/geo/geo';
import { toMs, type Timer, type Units } from '@/lib/records/records';
import { formatDistance, formatWalk } from '@/lib/util/format';

import { warningTime } from './lead';
import { leaveAlertAt } from './leave-time';

const OVERDUE_MIN = [5, 15];

export const NOT_PAYMENT = 'Adding time here does not pay the meter.';

export type AlertAnswer = 'dismiss' | 'snooze' | 'stop';
export type AlertAction = AlertAnswer | 'navigate' | 'add-time' | 'pick-up';

export interface RunningTimer {
  timer: Timer;
  carName: string;
  units: Units;
}

interface AlertStyle {
  /** Android shows three. A tap on the notification itself stands for Navigate. */
  actions: readonly AlertAction[];
  tone: 'warning' | 'danger';
  /** Left out first when the phone cannot hold every alert. */
  isExtra: boolean;
  /** Keeps ringing, through an iPhone's silent switch too. Any other sounds once and stays showing. */
  isInsistent: boolean;
}

interface TimerAlertRules extends AlertStyle {
  /** What screens call it before it rings. */
  name: string;
  ringsAt: (timer: Timer) => number[];
  /** Clock times only, never "in 5 minutes": an alert can arrive late. */
  text: (running: RunningTimer, time: (instant: string) => string) => [title: string, body: string];
}

/** Each kind of alert that a timer has. Planning, wording, buttons and Stop all read this table. */
export const TIMER_ALERTS = {
  leave: {
    name: 'Reminder',
    ringsAt: (timer) => [leaveAlertAt(timer)].filter((at) => at !== null),
    text: ({ timer, carName, units }, time) => {
      const metres = timer.walkS ?? 0;
      const way = walkingSeconds(metres) === null ? formatDistance(metres, units) : `a ${formatWalk(metres)}`;
      const measured = time(timer.walkMeasuredAt ?? timer.expiresAt);
      return [
        `Leave now: parking ends at ${time(timer.expiresAt)}`,
        `${carName} was ${way} away when measured at ${measured}.`,
      ];
    },
    actions: ['navigate', 'pick-up', 'dismiss'],
    tone: 'warning',
    isExtra: true,
    isInsistent: true,
  },
  warning: {
    name: 'Warning',
    ringsAt: (timer) => {
      const at = timer.snoozedUntil ? toMs(timer.snoozedUntil) : warningTime(timer);
      return at < toMs(timer.expiresAt) ? [at] : [];
    },
    text: ({ timer, carName }, time) => [
      `Parking ends at ${time(timer.expiresAt)}`,
      `Head back to ${carName}.`,
    ],
    actions: ['add-time', 'pick-up', 'snooze'],
    tone: 'warning',
    isExtra: false,
    isInsistent: true,
  },
  expired: {
    name: 'Alarm',
    ringsAt: ({ expiresAt }) => [toMs(expiresAt)],
    text: ({ timer, carName }, time) => [
      `Parking expired at ${time(timer.expiresAt)}`,
      `Time is up for ${carName}.`,
    ],
    actions: ['add-time', 'pick-up', 'stop'],
    tone: 'danger',
    isExtra: false,
    isInsistent: true,
  },
  overdue: {
    name: 'Reminder',
    ringsAt: ({ expiresAt }) => OVERDUE_MIN.map((minutes) => toMs(expiresAt) + minutes * MINUTE),
    text: ({ timer, carName }, time) => [
      `Parking overdue since ${time(timer.expiresAt)}`,
      `${carName} is past its paid time.`,
    ],
    actions: ['add-time', 'pick-up', 'stop'],
    tone: 'danger',
    isExtra: true,
    isInsistent: false,
  },
} satisfies Record<string, TimerAlertRules>;

export type TimerAlertKind = keyof typeof TIMER_ALERTS;
export type AlertKind = TimerAlertKind | 'test';

export const ALERT_STYLES: Record<AlertKind, AlertStyle> = {
  ...TIMER_ALERTS,
  test: { actions: ['stop'], tone: 'warning', isExtra: false, isInsistent: true },
};

/** Every alert of a timer, answered or not. */
export const alertTimes = (timer: Timer): { kind: TimerAlertKind; at: number }[] =>
  (Object.keys(TIMER_ALERTS) as TimerAlertKind[]).flatMap((kind) =>
    TIMER_ALERTS[kind].ringsAt(timer).map((at) => ({ kind, at })),
  );
