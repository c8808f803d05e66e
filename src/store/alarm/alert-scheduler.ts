import { alarmAccess } from '@/device/alarm/alarm-access';
import { alarmKit } from '@/device/alarm/alarm-kit';
import { notifications } from '@/device/alarm/notifications';
import { reportAs } from '@/device/system/report-error';
import { withSystemAlarms, type AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { AlertPlan } from '@/lib/alarm/alert-plan';
import { planSystemAlarms } from '@/lib/alarm/system-alarms';
import type { AppData } from '@/lib/records/records';

import type { BackstopScheduler } from './backstop-scheduler';
import { createNotificationScheduler } from './notification-scheduler';
import { createSystemAlarmScheduler } from './system-alarm-scheduler';

interface AlertScheduler {
  /** Arms the plan in notifee and, on an iPhone, in AlarmKit. Returns what could keep it from ringing. */
  schedule(data: AppData, plan: AlertPlan, isRearming: boolean): Promise<AlarmProblem[]>;
  isSettling(): boolean;
}

export function createAlertScheduler(backstop: BackstopScheduler | null): AlertScheduler {
  const scheduler = createNotificationScheduler();
  const systemAlarms = alarmKit && createSystemAlarmScheduler(alarmKit);
  let isPrepared = false;
  /** The phone's last answer, which stands in when it gives none. */
  let settings: AlarmProblem[] | null = null;

  async function schedule(data: AppData, plan: AlertPlan, isRearming: boolean): Promise<AlarmProblem[]> {
    if (isRearming) scheduler.invalidate();
    isPrepared ||= await notifications.prepare().then(() => true, reportAs('prepare notifications', false));
    const found = await alarmAccess.readProblems().catch(reportAs('check the alarm', null));
    settings = found ?? settings;
    const problems = [...(settings ?? [])];
    const isOff = problems.includes('notifications-off');
    const isExact = settings?.includes('inexact') === false;

    const ringing = planSystemAlarms(plan, !isOff && !problems.includes('muted'), Date.now());
    const systemState = await systemAlarms?.arm(ringing);
    const isArmed = await scheduler.reconcileNotifications(data, plan, (alert) => ({
      isExact,
      hasRinger: backstop?.willRing(alert) ?? (ringing.includes(alert) && !!systemAlarms?.willRing(alert)),
    }));
    const isTidy = (await systemAlarms?.removeOthers(ringing)) ?? true;

    // An iPhone refuses every alert while notifications are off, which says more than "failed".
    if (!(isPrepared && found && isTidy && (isArmed || isOff))) problems.push('failed');
    // The backstop has no limit, and posts those that notifee has no room for.
    if (plan.waiting.length > 0 && !backstop) problems.push('crowded');
    return systemState ? withSystemAlarms(problems, systemState) : problems;
  }

  return { schedule, isSettling: scheduler.isSettling };
}
