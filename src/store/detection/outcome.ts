import { notifications } from '@/device/notifications';
import type { Outcome } from '@/lib/detection/notices';
import type { Data, Moment } from '@/lib/records';

import { change } from '../change';

/** Stores a detection rule's result, and only then tells the driver. */
export async function applyOutcome(rule: (data: Data, moment: Moment) => Outcome): Promise<void> {
  let outcome: Outcome | undefined;
  await change((data, moment) => (outcome = rule(data, moment)).data);
  if (outcome?.notice) await notifications.show(outcome.notice);
  if (outcome?.withdrawn) await notifications.remove(outcome.withdrawn);
}
