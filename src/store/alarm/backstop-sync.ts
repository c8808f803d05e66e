import { backstop } from '@/device/alarm/backstop';
import { reportAs } from '@/device/system/report-error';
import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { AlertPlan } from '@/lib/alarm/alert-plan';
import { planBackstop } from '@/lib/alarm/backstop-plan';

/** Hands Android's backstop the alerts that it must post if notifee does not. */
export async function syncBackstop(plan: AlertPlan, postedIds: Set<string>): Promise<AlarmProblem[]> {
  if (!backstop) return [];
  const waitingIds =
    plan.due.length > 0 ? await backstop.waitingIds().catch(reportAs<string[]>('read the backstop', [])) : [];
  const unpostedIds = waitingIds.filter((id) => !postedIds.has(id));
  return backstop
    .replace(planBackstop(plan, unpostedIds))
    .then(() => [], reportAs<AlarmProblem[]>('set the backstop', ['no-backstop']));
}
