import { FRESH_FIX_MS, GOOD_ACCURACY_M, SHOWN_FIX_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { toInstant, toMs, type Fix, type Place } from '@/lib/records/records';

// A brisk walk: the least that the driver may have moved since a fix.
export const DRIFT_MPS = 2;

/** `unasked` is any state in which the system will show its question. */
export type LocationAccess = 'granted' | 'unasked' | 'denied' | 'approximate' | 'services-off';

export interface Reading {
  coords: { latitude: number; longitude: number; accuracy: number | null; speed: number | null };
  timestamp: number;
}

/** Phones report an unknown accuracy or speed as null or as a number that cannot be. */
export function toFix({ coords, timestamp }: Reading): Fix {
  return {
    lat: coords.latitude,
    lng: coords.longitude,
    accuracyM: coords.accuracy !== null && coords.accuracy > 0 ? coords.accuracy : null,
    speedMps: coords.speed !== null && coords.speed >= 0 ? coords.speed : null,
    at: toInstant(timestamp),
  };
}

/** A fix from the future means that the clock was set back, so its age is unknown. */
export const isFresh = (fix: Fix, now: number, maxAgeMs: number = FRESH_FIX_MS): boolean =>
  Math.abs(now - toMs(fix.at)) <= maxAgeMs;

export const isAccurate = (place: Pick<Place, 'accuracyM'>, limitM: number = GOOD_ACCURACY_M): boolean =>
  place.accuracyM !== null && place.accuracyM <= limitM;

/** The fix that says best where the driver is. A vague one wins only once they may have left the other as far behind. */
export function betterFix(current: Fix | null, next: Fix, now: number): Fix {
  if (!current || !isFresh(current, now, SHOWN_FIX_MS)) return next;
  const elapsedMs = toMs(next.at) - toMs(current.at);
  if (elapsedMs < 0 && isFresh(current, now) && !isFresh(next, now)) return current;
  const driftM = (Math.max(elapsedMs, 0) / SECOND) * Math.max(current.speedMps ?? 0, DRIFT_MPS);
  const doubtM = (current.accuracyM ?? Infinity) + driftM;
  return isAccurate(next) || (next.accuracyM ?? Infinity) <= doubtM ? next : current;
}

export const canLocate = (access: LocationAccess | null): boolean =>
  access === 'granted' || access === 'approximate';

/** Only the system's settings can mend it. */
export const isLocationBlocked = (access: LocationAccess | null): boolean =>
  access === 'denied' || access === 'services-off';
