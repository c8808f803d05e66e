import { ENTRANCE_FIX_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { toMs, type Fix } from '@/lib/records/records';

import { firstDrivenFix, isFast } from './drive-off';
import { ROLLING_MPS, USABLE_ACCURACY_M, WALKING_MPS } from './speed';

const WATCH_MS = 30 * SECOND;
const RECENT_FIX_MS = 30 * SECOND;

/** `entrance` is the last position before the signal was lost, which is only worth offering. */
export type BluetoothFix =
  { kind: 'parked' | 'driving' | 'entrance'; fix: Fix } | { kind: 'none'; fix?: undefined };

/** How much longer to take fixes. A late event or a clock set back gets none, so it never saves today's position. */
export const watchLeftMs = (droppedAt: number, now: number): number =>
  Math.abs(now - droppedAt) < WATCH_MS ? droppedAt + WATCH_MS - now : 0;

export const hasGoodFix = (fixes: Fix[]): boolean =>
  fixes.some((fix) => isAccurate(fix) && !isFast(fix, fixes));

/** Where the car stands, from the fixes since its link dropped and the one the phone held before. */
export function chooseBluetoothFix(fixes: Fix[], lastKnown: Fix | null, droppedAt: number): BluetoothFix {
  const usable = fixes.filter((fix) => isAccurate(fix, USABLE_ACCURACY_M));
  const doubtM = (fix: Fix): number =>
    (fix.accuracyM ?? Infinity) + (Math.abs(toMs(fix.at) - droppedAt) / SECOND) * WALKING_MPS;
  const [best] = usable.filter((fix) => !isFast(fix, usable)).sort((a, b) => doubtM(a) - doubtM(b));
  if (usable[0])
    return best && !firstDrivenFix(usable)
      ? { kind: 'parked', fix: best }
      : { kind: 'driving', fix: usable[0] };
  if (
    !lastKnown ||
    !isFresh(lastKnown, droppedAt, ENTRANCE_FIX_MS) ||
    !isAccurate(lastKnown, USABLE_ACCURACY_M)
  )
    return { kind: 'none' };
  const hadStopped =
    isFresh(lastKnown, droppedAt, RECENT_FIX_MS) && (lastKnown.speedMps ?? Infinity) < ROLLING_MPS;
  return { kind: hadStopped ? 'parked' : 'entrance', fix: lastKnown };
}
