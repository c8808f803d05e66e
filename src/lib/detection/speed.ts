import { SECOND } from '@/constants/time';
import { distanceM } from '@/lib/geo/geo';
import { toMs, type Fix } from '@/lib/records/records';

export const WALKING_MPS = 1.4;
/** Faster than a brisk walk, and slower than a car looking for a bay. */
export const ROLLING_MPS = 2.5;
export const DRIVING_MPS = 7;
/** A vaguer fix would not help anyone find a car. */
export const USABLE_ACCURACY_M = 150;

/** Android reports 0 for a fix with no speed, so ground covered beyond both fixes' error counts too. */
export function speedOf(fix: Fix, previous: Fix | null | undefined): number {
  const seconds = previous ? (toMs(fix.at) - toMs(previous.at)) / SECOND : 0;
  if (!previous || seconds <= 0) return fix.speedMps ?? 0;
  const errorM = 2 * ((fix.accuracyM ?? Infinity) + (previous.accuracyM ?? Infinity));
  const covered = (distanceM(previous, fix) - errorM) / seconds;
  return fix.speedMps ? fix.speedMps : Math.max(covered, 0);
}
