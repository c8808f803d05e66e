import { SECOND } from '@/constants/time';
import { locator } from '@/device/location/location';
import { reportAs } from '@/device/system/report-error';
import {
  chooseBluetoothFix,
  hasGoodFix,
  watchLeftMs,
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

export async function locateParkedCar(droppedAt: number): Promise<BluetoothFix> {
  const lastKnown = await locator.lastKnownFix();
  const fixes: Fix[] = [];
  const leftMs = (): number => watchLeftMs(droppedAt, Date.now());
  while (leftMs() > 0) {
    const fix = await pollFix(leftMs());
    if (fix) fixes.push(fix);
    if (hasGoodFix(fixes)) break;
    await pauseBetweenPolls();
  }
  return chooseBluetoothFix(fixes, lastKnown, droppedAt);
}
