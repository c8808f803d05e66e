import { SAME_PLACE_M, VAGUEST_PLACE_M } from '@/constants/limits';
import type { Place } from '@/lib/records/records';
import { clamp } from '@/lib/util/clamp';

import { distanceM } from './geo';

/** Within 50 m, or within the vaguer position's accuracy if that is more, up to 300 m. */
export const isSamePlace = (one: Place, other: Place): boolean =>
  distanceM(one, other) <=
  clamp(Math.max(one.accuracyM ?? 0, other.accuracyM ?? 0), SAME_PLACE_M, VAGUEST_PLACE_M);
