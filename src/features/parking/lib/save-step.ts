import { ENTRANCE_FIX_MS, VAGUEST_PLACE_M } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { DRIFT_MPS, isAccurate, isFresh } from '@/lib/geo/fix';
import { distanceM } from '@/lib/geo/geo';
import { toMs, type Fix } from '@/lib/records/records';

/** What stands between a tap on the car button and the save. `first` is the vague fix of that tap. */
export type SaveStep = { name: 'waiting' | 'no-fix' } | { name: 'weak'; first: Fix; fix: Fix };

const driftM = (from: Fix, to: number): number => (Math.abs(to - toMs(from.at)) / SECOND) * DRIFT_MPS;

/** Takes a better fix only while it can still be the place of the tap, since the driver may be walking off. */
export function improveStep(step: SaveStep | null, next: Fix | null): SaveStep | null {
  if (step?.name !== 'weak' || !next) return step;
  const doubtM = (fix: Fix): number => (fix.accuracyM ?? VAGUEST_PLACE_M) + driftM(step.first, toMs(fix.at));
  return doubtM(next) < doubtM(step.fix) && distanceM(step.first, next) <= doubtM(step.first)
    ? { ...step, fix: next }
    : step;
}

/** A recent position, as at a garage's entrance. It is less accurate for the way that the driver has come since. */
export function entranceFix(fix: Fix | null, now: number): Fix | null {
  if (!fix || !isFresh(fix, now, ENTRANCE_FIX_MS) || !isAccurate(fix, VAGUEST_PLACE_M)) return null;
  return {
    ...fix,
    accuracyM: Math.min(VAGUEST_PLACE_M, Math.round((fix.accuracyM ?? 0) + driftM(fix, now))),
  };
}
