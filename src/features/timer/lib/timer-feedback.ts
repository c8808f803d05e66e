import { attempt, showToast } from '@/hooks/use-toast';
import { formatMoment } from '@/lib/format';
import { liveTimer } from '@/lib/lookup';
import { NOT_PAYMENT } from '@/lib/alert-kinds';
import { toMs } from '@/lib/records';
import type { Change } from '@/store/change';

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
