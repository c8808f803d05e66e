import type { AlarmKit } from '@/device/alarm/contracts';
import { reportAs } from '@/device/system/report-error';
import type { SystemAlarmState } from '@/lib/alarm/alarm-problems';
import type { Alert } from '@/lib/alarm/alert-plan';
import { toSystemAlarm, unwantedAlarms, type SystemAlarmAccess } from '@/lib/alarm/system-alarms';

interface SystemAlarmScheduler {
  /** Schedules those of the alerts that the system lacks. */
  arm(alerts: Alert[]): Promise<SystemAlarmState>;
  willRing(alert: Alert): boolean;
  /** Cancels or silences every alarm but those for these alerts. */
  removeOthers(alerts: Alert[]): Promise<boolean>;
}

export function createSystemAlarmScheduler(alarmKit: AlarmKit): SystemAlarmScheduler {
  // Both stand in for the phone's answer when it gives none.
  let access: SystemAlarmAccess | null = null;
  let held = new Set<string>();

  async function refresh(): Promise<void> {
    access = await alarmKit.readAccess();
    held = new Set(access === 'granted' ? await alarmKit.ids() : []);
  }

  async function arm(alerts: Alert[]): Promise<SystemAlarmState> {
    const isKnown = await refresh().then(() => true, reportAs('read the system’s alarms', false));
    if (access === null) return 'failed';
    if (access !== 'granted') return access === 'missing' ? 'missing' : 'refused';
    let isComplete = isKnown;
    for (const alarm of alerts.map(toSystemAlarm)) {
      if (held.has(alarm.id) || alarm.at <= Date.now()) continue;
      await alarmKit.schedule(alarm).then(() => held.add(alarm.id), reportAs('schedule a system alarm'));
      isComplete &&= held.has(alarm.id);
    }
    return isComplete ? 'ringing' : 'failed';
  }

  async function removeOthers(alerts: Alert[]): Promise<boolean> {
    const unwanted = unwantedAlarms(held, alerts, Date.now());
    for (const id of unwanted)
      await alarmKit.cancel(id).then(() => held.delete(id), reportAs('cancel a system alarm'));
    return !unwanted.some((id) => held.has(id));
  }

  return { arm, willRing: (alert) => held.has(toSystemAlarm(alert).id), removeOthers };
}
