import { create } from 'zustand';

import { SECOND } from '@/constants/time';
import { alarmAccess } from '@/device/alarm/alarm-access';
import { notifications } from '@/device/alarm/notifications';
import { isForeground } from '@/device/system/lifecycle';
import { reportAs, reportError } from '@/device/system/report-error';
import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import { planAlerts, type Alert, type AlertPlan } from '@/lib/alarm/alert-plan';
import { failureNotification } from '@/lib/alarm/notifications';
import { coalesce, sleep } from '@/lib/util/async';
import { change, loadData } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';

import { createNotificationScheduler, SETTLE_MS } from './notification-scheduler';

const MAX_PASSES = 3;

interface AlarmState {
  ringing: Alert | null;
  problems: AlarmProblem[];
}

export const useAlarms = create<AlarmState>(() => ({ ringing: null, problems: [] }));

interface AlarmSync {
  /** Makes the phone's alerts match the stored timers, then looks again once its late writes have landed. */
  syncAlarms(): Promise<void>;
  /** Creates every future alert again, because the system can lose one that notifee still lists. */
  rearmAlarms(): Promise<void>;
}

function createAlarmSync(): AlarmSync {
  const scheduler = createNotificationScheduler();
  let wake: ReturnType<typeof setTimeout> | undefined;
  let mustRearm = false;
  let warnedOfFailure = false;

  /** The card and the `fired` state follow the clock, whatever the phone does with its notifications. */
  function followClock({ due, upcoming, waiting }: AlertPlan): void {
    const ringing = due.at(-1) ?? null;
    useAlarms.setState({ ringing });
    clearTimeout(wake);
    const nextAt = Math.min(...[...upcoming, ...waiting].map(({ at }) => at));
    if (nextAt < Infinity)
      wake = setTimeout(() => void syncAlarms(), Math.min(nextAt - Date.now(), 60 * SECOND));
  }

  const pass = coalesce(async (): Promise<void> => {
    await loadData();
    // Stores the `fired` state. The alerts do not depend on it, so a failed write must not hold them up.
    await change((data) => data).catch(reportAs('store the state of a timer'));
    const data = currentData();
    const plan = planAlerts(data, Date.now(), notifications.pendingLimit);
    followClock(plan);
    if (mustRearm) scheduler.invalidate();
    mustRearm = false;

    const problems = await alarmAccess
      .readProblems()
      .catch(reportAs<AlarmProblem[]>('check the alarm', ['failed']));
    const exact = !problems.includes('inexact') && !problems.includes('failed');
    const matched = await scheduler
      .reconcileNotifications(data, plan, exact)
      .catch(reportAs('schedule alerts', false));
    const isExplained = problems.includes('notifications-off') || problems.includes('failed');
    if (!matched && !isExplained) problems.push('failed');
    if (plan.waiting.length > 0) problems.push('crowded');
    if (problems.join() !== useAlarms.getState().problems.join()) useAlarms.setState({ problems });
  });

  async function warnIfFailed(): Promise<void> {
    const failed = useAlarms.getState().problems.includes('failed');
    const isNews = failed && !warnedOfFailure && !isForeground();
    warnedOfFailure = failed && (warnedOfFailure || isNews);
    if (isNews)
      await notifications.show(failureNotification('Parking alarm not set', 'Open the app to set it again.'));
  }

  async function syncAlarms(): Promise<void> {
    try {
      await pass();
      for (let passes = 1; passes < MAX_PASSES && scheduler.isSettling(); passes++) {
        await sleep(SETTLE_MS);
        await pass();
      }
      await warnIfFailed();
    } catch (error) {
      // The store did not load, which the first screen reports. Alerts already set stay as they are.
      reportError('sync alarms', error);
    }
  }

  function rearmAlarms(): Promise<void> {
    mustRearm = true;
    return syncAlarms();
  }

  return { syncAlarms, rearmAlarms };
}

export const { syncAlarms, rearmAlarms } = createAlarmSync();
