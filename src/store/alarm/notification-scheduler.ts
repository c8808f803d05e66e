import { SECOND } from '@/constants/time';
import { notifications } from '@/device/alarm/notifications';
import { reportAs, reportError } from '@/device/system/report-error';
import { ALERT_PREFIX, runningTimers, type Alert, type AlertPlan } from '@/lib/alarm/alert-plan';
import { alertNotification, COUNTDOWN_PREFIX, countdownNotification } from '@/lib/alarm/notifications';
import { toMs, type AppData } from '@/lib/records/records';

/** Notifee resolves a call before it has written its own table. This long after, it has. */
export const SETTLE_MS = SECOND;

interface NotificationScheduler {
  /** Returns whether the phone holds every upcoming alert. Calls go one at a time, as notifee needs. */
  reconcileNotifications(data: AppData, plan: AlertPlan, exact: boolean): Promise<boolean>;
  /** Makes the next reconciliation schedule everything again. */
  invalidate(): void;
  /** Whether notifee may still be writing the result of a call. */
  isSettling(): boolean;
}

const isRecent = (at: number | undefined): boolean =>
  at !== undefined && Math.abs(Date.now() - at) < SETTLE_MS;

export function createNotificationScheduler(): NotificationScheduler {
  /** What this process has scheduled, by id. A null fingerprint marks one to schedule again. */
  const scheduled = new Map<string, { fingerprint: string | null; at: number }>();
  const removedAt = new Map<string, number>();
  let lastCallAt = -Infinity;
  let isPrepared = false;

  async function remove(ids: string[]): Promise<void> {
    for (const [id, at] of removedAt) if (!isRecent(at)) removedAt.delete(id);
    if (ids.length === 0) return;
    lastCallAt = Date.now();
    await notifications.remove(ids);
    for (const id of ids) {
      scheduled.delete(id);
      removedAt.set(id, Date.now());
    }
  }

  async function scheduleIfChanged(
    id: string,
    fingerprint: string,
    schedule: () => Promise<void>,
  ): Promise<void> {
    if (scheduled.get(id)?.fingerprint === fingerprint) return;
    lastCallAt = Date.now();
    // A cancellation still on its way to the table would delete the new row. The next pass creates it.
    if (isRecent(removedAt.get(id))) return;
    await schedule();
    scheduled.set(id, { fingerprint, at: Date.now() });
  }

  async function arm(alert: Alert, exact: boolean, pending: string[]): Promise<boolean> {
    if (alert.at <= Date.now()) return true;
    const entry = scheduled.get(alert.id);
    const vanished = !!entry?.fingerprint && !isRecent(entry.at) && !pending.includes(alert.id);
    if (vanished) entry.fingerprint = null;
    const notification = alertNotification(alert);
    return scheduleIfChanged(alert.id, `${exact} ${notification.title} ${notification.body}`, () =>
      notifications.scheduleAlarm(notification, alert.at, exact),
    ).then(
      () => !vanished,
      (error: unknown) => {
        reportError('schedule an alert', error);
        return alert.at <= Date.now();
      },
    );
  }

  async function reconcileNotifications(
    data: AppData,
    { upcoming, due }: AlertPlan,
    exact: boolean,
  ): Promise<boolean> {
    if (!isPrepared) await notifications.prepare();
    isPrepared = true;
    const pending = await notifications.pendingIds();
    const shown = await notifications.shownIds();

    const counting = notifications.hasCountdown
      ? runningTimers(data).filter(({ timer }) => toMs(timer.expiresAt) > Date.now())
      : [];
    const isOutdated = (alert: Alert): boolean =>
      due.some((later) => later.timer === alert.timer && later.at > alert.at && shown.includes(later.id));
    const wanted = new Set(
      [...upcoming, ...due.filter((alert) => !isOutdated(alert)), ...counting.map(countdownNotification)].map(
        ({ id }) => id,
      ),
    );
    const isStale = (id: string): boolean =>
      (id.startsWith(ALERT_PREFIX) || id.startsWith(COUNTDOWN_PREFIX)) && !wanted.has(id);

    let complete = await remove(
      [...new Set([...pending, ...shown, ...scheduled.keys()])].filter(isStale),
    ).then(() => true, reportAs('remove old alerts', false));
    for (const alert of upcoming) complete = (await arm(alert, exact, pending)) && complete;
    for (const running of counting) {
      const notification = countdownNotification(running);
      const show = (): Promise<void> =>
        notifications.showCountdown(notification, toMs(running.timer.expiresAt));
      // The alarm rings without its countdown, so a failure here is not the alarm's.
      await scheduleIfChanged(notification.id, notification.title + notification.body, show).catch(
        reportAs('show a countdown'),
      );
    }
    return complete;
  }

  return {
    reconcileNotifications,
    invalidate: () => scheduled.forEach((entry) => (entry.fingerprint = null)),
    isSettling: () => isRecent(lastCallAt),
  };
}
