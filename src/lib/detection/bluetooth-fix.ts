import { SECOND } from '@/constants/time';
import { isAccurate } from '@/lib/geo/fix';
import { toMs, type Fix } from '@/lib/records/records';

import { ROLLING_MPS, speedOf, USABLE_ACCURACY_M, WALKING_MPS } from './speed';

export const BLUETOOTH_FIX_WAIT_MS = 30 * SECOND;
const RECENT_FIX_MS = 30 * SECOND;
const SHARP_ACCURACY_M = 20;

export type BluetoothFix = Fix | 'driving' | 'none';

/** The usable fixes since the car last moved, or null if it still does. */
function sinceStopping(fixes: Fix[]): Fix[] | null {
  const usable = fixes.filter((fix) => isAccurate(fix, USABLE_ACCURACY_M));
  const lastFast = usable.findLastIndex((fix, index) => speedOf(fix, usable[index - 1]) >= ROLLING_MPS);
  return lastFast >= 0 && lastFast === usable.length - 1 ? null : usable.slice(lastFast + 1);
}

/** Whether waiting longer could only find where the driver has walked to. */
export function isConclusive(fixes: Fix[]): boolean {
  const stopped = sinceStopping(fixes) ?? [];
  // Android reports 0 for a fix with no speed, so a 0 needs a second fix to confirm it.
  return stopped.some(
    (fix) => isAccurate(fix, SHARP_ACCURACY_M) && (Boolean(fix.speedMps) || stopped.length > 1),
  );
}

/** Where the car stands, from the fixes since its link dropped and the one the phone held before. */
export function chooseBluetoothFix(fixes: Fix[], lastKnown: Fix | null, droppedAt: number): BluetoothFix {
  const stopped = sinceStopping(fixes);
  if (!stopped) return 'driving';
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
