import type { Backstop } from '@/device/alarm/contracts';
import { reportAs } from '@/device/system/report-error';
import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { Alert } from '@/lib/alarm/alert-plan';
import type { BackstopEntry } from '@/lib/alarm/backstop-plan';
import { coalesce } from '@/lib/util/async';

export interface BackstopScheduler {
  /** Hands Android's backstop the alerts that it must ring, and post if notifee does not. */
  arm(): Promise<AlarmProblem[]>;
  /** Only once the backstop has taken the alert, so that none is left with no sound at all. */
  willRing(alert: Alert): boolean;
}

export function createBackstopScheduler(backstop: Backstop, plan: () => BackstopEntry[]): BackstopScheduler {
  // It stands in for the phone's answer. A ringer that cannot start has the sounding channel to fall back on.
  let hasRinger = true;
  let ringing: BackstopEntry[] = [];

  async function arm(): Promise<AlarmProblem[]> {
    hasRinger = await backstop.canRing().catch(reportAs('check the ringer', hasRinger));
    const entries = plan();
    await backstop.replace(entries, hasRinger);
    ringing = hasRinger ? entries : [];
    return [];
  }

  return {
    arm: coalesce(() => arm().catch(reportAs<AlarmProblem[]>('set the backstop', ['no-backstop']))),
    willRing: ({ id }) => ringing.some(({ alarm }) => alarm.id === id),
  };
}
