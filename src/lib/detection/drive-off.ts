import { isAccurate } from '@/lib/geo/fix';
import { distanceM } from '@/lib/geo/geo';
import type { Fix } from '@/lib/records/records';

import { secondsBetween, speedOf, USABLE_ACCURACY_M, WHEELED_MPS } from './speed';

// A car that pulls away is up to speed this soon after leaving its spot. Someone who walks to a bus is not.
const VERY_SPOT_M = 20;
const PULLING_AWAY_S = 12;

export const isFast = (fix: Fix, others: Fix[]): boolean => speedOf(fix, others) >= WHEELED_MPS;

/** One fast fix may be a stray or a jump, so the next must be fast both with it and without it. */
export const firstDrivenFix = (fixes: Fix[]): Fix | undefined =>
  fixes.find((fix, index) => {
    const next = fixes[index + 1];
    return next && isFast(fix, fixes) && isFast(next, fixes) && isFast(next, fixes.slice(0, index));
  });

/** Whether the phone drives off. With `from`, it must do so from that very spot, with no walk between. */
export function drivesOff(fixes: Fix[], from?: Fix): boolean {
  const usable = [from ?? [], fixes].flat().filter((fix) => isAccurate(fix, USABLE_ACCURACY_M));
  const driven = firstDrivenFix(usable);
  if (!driven || !from) return !!driven;
  return usable.some(
    (fix) =>
      distanceM(from, fix) <= VERY_SPOT_M &&
      Math.abs(secondsBetween(fix, driven)) <= PULLING_AWAY_S &&
      fix.at <= driven.at,
  );
}
