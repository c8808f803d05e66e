import { TEST_DELAY_MS } from '@/constants/limits';
import { alarmAccess } from '@/device/alarm/alarm-access';
import { newId } from '@/device/system/ids';
import { reportAs, reportError } from '@/device/system/report-error';
import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { AlertAnswer } from '@/lib/alarm/alert-kinds';
import * as alerts from '@/lib/alarm/alert-plan';
import type { Expiry } from '@/lib/alarm/expiry';
import * as timers from '@/lib/alarm/timers';
import { toInstant, type Timer } from '@/lib/records/records';
import { change, type Change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';

import { holdAnswer, rearmAlarms } from './alarm-sync';

async function askForNotificationsOnce(): Promise<void> {
  if (currentData().settings.askedForNotifications) return;
  await alarmAccess.requestAccess();
  void rearmAlarms();
  await updateSettings({ askedForNotifications: true });
}

export async function setTimer(spotId: string, expiry: Expiry, leadMin?: number): Promise<Change> {
  const result = await change((data, context) => timers.setTimer(data, spotId, expiry, leadMin, context));
  // The timer is kept whatever the answer; the alarm check reports a refusal.
  askForNotificationsOnce().catch(reportAs('ask for notifications'));
  return result;
}

export const addTime = (spotId: string, minutes: number): Promise<Change> =>
  change((data, context) => timers.addTime(data, spotId, minutes, context));

export const cancelTimer = (spotId: string): Promise<Change> =>
  change((data) => timers.cancelTimer(data, spotId));

export const restoreTimer = (timer: Timer, leftId?: string): Promise<Change> =>
  change((data, context) => timers.restoreTimer(data, timer, leftId, context));

export const answerAlert = (alertId: string, answer: AlertAnswer): Promise<Change> =>
  change((data, context) => alerts.answerAlert(data, alertId, answer, context));

/** Never fails: a full disk must not keep an alarm ringing. */
export const silenceAlert = (alertId: string, answer: 'dismiss' | 'stop'): Promise<unknown> =>
  answerAlert(alertId, answer).catch((error: unknown) => {
    reportError('store an answer to an alert', error);
    return holdAnswer((data) => alerts.answerAlert(data, alertId, answer, { now: Date.now(), newId }));
  });

export async function testAlarm(): Promise<void> {
  await askForNotificationsOnce();
  await updateSettings({ testAlarmAt: toInstant(Date.now() + TEST_DELAY_MS) });
}

export async function resolveAlarmProblem(problem: AlarmProblem): Promise<void> {
  await alarmAccess.openRemedy(problem);
  await rearmAlarms();
}
