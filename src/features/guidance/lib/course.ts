import { isAccurate } from '@/lib/geo/fix';
import { bearingDeg, distanceM, type LatLng } from '@/lib/geo/geo';
import type { Place } from '@/lib/records/records';

const SHORTEST_LEG_M = 8;

/** The direction of walking, and the place from which the next one is measured. */
export interface Course {
  from: LatLng | null;
  degrees: number | null;
}

export const NO_COURSE: Course = { from: null, degrees: null };

/** A move within the fix's error is jitter, and changes nothing. */
export function nextCourse(course: Course, fix: Place): Course {
  if (!isAccurate(fix)) return course;
  if (!course.from) return { from: fix, degrees: null };
  if (distanceM(course.from, fix) < Math.max(SHORTEST_LEG_M, fix.accuracyM ?? 0)) return course;
  return { from: fix, degrees: bearingDeg(course.from, fix) };
}
