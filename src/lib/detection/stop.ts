import { isAccurate } from '@/lib/geo/fix';
import { distanceM, wrap180 } from '@/lib/geo/geo';
import type { Drive, Fix } from '@/lib/records/records';

import { ROLLING_MPS, STILL_MPS, WHEELED_MPS } from './speed';

const STOP_RADIUS_M = 25;

/**
 * Where the car was last seen. `samples` counts the fixes taken standing there, and `left` says that the phone has
 * moved on. `rolledM` is the ground covered since then above walking pace, less that covered at it.
 */
export type Stop = NonNullable<Drive['stop']>;

const stopAt = ({ lat, lng, accuracyM, at }: Fix, samples: number): Stop => ({
  lat,
  lng,
  accuracyM,
  at,
  samples,
  left: false,
  rolledM: 0,
});

/** Averages the fixes taken while standing. One twice as vague as the other does not count. */
function refine(stop: Stop, fix: Fix): Stop {
  if (!isAccurate(fix, 2 * (stop.accuracyM ?? Infinity))) return stop;
  if (!isAccurate(stop, 2 * (fix.accuracyM ?? Infinity))) return { ...stopAt(fix, 1), at: stop.at };
  const samples = stop.samples + 1;
  return {
    ...stop,
    samples,
    lat: stop.lat + (fix.lat - stop.lat) / samples,
    lng: wrap180(stop.lng + wrap180(fix.lng - stop.lng) / samples),
  };
}

/** Until a standstill is seen, the best guess is where the car slowed to walking pace. */
function approach(stop: Stop, fix: Fix, speedMps: number): Stop {
  if (speedMps < STILL_MPS) return stopAt(fix, 1);
  if (speedMps >= ROLLING_MPS) return stopAt(fix, 0);
  return stop.left ? stop : { ...stopAt(fix, 0), left: true };
}

export const isRolling = (stop: Stop): boolean => stop.samples === 0 && !stop.left;

/**
 * A standstill holds until the phone has rolled most of the way from it, and then either stands again or outruns a
 * jogger. So a traffic light or a barrier is forgotten, and neither a dash across the road nor a pay machine counts.
 */
export function followStop(stop: Stop | null, fix: Fix, speedMps: number, seconds: number): Stop | null {
  if (!stop) return speedMps >= WHEELED_MPS ? stopAt(fix, 0) : null;
  if (stop.samples === 0) return approach(stop, fix, speedMps);
  if (speedMps >= STILL_MPS) {
    const rolledM = stop.rolledM + (speedMps >= ROLLING_MPS ? 1 : -1) * speedMps * seconds;
    return speedMps >= WHEELED_MPS && rolledM > STOP_RADIUS_M
      ? stopAt(fix, 0)
      : { ...stop, left: true, rolledM };
  }
  // Only a dead stop replaces another, since a walker's speed dips.
  if (stop.rolledM > STOP_RADIUS_M && speedMps < STILL_MPS / 2) return stopAt(fix, 1);
  const isNear = distanceM(stop, fix) <= STOP_RADIUS_M + Math.max(fix.accuracyM ?? 0, stop.accuracyM ?? 0);
  return isNear && !stop.left ? refine(stop, fix) : { ...stop, left: true };
}
