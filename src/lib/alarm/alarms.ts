import { decodeList } from '@/lib/records/decode';
import { carNameAt, currentTimer, findSpot } from '@/lib/records/lookup';
import { timerSchema, type AppData, type Timer } from '@/lib/records/records';

import { ALERT_STYLES, NOT_PAYMENT } from './alert-kinds';
import { ALERT_PREFIX, type Alert } from './alert-plan';
import {
  alertNotification,
  failureNotification,
  type AppNotification,
  type NotificationEvent,
} from './notifications';

/** An alert as the phone is given it. */
export interface Alarm extends AppNotification {
  at: number;
  isInsistent: boolean;
}

/** An alert as the phone gives it back. */
export interface ArmedAlert {
  id: string;
  at: number;
  data: NotificationEvent['data'];
}

/** It carries a copy of its timer, from which a damaged one is restored. */
export function toAlarm(alert: Alert): Alarm {
  const notification = alertNotification(alert);
  const data = { ...notification.data, ...(alert.timer && { timer: JSON.stringify(alert.timer) }) };
  // Inside the app, the message that follows added time says this.
  const body = ALERT_STYLES[alert.kind].actions.includes('add-time')
    ? `${notification.body} ${NOT_PAYMENT}`
    : notification.body;
  return { ...notification, body, data, at: alert.at, isInsistent: ALERT_STYLES[alert.kind].isInsistent };
}

const isAlertOf = (timer: Timer, { id }: ArmedAlert): boolean =>
  id.startsWith(`${ALERT_PREFIX}${timer.notificationId || timer.id}/`);

/** The armed alerts whose timer storage has neither kept nor replaced, and whose stay is not known to be over. */
export const orphanedAlerts = (data: AppData, armed: ArmedAlert[]): ArmedAlert[] =>
  armed.filter(
    (alert) =>
      alert.data.spotId !== undefined &&
      !data.timers.some((timer) => isAlertOf(timer, alert)) &&
      !currentTimer(data, alert.data.spotId) &&
      findSpot(data, alert.data.spotId)?.status !== 'picked_up',
  );

/** Brings back each lost timer whose spot is still there. The alert that rings next has the newest copy. */
export function restoreTimers(data: AppData, armed: ArmedAlert[]): AppData {
  const texts = orphanedAlerts(data, armed)
    .sort((a, b) => a.at - b.at)
    .flatMap((alert) => alert.data.timer ?? []);
  // A kill while time is being added leaves two timers armed for one spot.
  const copies = decodeList(timerSchema, `[${texts.join()}]`).value.sort((a, b) =>
    (b.startedAt ?? '').localeCompare(a.startedAt ?? ''),
  );
  return copies.reduce(
    (restored, timer) =>
      findSpot(restored, timer.spotId) && !currentTimer(restored, timer.spotId)
        ? { ...restored, timers: [...restored.timers, timer] }
        : restored,
    data,
  );
}

/** Tells what became of the timers that storage had lost. A loss matters more than a repair. */
export function recoveryNotification(
  before: AppData,
  after: AppData,
  armed: ArmedAlert[],
): AppNotification | null {
  const lost = orphanedAlerts(after, armed);
  const [alerts, title, advice] =
    lost.length > 0
      ? [lost, 'Parking timer lost', 'Open the app to set it again.']
      : [
          orphanedAlerts(before, armed),
          'Parking timer restored',
          'The alarm is still set; open the app to check it.',
        ];
  if (alerts.length === 0) return null;
  // A spot that was lost too no longer says whose it was.
  const cars = new Set(alerts.flatMap(({ data }) => carNameAt(after, data.spotId) ?? []));
  return failureNotification([title, ...cars].join(' · '), `Its saved data was damaged. ${advice}`);
}
