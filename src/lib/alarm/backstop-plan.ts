import { MAX_RING_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';

import { toAlarm, type Alarm } from './alarms';
import type { Alert, AlertPlan } from './alert-plan';
import { countdownNotification, type AppNotification } from './notifications';
import { answerableFrom } from './wrong-clock';

/** Notifee's time to post first, from a cold start. */
const GRACE_MS = 30 * SECOND;
const REMINDER_RING_MS = 30 * SECOND;

export interface BackstopTerms {
  postAt: number;
  /** From this time a later alert says more, and this one is dropped. */
  until?: number;
  /** A clock that is set back to before this makes the alert owed again, even if it was answered. */
  owedBefore: number;
  /** Its time has come, so it is too late to arm. The backstop goes on only with what it already has. */
  isDue: boolean;
  /** Somebody has posted it. */
  isDone: boolean;
  isAnswered: boolean;
}

export interface BackstopEntry extends BackstopTerms {
  alarm: Alarm;
  ringMs: number;
  /** Kept showing until the alarm is due, because a restart clears the shade. */
  countdown?: AppNotification;
}

/** `alerts` has the answered ones too, soonest first. They stay, because no JavaScript runs when a clock is put right. */
export function planBackstop(
  alerts: Alert[],
  { due, upcoming, waiting }: AlertPlan,
  postedIds: ReadonlySet<string>,
): BackstopEntry[] {
  const unanswered = [...due, ...upcoming, ...waiting];
  function untilOf({ timer, at }: Alert): number | undefined {
    if (!timer) return at + MAX_RING_MS;
    const next = alerts.find((later) => later.timer === timer && later.at > at);
    return next && next.at + GRACE_MS;
  }
  return alerts.map((alert) => {
    const alarm = toAlarm(alert);
    return {
      alarm,
      ringMs: alarm.isInsistent ? MAX_RING_MS : REMINDER_RING_MS,
      countdown: alert.kind === 'expired' ? countdownNotification(alert) : undefined,
      postAt: alert.at + GRACE_MS,
      until: untilOf(alert),
      owedBefore: alert.timer ? answerableFrom(alert.timer, alert.at) : alert.at,
      isDue: due.some(({ id }) => id === alert.id),
      isDone: postedIds.has(alert.id),
      isAnswered: !unanswered.some(({ id }) => id === alert.id),
    };
  });
}
