import { SNOOZE_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { findCar, findSpot } from '@/lib/records/lookup';
import {
  patchById,
  toInstant,
  toMs,
  withSettings,
  type AppData,
  type RuleContext,
  type Timer,
} from '@/lib/records/records';

import {
  ALERT_STYLES,
  alertTimes,
  type AlertAnswer,
  type RunningTimer,
  type TimerAlertKind,
} from './alert-kinds';
import { answerableFrom } from './wrong-clock';

const TEST_SHOWN_MS = 5 * MINUTE;

export const ALERT_PREFIX = 'alert/';

export interface TimerAlert extends RunningTimer {
  id: string;
  kind: TimerAlertKind;
  at: number;
}

export type Alert = TimerAlert | { id: string; kind: 'test'; at: number; timer: null };

export interface AlertPlan {
  /** To be pending on the phone, most important first. */
  upcoming: Alert[];
  /** Their time has come and the driver has not answered, oldest first. */
  due: Alert[];
  /** Still to come, but past the phone's limit. */
  waiting: Alert[];
}

export function runningTimers(data: AppData): RunningTimer[] {
  return data.timers.flatMap((timer) => {
    const car = timer.state !== 'cancelled' && findCar(data, findSpot(data, timer.spotId)?.carId);
    return car ? [{ timer, carName: car.name, units: data.settings.units }] : [];
  });
}

function timerAlerts(running: RunningTimer): TimerAlert[] {
  const { timer } = running;
  return alertTimes(timer).map(({ kind, at }) => ({
    ...running,
    kind,
    at,
    id: `${ALERT_PREFIX}${timer.notificationId || timer.id}/${kind}/${at}`,
  }));
}

/** Answered or not, soonest first. */
export function allAlerts(data: AppData, now: number): Alert[] {
  const testAt = data.settings.testAlarmAt ? toMs(data.settings.testAlarmAt) : -Infinity;
  const test: Alert[] =
    now - testAt < TEST_SHOWN_MS
      ? [{ id: `${ALERT_PREFIX}test/${testAt}`, kind: 'test', at: testAt, timer: null }]
      : [];
  return [...runningTimers(data).flatMap(timerAlerts), ...test].sort((a, b) => a.at - b.at);
}

const isAnswered = ({ timer, at }: Alert): boolean =>
  !!timer?.answeredUntil && at <= toMs(timer.answeredUntil);

const isExtra = ({ kind }: Alert): boolean => ALERT_STYLES[kind].isExtra;

/** The alerts that should exist, given only the stored timers and the time. */
export function planAlerts(data: AppData, now: number, pendingLimit: number): AlertPlan {
  const alerts = allAlerts(data, now).filter((alert) => !isAnswered(alert));
  const future = alerts.filter(({ at }) => at > now);
  const ranked = [...future.filter((alert) => !isExtra(alert)), ...future.filter(isExtra)];
  return {
    upcoming: ranked.slice(0, pendingLimit),
    waiting: ranked.slice(pendingLimit),
    due: alerts.filter(({ at }) => at <= now),
  };
}

/** Each timer's latest due alert, most urgent first: the timer that ends, or ended, earliest. */
export function byUrgency(due: Alert[]): Alert[] {
  const endOf = ({ timer }: Alert): number => (timer ? toMs(timer.expiresAt) : Infinity);
  return due
    .filter((alert) => due.findLast(({ timer }) => timer === alert.timer) === alert)
    .sort((a, b) => endOf(a) - endOf(b));
}

/** An answer applies once, and not to a timer that has been replaced. */
export function answerAlert(
  data: AppData,
  alertId: string,
  answer: AlertAnswer,
  context: RuleContext,
): AppData {
  const alert = allAlerts(data, context.now).find(({ id }) => id === alertId);
  if (!alert) return data;
  const { timer } = alert;
  if (!timer) return withSettings(data, { testAlarmAt: null });
  if (isAnswered(alert) || context.now < answerableFrom(timer, alert.at)) return data;

  const lastAlertAt = Math.max(...alertTimes(timer).map(({ at }) => at));
  const patch: Partial<Timer> = { answeredUntil: toInstant(answer === 'stop' ? lastAlertAt : alert.at) };
  if (answer === 'snooze') patch.snoozedUntil = toInstant(context.now + SNOOZE_MIN * MINUTE);
  return { ...data, timers: patchById(data.timers, timer.id, patch) };
}
