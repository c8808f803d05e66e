import { SAME_PLACE_M } from '@/constants/limits';
import type { Place } from '@/lib/records/records';

import { isAccurate } from './fix';
import { distanceM, type LatLng } from './geo';

/** Wider than an arrival, because both the pin and the fix can be off. */
const AT_CAR_M = 30;

/** `back` is at the car after having been seen away from it. */
export type Whereabouts = 'unknown' | 'at-car' | 'away' | 'back';

export const isAtCar = (whereabouts: Whereabouts): boolean =>
  whereabouts === 'at-car' || whereabouts === 'back';

/** Leaving takes a longer distance than coming does, so that jitter changes nothing. */
export function nextWhereabouts(was: Whereabouts, fix: Place, car: LatLng): Whereabouts {
  if (!isAccurate(fix)) return was;
  if (distanceM(fix, car) > (isAtCar(was) ? SAME_PLACE_M : AT_CAR_M)) return 'away';
  return was === 'unknown' || was === 'at-car' ? 'at-car' : 'back';
}
