import { ARRIVAL_M, CURRENT_FIX_MS, SHOWN_FIX_MS, VAGUEST_PLACE_M } from '@/constants/limits';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { distanceM, type LatLng } from '@/lib/geo/geo';
import type { Fix, Place } from '@/lib/records/records';
import { clamp } from '@/lib/util/clamp';

/** `maybe` is an arrival by a fix too vague or too old to be sure of. */
export type Arrival = 'not-yet' | 'maybe' | 'arrived';

/** Once there, jitter changes nothing. A longer distance steps down to `maybe` while the fix's error could explain it. */
export function nextArrival(was: Arrival, fix: Place, car: LatLng): Arrival {
  const metres = distanceM(fix, car);
  if (isAccurate(fix) && metres <= (was === 'arrived' ? 2 * ARRIVAL_M : ARRIVAL_M)) return 'arrived';
  const doubtM = was === 'not-yet' ? 0 : clamp(fix.accuracyM ?? 0, ARRIVAL_M, VAGUEST_PLACE_M);
  return metres <= ARRIVAL_M + doubtM ? 'maybe' : 'not-yet';
}

/** With no new position an arrival steps down too, and then goes. */
export function fadeArrival(arrival: Arrival, fix: Fix | null, now: number): Arrival {
  if (!fix || !isFresh(fix, now, CURRENT_FIX_MS)) return 'not-yet';
  return arrival === 'arrived' && !isFresh(fix, now, SHOWN_FIX_MS) ? 'maybe' : arrival;
}
