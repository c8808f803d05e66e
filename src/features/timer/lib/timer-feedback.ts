import { NOT_PAYMENT } from '@/lib/alarm/alert-kinds';
import type { Expiry } from '@/lib/alarm/expiry';
import { carNameAt, currentTimer } from '@/lib/records/lookup';
import { toMs, type Spot } from '@/lib/records/records';
import { formatDateTime, formatTime } from '@/lib/util/format-time';
import { addTime, cancelTimer, restoreTimer, setTimer } from '@/store/alarm/timer-actions';
import type { Change } from '@/store/persistence/change';
import { runWithErrorToast, showToast, type Toast } from '@/store/ui/toast';

import { parkingTimeFor } from './presets';

export const WALK_HINT = 'The app follows how far you walk, and rings in time for you to get back.';

/** Runs an action that changes a timer, then says where it now ends. An earlier timer can be brought back. */
function changeWithToast(
  spotId: string,
  action: () => Promise<Change>,
  toast: Partial<Toast> = {},
): Promise<boolean> {
  return runWithErrorToast(async () => {
    const { before, after } = await action();
    const [earlier, timer] = [currentTimer(before, spotId), currentTimer(after, spotId)];
    const news = timer
      ? `Timer set for ${formatDateTime(toMs(timer.expiresAt), Date.now())}`
      : 'Timer cancelled';
    const isFirst = !before.settings.askedForNotifications && !earlier && after.settings.allowsForWalk;
    showToast({
      tone: 'success',
      title: `${news} · ${carNameAt(after, spotId)}`,
      detail: isFirst ? WALK_HINT : undefined,
      action: earlier && {
        label: 'Undo',
        run: () => runWithErrorToast(() => restoreTimer(earlier, timer?.id)),
      },
      ...toast,
    });
  });
}

export const setTimerWithToast = (spotId: string, expiry: Expiry, leadMin?: number): Promise<boolean> =>
  changeWithToast(spotId, () => setTimer(spotId, expiry, leadMin));

export function presetWithToast(spot: Spot, minutes: number): Promise<boolean> {
  const from = parkingTimeFor(spot, minutes, Date.now());
  const action = from
    ? { label: `Count from ${formatTime(from)}`, run: () => setTimerWithToast(spot.id, { minutes, from }) }
    : undefined;
  return changeWithToast(spot.id, () => setTimer(spot.id, { minutes }), { action });
}

export const addTimeWithToast = (spotId: string, minutes: number): Promise<boolean> =>
  changeWithToast(spotId, () => addTime(spotId, minutes), { detail: NOT_PAYMENT });

export const cancelTimerWithToast = (spotId: string): Promise<boolean> =>
  changeWithToast(spotId, () => cancelTimer(spotId));
