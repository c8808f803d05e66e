import { create } from 'zustand';

import { SECOND } from '@/constants/time';
import { alarmKit } from '@/device/alarm/alarm-kit';
import { backstop } from '@/device/alarm/backstop';
import { notifications } from '@/device/alarm/notifications';
import { isForeground } from '@/device/system/lifecycle';
import { reportAs, reportError } from '@/device/system/report-error';
import { isFailure, isPermission, type AlarmProblem } from '@/lib/alarm/alarm-problems';
import { allAlerts, byUrgency, planAlerts, type Alert, type AlertPlan } from '@/lib/alarm/alert-plan';
import { planBackstop, type BackstopEntry } from '@/lib/alarm/backstop-plan';
import { failureNotification, type NotificationEvent } from '@/lib/alarm/notifications';
import type { AppData } from '@/lib/records/records';
import { coalesce, sleep, withinTime } from '@/lib/util/async';
import { change, loadData } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';

import { createAlertScheduler } from './alert-scheduler';
import { createBackstopScheduler } from './backstop-scheduler';
import { SETTLE_MS } from './notification-scheduler';
import { recoverTimers } from './timer-recovery';

const MAX_PASSES = 3;
const BACKSTOP_WAIT_MS = SECOND / 2;
// iOS grants about 30 s.
const SETTINGS_WAIT_S = 28;
const SETTINGS_POLL_S = 2;

interface AlarmState {
  /** The most urgent of the alerts that are due. */
  ringing: Alert | null;
  othersRinging: Alert[];
  /** Soonest first. */
  coming: Alert[];
  problems: AlarmProblem[];
}

export const useAlarms = create<AlarmState>(() => ({
  ringing: null,
  othersRinging: [],
  coming: [],
  problems: [],
}));

interface AlarmSync {
  /** Makes the phone's alerts match the stored timers, then looks again once its late writes have landed. */
  syncAlarms(): Promise<void>;
  /** Creates every future alert again, because the system can lose one that notifee still lists. */
  rearmAlarms(): Promise<void>;
  /** Any event shows that its alert was posted. One that was tapped must not ring again either. */
  noteAlertEvent(event: NotificationEvent): void;
  /** Acts on an answer that storage has refused, and stores it once it can. */
  holdAnswer(answer: (data: AppData) => AppData): Promise<void>;
  /** iOS wakes no app when a permission is turned on, so this stays awake for a trip to Settings. */
  watchSettings(): Promise<void>;
}

const hasProblem = (matches: (problem: AlarmProblem) => boolean): boolean =>
  useAlarms.getState().problems.some(matches);

function createAlarmSync(): AlarmSync {
  const ringer = backstop && createBackstopScheduler(backstop, planForBackstop);
  const scheduler = createAlertScheduler(ringer);
  const postedIds = new Set<string>();
  const openedIds = new Set<string>();
  let heldAnswers: ((data: AppData) => AppData)[] = [];
  let wake: ReturnType<typeof setTimeout> | undefined;
  let running: { aim: string; done: Promise<void> } | null = null;
  let mustRearm = false;
  let warnedOfFailure = false;

  const withAnswers = (data: AppData): AppData => heldAnswers.reduce((next, answer) => answer(next), data);
  const currentPlan = (): AlertPlan =>
    planAlerts(withAnswers(currentData()), Date.now(), notifications.pendingLimit);

  /** The card follows the clock, whatever the phone does with its notifications. */
  function followClock(): void {
    const { due, upcoming, waiting } = currentPlan();
    const [ringing = null, ...othersRinging] = byUrgency(due);
    const coming = [...upcoming, ...waiting].sort((a, b) => a.at - b.at);
    useAlarms.setState({ ringing, othersRinging, coming });
    clearTimeout(wake);
    if (coming[0])
      wake = setTimeout(() => void syncAlarms(), Math.min(coming[0].at - Date.now(), 60 * SECOND));
  }

  function planForPhone(): AlertPlan {
    const plan = currentPlan();
    // A clock set back makes an alert come again.
    for (const { id } of plan.upcoming) for (const ids of [postedIds, openedIds]) ids.delete(id);
    return { ...plan, due: plan.due.filter(({ id }) => !openedIds.has(id)) };
  }

  function planForBackstop(): BackstopEntry[] {
    return planBackstop(allAlerts(currentData(), Date.now()), planForPhone(), postedIds);
  }

  const armAlerts = coalesce(() => {
    const isRearming = mustRearm;
    mustRearm = false;
    return scheduler.schedule(currentData(), planForPhone(), isRearming);
  });

  /** The backstop goes first, because it decides each alert's channel. Notifee does not wait long for it. */
  async function armPhone(): Promise<AlarmProblem[]> {
    const backstopProblems = ringer?.arm() ?? Promise.resolve([]);
    if (!(await withinTime(backstopProblems, BACKSTOP_WAIT_MS))) await armAlerts();
    return [...(await backstopProblems), ...(await armAlerts())];
  }

  async function pass(): Promise<void> {
    await loadData();
    // Also stores the `fired` state. The alerts depend on neither, so a failed write must not hold them up.
    await change(withAnswers).catch(reportAs('store the state of a timer'));
    heldAnswers = heldAnswers.filter((answer) => answer(currentData()) !== currentData());
    followClock();
    const problems = await recoverTimers()
      .then(armPhone)
      .catch(reportAs<AlarmProblem[]>('schedule alerts', ['failed']));
    if (problems.join() !== useAlarms.getState().problems.join()) useAlarms.setState({ problems });
  }

  async function warnIfFailed(): Promise<void> {
    const failed = useAlarms.getState().problems.includes('failed');
    const isNews = failed && !warnedOfFailure && !isForeground();
    warnedOfFailure = failed && (warnedOfFailure || isNews);
    if (isNews)
      await notifications.show(failureNotification('Parking alarm not set', 'Open the app to set it again.'));
  }

  async function passUntilSettled(): Promise<void> {
    try {
      await pass();
      for (
        let passes = 1;
        passes < MAX_PASSES && (scheduler.isSettling() || hasProblem(isFailure));
        passes++
      ) {
        await sleep(SETTLE_MS);
        await pass();
      }
      await warnIfFailed();
    } catch (error) {
      // The store did not load, which the first screen reports. Alerts already set stay as they are.
      reportError('sync alarms', error);
    }
  }

  /** Callers that want the same alerts share the sync that is under way. */
  function syncAlarms(): Promise<void> {
    const aim = JSON.stringify([planForPhone(), [...postedIds]]);
    if (running?.aim !== aim) {
      const done: Promise<void> = passUntilSettled().finally(() => {
        if (running?.done === done) running = null;
      });
      running = { aim, done };
    }
    followClock();
    return running.done;
  }

  function rearmAlarms(): Promise<void> {
    mustRearm = true;
    running = null;
    return syncAlarms();
  }

  function noteAlertEvent({ id, action }: NotificationEvent): void {
    postedIds.add(id);
    if (action === 'open') openedIds.add(id);
  }

  function holdAnswer(answer: (data: AppData) => AppData): Promise<void> {
    heldAnswers.push(answer);
    return syncAlarms();
  }

  async function watchSettings(): Promise<void> {
    const isWaiting = (): boolean =>
      !isForeground() && hasProblem(isPermission) && currentPlan().upcoming.length > 0;
    if (!alarmKit || !isWaiting()) return;
    await alarmKit.keepAppRunning(SETTINGS_WAIT_S);
    for (let left = SETTINGS_WAIT_S; left > SETTINGS_POLL_S && isWaiting(); left -= SETTINGS_POLL_S) {
      await sleep(SETTINGS_POLL_S * SECOND);
      await pass();
    }
  }

  return { syncAlarms, rearmAlarms, noteAlertEvent, holdAnswer, watchSettings };
}

export const { syncAlarms, rearmAlarms, noteAlertEvent, holdAnswer, watchSettings } = createAlarmSync();
