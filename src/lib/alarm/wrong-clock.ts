import { SNOOZE_MIN, TEST_DELAY_MS } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { toInstant, toMs, withSettings, type AppData, type Timer } from '@/lib/records/records';

import { warningTime } from './lead';
import { AT_ONCE_MS } from './leave-time';

/** An alert is answered once it is due. The overdue ones can be answered ahead, by Stop at the expiry. */
export const answerableFrom = (timer: Timer, alertAt: number): number =>
  Math.min(alertAt, toMs(timer.expiresAt));

/** Takes back what a timer can only have been told by a clock that was ahead, so that it rings at the true time. */
export function forgetFuture(timer: Timer, now: number): Timer {
  const { answeredUntil, snoozedUntil, leaveAt, walkMeasuredAt } = timer;
  const longestSnooze = now + SNOOZE_MIN * MINUTE;
  const patch: Partial<Timer> = {};
  if (answeredUntil && now < answerableFrom(timer, toMs(answeredUntil))) patch.answeredUntil = null;
  if (snoozedUntil && toMs(snoozedUntil) > longestSnooze)
    patch.snoozedUntil = now < warningTime(timer) ? null : toInstant(longestSnooze);
  if (leaveAt && toMs(leaveAt) > now + AT_ONCE_MS) patch.leaveAt = null;
  if (walkMeasuredAt && toMs(walkMeasuredAt) > now) patch.walkMeasuredAt = toInstant(now);
  return Object.keys(patch).length > 0 ? { ...timer, ...patch } : timer;
}

/** A test alarm from such a clock would ring out of the blue. */
export function forgetFutureTest(data: AppData, now: number): AppData {
  const { testAlarmAt } = data.settings;
  return testAlarmAt && toMs(testAlarmAt) > now + TEST_DELAY_MS
    ? withSettings(data, { testAlarmAt: null })
    : data;
}
