import { SECOND } from '@/constants/time';
import { locator } from '@/device/location/location';
import { reportAs } from '@/device/system/report-error';
import {
  chooseBluetoothFix,
  isConclusive,
  BLUETOOTH_FIX_WAIT_MS,
  type BluetoothFix,
} from '@/lib/detection/bluetooth-fix';
import { isFresh } from '@/lib/geo/fix';
import type { Fix } from '@/lib/records/records';
import { sleep, withinTime } from '@/lib/util/async';

const POLL_GAP_MS = 2 * SECOND;

/** Polls, because Android pauses position watches in the background. */
export async function pollFix(limitMs: number): Promise<Fix | null> {
  const fix = await withinTime(locator.currentFix(), limitMs).catch(reportAs('get a position', null));
  return fix && isFresh(fix, Date.now()) ? fix : null;
}

export const pauseBetweenPolls = (): Promise<void> => sleep(POLL_GAP_MS);

/** Past the time limit it takes no fix at all, so a late event never saves today's position. */
export async function locateParkedCar(droppedAt: number): Promise<BluetoothFix> {
  const lastKnown = await locator.lastKnownFix();
  const deadline = droppedAt + BLUETOOTH_FIX_WAIT_MS;
  const fixes: Fix[] = [];
  while (Date.now() < deadline && Date.now() >= droppedAt - BLUETOOTH_FIX_WAIT_MS) {
    const fix = await pollFix(deadline - Date.now());
    if (fix) fixes.push(fix);
    if (isConclusive(fixes)) break;
    await pauseBetweenPolls();
  }
  return chooseBluetoothFix(fixes, lastKnown, droppedAt);
}
