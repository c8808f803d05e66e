import { NOT_PAYMENT } from '@/lib/alarm/alert-kinds';
import { currentTimer } from '@/lib/records/lookup';
import { toMs } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format';
import type { Change } from '@/store/persistence/change';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

/** Runs an action that moves a timer, then says where it now ends. */
export function changeTimerWithToast(
  spotId: string,
  action: () => Promise<Change>,
  kind: 'set' | 'added',
): Promise<boolean> {
  return runWithErrorToast(async () => {
    const timer = currentTimer((await action()).after, spotId);
    if (!timer) return;
    showToast({
      tone: 'success',
      title: `Timer set for ${formatDateTime(toMs(timer.expiresAt), Date.now())}`,
      detail: kind === 'added' ? NOT_PAYMENT : undefined,
    });
  });
}
