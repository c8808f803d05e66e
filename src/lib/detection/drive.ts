import { HOUR, MINUTE, SECOND } from '@/constants/time';
import { isAccurate } from '@/lib/geo/fix';
import { distanceM, wrap180 } from '@/lib/geo/geo';
import { toInstant, toMs, type Drive, type Fix } from '@/lib/records/records';

import { ROLLING_MPS, USABLE_ACCURACY_M } from './speed';

const STILL_MPS = 0.7;
const STOP_RADIUS_M = 25;
const LONG_STANDSTILL_MS = 10 * MINUTE;
const DRIVE_CAP_MS = 6 * HOUR;
const SIGNAL_GAP_MS = 60 * SECOND;
const WALK_STEPS = 25;
const SHORTEST_WALK_MS = 15 * SECOND;

export type Stop = NonNullable<Drive['stop']>;

export const newDrive = (at: number): Drive => ({
  startedAt: toInstant(at),
  lastFastAt: null,
  tracking: true,
  stop: null,
});

/** Averages the fixes taken while standing, and is fixed for good once the driver walks off. */
function refine(stop: Stop, fix: Fix, still: boolean): Stop {
  if (stop.left) return stop;
  const near = distanceM(stop, fix) <= STOP_RADIUS_M + (fix.accuracyM ?? 0);
  // With no samples yet the car was still creeping into its bay.
  if (!near || (!still && stop.samples > 0)) return { ...stop, left: true };
  if (!still || !isAccurate(fix, 2 * (stop.accuracyM ?? Infinity))) return stop;
  const samples = stop.samples + 1;
  return {
    ...stop,
    samples,
    lat: stop.lat + (fix.lat - stop.lat) / samples,
    lng: wrap180(stop.lng + wrap180(fix.lng - stop.lng) / samples),
  };
}

/**
 * Keeps the first standstill since the car last rolled. A traffic light is forgotten when the car
 * moves on, and a pause on foot, such as at the pay machine, comes too late to count.
 */
export function followDrive(drive: Drive, fix: Fix, speedMps: number): Drive {
  if (!isAccurate(fix, USABLE_ACCURACY_M)) return drive;
  if (speedMps >= ROLLING_MPS) return { ...drive, lastFastAt: fix.at, stop: null };
  const still = speedMps < STILL_MPS;
  const { lat, lng, accuracyM, at } = fix;
  const stop = drive.stop
    ? refine(drive.stop, fix, still)
    : { lat, lng, accuracyM, at, samples: still ? 1 : 0, left: false };
  return stop === drive.stop ? drive : { ...drive, stop };
}

export const lastRolledAt = (drive: Drive): number => toMs(drive.lastFastAt ?? drive.startedAt);

/** A clock set back must not keep GPS on until it catches up. */
export const shouldRest = (drive: Drive, now: number): boolean =>
  Math.abs(now - lastRolledAt(drive)) > LONG_STANDSTILL_MS || now - toMs(drive.startedAt) > DRIVE_CAP_MS;

/** Where the car stopped, unless the signal was lost first and the next fix came on foot. */
export const parkedAt = (drive: Drive): Stop | null =>
  drive.stop && toMs(drive.stop.at) - lastRolledAt(drive) <= SIGNAL_GAP_MS ? drive.stop : null;

/** From when steps would show that the driver has left the car, or null while it is too soon to tell. */
export const stepsCountFrom = (drive: Drive | null, now: number): number | null =>
  drive && now - lastRolledAt(drive) >= SHORTEST_WALK_MS ? lastRolledAt(drive) : null;

export const isWalk = (steps: number): boolean => steps >= WALK_STEPS;
