import { isAccurate } from '@/lib/geo/fix';
import { bearingDeg, distanceM, wrap180, type LatLng } from '@/lib/geo/geo';
import type { Place } from '@/lib/records/records';

/** Longer than jitter, which is therefore smoothed, and a jump of this length is believed at once. */
const LEG_M = 18;
const SMOOTHING = 0.2;

/** The direction of walking, the place from which the next one is measured, and the smoothed position. */
export type Course = { degrees: number | null; from: LatLng; at: LatLng } | null;

export function nextCourse(course: Course, fix: Place): Course {
  if (!isAccurate(fix)) return course;
  if (!course) return { degrees: null, from: fix, at: fix };
  const legM = Math.max(LEG_M, fix.accuracyM ?? 0);
  const { lat, lng } = course.at;
  const share = distanceM(course.at, fix) >= legM ? 1 : SMOOTHING;
  const at = { lat: lat + (fix.lat - lat) * share, lng: lng + wrap180(fix.lng - lng) * share };
  return distanceM(course.from, at) < legM
    ? { ...course, at }
    : { degrees: bearingDeg(course.from, at), from: at, at };
}
