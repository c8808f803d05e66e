import { SECOND } from '@/constants/time';
import { isAccurate } from '@/lib/geo/fix';
import { toMs, type Fix } from '@/lib/records/records';

import { ROLLING_MPS, speedOf, USABLE_ACCURACY_M, WALKING_MPS, WHEELED_MPS } from './speed';

const WATCH_MS = 30 * SECOND;
const RECENT_FIX_MS = 30 * SECOND;

export type BluetoothFix = Fix | 'driving' | 'none';

/** How much longer to take fixes. A late event or a clock set back gets none, so it never saves today's position. */
export const watchLeftMs = (droppedAt: number, now: number): number =>
  Math.abs(now - droppedAt) < WATCH_MS ? droppedAt + WATCH_MS - now : 0;

const isFast = (fix: Fix, others: Fix[]): boolean => speedOf(fix, others) >= WHEELED_MPS;

/** One fast fix may be a stray, so the next must be fast without it. A lone fix has to be believed. */
function drivesOn(fixes: Fix[]): boolean {
  return fixes.some((fix, index) => {
    const next = fixes[index + 1];
    return isFast(fix, fixes) && (next ? isFast(next, fixes.slice(0, index)) : index === 0);
  });
}

/** Where the car stands, from the fixes since its link dropped and the one the phone held before. */
export function chooseBluetoothFix(fixes: Fix[], lastKnown: Fix | null, droppedAt: number): BluetoothFix {
  const usable = fixes.filter((fix) => isAccurate(fix, USABLE_ACCURACY_M));
  if (drivesOn(usable)) return 'driving';
  const stopped = usable.filter((fix) => !isFast(fix, usable));
  const doubtM = (fix: Fix): number =>
    (fix.accuracyM ?? Infinity) + (Math.abs(toMs(fix.at) - droppedAt) / SECOND) * WALKING_MPS;
  const [best] = stopped.sort((a, b) => doubtM(a) - doubtM(b));
  if (best) return best;
  const lastKnownIsGood =
    lastKnown !== null &&
    Math.abs(droppedAt - toMs(lastKnown.at)) < RECENT_FIX_MS &&
    isAccurate(lastKnown, USABLE_ACCURACY_M) &&
    (lastKnown.speedMps ?? Infinity) < ROLLING_MPS;
  return lastKnownIsGood ? lastKnown : 'none';
}
