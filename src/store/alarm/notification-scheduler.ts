import { SECOND } from '@/constants/time';
import type { Delivery } from '@/device/alarm/contracts';
import { notifications } from '@/device/alarm/notifications';
import { reportAs, reportError } from '@/device/system/report-error';
import { toAlarm } from '@/lib/alarm/alarms';
import { ALERT_PREFIX, runningTimers, type Alert, type AlertPlan } from '@/lib/alarm/alert-plan';
import { COUNTDOWN_PREFIX, countdownNotification } from '@/lib/alarm/notifications';
import { toMs, type AppData } from '@/lib/records/records';

/** Notifee resolves a call before it has written its own table. This long after, it has. */
export const SETTLE_MS = SECOND;

type DeliveryOf = (alert: Alert) => Delivery;

interface NotificationScheduler {
  /** Returns whether the phone holds every upcoming alert. Calls go one at a time, as notifee needs. */
  reconcileNotifications(data: AppData, plan: AlertPlan, deliveryOf: DeliveryOf): Promise<boolean>;
  /** Makes the next reconciliation schedule everything again. */
  invalidate(): void;
  /** Whether notifee may still be writing the result of a call, or a late alert be about to show. */
  isSettling(): boolean;
}

const isRecent = (at: number | undefined): boolean =>
  at !== undefined && Math.abs(Date.now() - at) < SETTLE_MS;

export function createNotificationScheduler(): NotificationScheduler {
  /** What this process has scheduled, by id. A null fingerprint marks one to schedule again. */
  const scheduled = new Map<string, { fingerprint: string | null; at: number }>();
  const removedAt = new Map<string, number>();
  let lastCallAt = -Infinity;
  let lateCount = 0;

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
    // An earlier call that is still on its way to the table would undo this one. The next pass makes it.
    if (isRecent(removedAt.get(id)) || isRecent(scheduled.get(id)?.at)) return;
    await schedule();
    scheduled.set(id, { fingerprint, at: Date.now() });
  }

  async function arm(alert: Alert, delivery: Delivery, pending: string[] | null): Promise<boolean> {
    if (alert.at <= Date.now()) return true;
    const entry = scheduled.get(alert.id);
    const vanished = !!entry?.fingerprint && !isRecent(entry.at) && pending?.includes(alert.id) === false;
    if (vanished) entry.fingerprint = null;
    const alarm = toAlarm(alert);
    return scheduleIfChanged(alert.id, JSON.stringify([delivery, alarm.title, alarm.body]), () =>
      notifications.scheduleAlarm(alarm, delivery),
    ).then(
      () => !vanished,
      async (error: unknown) => {
        reportError('schedule an alert', error);
        // The request that it was to replace may have the alarm's sound, and the ringer now makes that too.
        if (delivery.hasRinger && pending?.includes(alert.id))
          await remove([alert.id]).catch(reportAs('remove an alert that would sound twice'));
        return alert.at <= Date.now();
      },
    );
  }

  async function removeStale({ upcoming, due }: AlertPlan, pending: string[], kept: string[]): Promise<void> {
    const shown = await notifications.shownIds().catch(reportAs<string[]>('list shown alerts', []));
    const isOutdated = (alert: Alert): boolean =>
      due.some((later) => later.timer === alert.timer && later.at > alert.at && shown.includes(later.id));
    const current = [...upcoming, ...due.filter((alert) => !isOutdated(alert))];
    const wanted = new Set([...current.map(({ id }) => id), ...kept]);
    const isStale = (id: string): boolean =>
      (id.startsWith(ALERT_PREFIX) || id.startsWith(COUNTDOWN_PREFIX)) && !wanted.has(id);
    await remove([...new Set([...pending, ...scheduled.keys(), ...shown])].filter(isStale));
    // The backstop has posted these. Notifee would ring its own copy at the next restart, however late.
    const posted = due
      .map(({ id }) => id)
      .filter((id) => wanted.has(id) && shown.includes(id) && pending.includes(id));
    if (posted.length > 0) await notifications.removePending(posted);
  }

  async function reconcileNotifications(
    data: AppData,
    plan: AlertPlan,
    deliveryOf: DeliveryOf,
  ): Promise<boolean> {
    const pending = await notifications.pendingIds().catch(reportAs('list pending alerts', null));
    const held = [...new Set([...(pending ?? []), ...scheduled.keys()])];
    const countdowns = (notifications.hasCountdown ? runningTimers(data) : [])
      .map((running) => ({ ...countdownNotification(running), endsAt: toMs(running.timer.expiresAt) }))
      .filter(({ endsAt }) => endsAt > Date.now());

    // An inexact alert keeps its place on the phone until it is posted. The backstop has those that it displaces.
    lateCount = plan.due.filter(({ id }) => pending?.includes(id)).length;
    const upcoming = plan.upcoming.slice(0, Math.max(0, notifications.pendingLimit - lateCount));

    // New alerts go in before old ones come out, so that a kill leaves too many rather than none.
    const room = Math.max(0, notifications.capacity - (pending?.length ?? 0));
    const overflow = upcoming.filter(({ id }) => !held.includes(id)).slice(room);
    const results = [pending !== null];
    for (const alert of upcoming)
      if (!overflow.includes(alert)) results.push(await arm(alert, deliveryOf(alert), pending));
    const countdownIds = countdowns.map(({ id }) => id);
    results.push(
      await removeStale({ ...plan, upcoming }, pending ?? [], countdownIds).then(
        () => true,
        reportAs('remove old alerts', false),
      ),
    );
    for (const alert of overflow) results.push(await arm(alert, deliveryOf(alert), pending));

    for (const countdown of countdowns) {
      const show = (): Promise<void> => notifications.showCountdown(countdown, countdown.endsAt);
      // The alarm rings without its countdown, so a failure here is not the alarm's.
      await scheduleIfChanged(countdown.id, countdown.title + countdown.body, show).catch(
        reportAs('show a countdown'),
      );
    }
    return !results.includes(false);
  }

  return {
    reconcileNotifications,
    invalidate: () => scheduled.forEach((entry) => (entry.fingerprint = null)),
    isSettling: () => isRecent(lastCallAt) || lateCount > 0,
  };
}
