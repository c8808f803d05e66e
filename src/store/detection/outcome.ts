import { notifications } from '@/device/alarm/notifications';
import type { Outcome } from '@/lib/detection/notifications';
import type { Data, Moment } from '@/lib/records/records';
import { change } from '@/store/persistence/change';

/** Stores a detection rule's result, and only then tells the driver. */
export async function applyOutcome(rule: (data: Data, moment: Moment) => Outcome): Promise<void> {
  let outcome: Outcome | undefined;
  await change((data, moment) => (outcome = rule(data, moment)).data);
  if (outcome?.notice) await notifications.show(outcome.notice);
  if (outcome?.withdrawn) await notifications.remove(outcome.withdrawn);
}
