import { MAX_RING_MS } from '@/constants/limits';

import { ALERT_STYLES } from './alert-kinds';
import type { Alert, AlertPlan } from './alert-plan';
import { alertNotification } from './notifications';

export type SystemAlarmAccess = 'missing' | 'undetermined' | 'denied' | 'granted';

/** An alarm that the iPhone rings itself, through the silent switch. */
export interface SystemAlarm {
  id: string;
  at: number;
  title: string;
}

const FNV_PRIME = 0x01000193;
const HASH_SEEDS = [0x811c9dc5, 0x9e3779b1, 0x85ebca6b, 0xc2b2ae35];

/** AlarmKit knows an alarm only by a UUID. One made from its content needs no record, and changes with it. */
function uuidOf(text: string): string {
  const codes = text.split('').map((unit) => unit.charCodeAt(0));
  const hashes = HASH_SEEDS.map((seed) =>
    codes.reduce((hash, code) => Math.imul(hash ^ code, FNV_PRIME) >>> 0, seed),
  );
  const digits = hashes.map((hash) => hash.toString(16).padStart(8, '0')).join('');
  return digits.replace(/(.{8})(.{4})(.{4})(.{4})/, '$1-$2-$3-$4-');
}

const prefixOf = (alert: Alert): string => uuidOf(alert.id).slice(0, 18);

export function toSystemAlarm(alert: Alert): SystemAlarm {
  const { title: heading } = alertNotification(alert);
  const title = alert.timer ? `${heading} · ${alert.carName}` : heading;
  const prefix = prefixOf(alert);
  return { id: prefix + uuidOf(title).slice(prefix.length), at: alert.at, title };
}

/** An alarm that has begun cannot be replaced, so it is kept even if its words have changed since it was set. */
export function unwantedAlarms(alarmIds: Iterable<string>, alerts: Alert[], now: number): string[] {
  const starts = alerts.map((alert) => (alert.at <= now ? prefixOf(alert) : toSystemAlarm(alert).id));
  return [...alarmIds].filter((id) => !starts.some((start) => id.startsWith(start)));
}

/** The alerts that the system should ring, or go on ringing. It takes them all when notifications make no sound. */
export function planSystemAlarms(
  { due, upcoming, waiting }: AlertPlan,
  canNotificationsSound: boolean,
  now: number,
): Alert[] {
  const ringing = due.filter(({ at }) => now - at < MAX_RING_MS);
  const future = [...upcoming, ...waiting].filter(
    ({ kind }) => ALERT_STYLES[kind].isInsistent || !canNotificationsSound,
  );
  return [...ringing, ...future];
}
