import { SECOND } from '@/constants/time';
import { distanceM } from '@/lib/geo/geo';
import { toMs, type Fix } from '@/lib/records/records';

export const STILL_MPS = 0.7;
export const WALKING_MPS = 1.4;
/** Faster than a brisk walk: a car looking for a bay, or a jog. */
export const ROLLING_MPS = 2;
/** Faster than a jog. */
export const WHEELED_MPS = 4.5;
/** Faster than most cycling. */
export const DRIVING_MPS = 7;
/** A vaguer fix would not help anyone find a car. */
export const USABLE_ACCURACY_M = 150;

export const secondsBetween = (from: { at: string }, to: { at: string }): number =>
  (toMs(to.at) - toMs(from.at)) / SECOND;

const errorM = (from: Fix, to: Fix): number => (from.accuracyM ?? Infinity) + (to.accuracyM ?? Infinity);

function pace(from: Fix, to: Fix, doubtM = 0): number {
  const seconds = secondsBetween(from, to);
  return seconds > 0 ? Math.max(distanceM(from, to) - doubtM, 0) / seconds : 0;
}

/** The slowest that the phone can have gone between two fixes, given their error. */
export const leastPace = (from: Fix, to: Fix): number => pace(from, to, errorM(from, to));

/** How fast the phone came to a fix, given others oldest first. Android reports 0 for a fix with no speed. */
export function speedOf(fix: Fix, others: Fix[]): number {
  const earlier = others.filter((other) => secondsBetween(other, fix) > 0);
  const previous = earlier.at(-1);
  if (!previous) return fix.speedMps ?? 0;
  if (fix.speedMps) return Math.max(fix.speedMps, leastPace(previous, fix));
  // Over a shorter time than this, the fixes' error alone could look like rolling.
  const distant = earlier.findLast((other) => errorM(other, fix) <= ROLLING_MPS * secondsBetween(other, fix));
  return distant ? Math.min(pace(distant, fix), pace(previous, fix)) : leastPace(previous, fix);
}
