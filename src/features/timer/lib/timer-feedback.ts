import { NOT_PAYMENT } from '@/lib/alarm/alert-kinds';
import { carNameAt, currentTimer } from '@/lib/records/lookup';
import { toMs } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format-time';
import { cancelTimer, undoCancelTimer } from '@/store/alarm/timer-actions';
import type { Change } from '@/store/persistence/change';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

export const LEAVE_NOW_HINT = '“Leave now” learns your walk back when you open the app away from the car.';

/** Runs an action that moves a timer, then says where it now ends. */
export function changeTimerWithToast(
  spotId: string,
  action: () => Promise<Change>,
  kind: 'set' | 'preset' | 'added',
): Promise<boolean> {
  return runWithErrorToast(async () => {
    const { before, after } = await action();
    const timer = currentTimer(after, spotId);
    if (!timer) return;
    // A driver who uses only presets never sees the hint in the sheet.
    const isFirstPreset = kind === 'preset' && !before.settings.askedForNotifications;
    showToast({
      tone: 'success',
      title: `Timer set for ${formatDateTime(toMs(timer.expiresAt), Date.now())} · ${carNameAt(after, spotId)}`,
      detail: kind === 'added' ? NOT_PAYMENT : isFirstPreset ? LEAVE_NOW_HINT : undefined,
    });
  });
}

export function cancelTimerWithToast(spotId: string, onDone: () => void): Promise<boolean> {
  return runWithErrorToast(async () => {
    const { before } = await cancelTimer(spotId);
    const timer = currentTimer(before, spotId);
    showToast({
      tone: 'success',
      title: `Timer cancelled · ${carNameAt(before, spotId)}`,
      action: timer && { label: 'Undo', run: () => runWithErrorToast(() => undoCancelTimer(timer)) },
    });
    onDone();
  });
}
