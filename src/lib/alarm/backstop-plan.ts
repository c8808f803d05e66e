import { MAX_RING_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';

import { toAlarm, type Alarm } from './alarms';
import type { Alert, AlertPlan } from './alert-plan';

/** Notifee's time to post first, from a cold start. */
const GRACE_MS = 30 * SECOND;

export interface BackstopEntry {
  alarm: Alarm;
  postAt: number;
  /** From this time a later alert says more, and this one is dropped. */
  until?: number;
  /** It has had its turn, and gets another only if the clock is set back to before it. */
  isDone: boolean;
}

/** Every unanswered alert. A due one is done unless it is known to be unposted. */
export function planBackstop({ due, upcoming, waiting }: AlertPlan, unpostedIds: string[]): BackstopEntry[] {
  const alerts = [...due, ...upcoming, ...waiting].sort((a, b) => a.at - b.at);
  function untilOf({ timer, at }: Alert): number | undefined {
    if (!timer) return at + MAX_RING_MS;
    const next = alerts.find((later) => later.timer === timer && later.at > at);
    return next && next.at + GRACE_MS;
  }
  return alerts.map((alert) => ({
    alarm: toAlarm(alert),
    postAt: alert.at + GRACE_MS,
    until: untilOf(alert),
    isDone: due.includes(alert) && !unpostedIds.includes(alert.id),
  }));
}
