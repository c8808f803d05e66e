import { MINUTE } from '@/constants/time';
import { toMs, type Timer } from '@/lib/records/records';
import { formatMinutes, formatTime } from '@/lib/util/format';

import { leaveAlertAt } from './leave-time';

const OVERDUE_MIN = [5, 15];

export const NOT_PAYMENT = 'Adding time here does not pay the meter.';

export type AlertAnswer = 'dismiss' | 'snooze' | 'add-time' | 'stop';
export type AlertAction = AlertAnswer | 'navigate';

export interface RunningTimer {
  timer: Timer;
  carName: string;
}

interface AlertStyle {
  actions: readonly AlertAction[];
  tone: 'warning' | 'danger';
  /** Left out first when the phone cannot hold every alert. */
  isExtra: boolean;
  /** Keeps ringing, through an iPhone's silent switch too. Any other sounds once and stays showing. */
  isInsistent: boolean;
}

interface TimerAlertRules extends AlertStyle {
  ringsAt: (timer: Timer) => number[];
  /** Clock times only, never "in 5 minutes": an alert can arrive late. */
  text: (running: RunningTimer) => [title: string, body: string];
}

const endTime = (timer: Timer): string => formatTime(toMs(timer.expiresAt));

/** Each kind of alert that a timer has. Planning, wording, buttons and Stop all read this table. */
export const TIMER_ALERTS = {
  leave: {
    ringsAt: (timer) => [leaveAlertAt(timer)].filter((at) => at !== null),
    text: ({ timer, carName }) => {
      const walk = formatMinutes(Math.ceil((timer.walkS ?? 0) / 60));
      const measured = formatTime(toMs(timer.walkMeasuredAt ?? timer.expiresAt));
      return [
        `Leave now: parking ends at ${endTime(timer)}`,
        `${carName} was a ${walk} walk away when measured at ${measured}.`,
      ];
    },
    actions: ['navigate', 'dismiss'],
    tone: 'warning',
    isExtra: true,
    isInsistent: true,
  },
  warning: {
    ringsAt: ({ expiresAt, snoozedUntil, leadMin }) => {
      const at = snoozedUntil ? toMs(snoozedUntil) : toMs(expiresAt) - leadMin * MINUTE;
      return at < toMs(expiresAt) ? [at] : [];
    },
    text: ({ timer, carName }) => [
      `Parking ends at ${endTime(timer)}`,
      `Head back to ${carName}. ${NOT_PAYMENT}`,
    ],
    actions: ['navigate', 'snooze', 'add-time'],
    tone: 'warning',
    isExtra: false,
    isInsistent: true,
  },
  expired: {
    ringsAt: ({ expiresAt }) => [toMs(expiresAt)],
    text: ({ timer, carName }) => [
      `Parking expired at ${endTime(timer)}`,
      `Time is up for ${carName}. ${NOT_PAYMENT}`,
    ],
    actions: ['navigate', 'add-time', 'stop'],
    tone: 'danger',
    isExtra: false,
    isInsistent: true,
  },
  overdue: {
    ringsAt: ({ expiresAt }) => OVERDUE_MIN.map((minutes) => toMs(expiresAt) + minutes * MINUTE),
    text: ({ timer, carName }) => [
      `Parking overdue since ${endTime(timer)}`,
      `${carName} is past its paid time. ${NOT_PAYMENT}`,
    ],
    actions: ['navigate', 'add-time', 'stop'],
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
