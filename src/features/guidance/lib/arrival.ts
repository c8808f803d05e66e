import { ARRIVAL_M } from '@/constants/limits';
import { isAccurate } from '@/lib/geo/fix';
import { distanceM, type LatLng } from '@/lib/geo/geo';
import type { Place } from '@/lib/records/records';

/** `maybe` is an arrival by a fix too vague to be sure of. */
export type Arrival = 'not-yet' | 'maybe' | 'arrived';

/** Once there, only a distance beyond the fix's own error takes the arrival back. */
export function nextArrival(was: Arrival, fix: Place, car: LatLng): Arrival {
  const metres = distanceM(fix, car);
  if (metres <= ARRIVAL_M) return isAccurate(fix) || was === 'arrived' ? 'arrived' : 'maybe';
  return metres > ARRIVAL_M + Math.max(ARRIVAL_M, fix.accuracyM ?? 0) ? 'not-yet' : was;
}
