import { NOT_PAYMENT } from '@/lib/alarm/alert-kinds';
import { liveTimer } from '@/lib/records/lookup';
import { toMs } from '@/lib/records/records';
import { formatMoment } from '@/lib/util/format';
import type { Change } from '@/store/persistence/change';
import { attempt, showToast } from '@/store/ui/toast';

/** Runs an action that moves a timer, then says where it now ends. */
export function timeAndTell(
  spotId: string,
  action: () => Promise<Change>,
  kind: 'set' | 'added',
): Promise<boolean> {
  return attempt(async () => {
    const timer = liveTimer((await action()).after, spotId);
    if (!timer) return;
    showToast({
      tone: 'success',
      title: `Timer set for ${formatMoment(toMs(timer.expiresAt), Date.now())}`,
      detail: kind === 'added' ? NOT_PAYMENT : undefined,
    });
  });
}
