import { notifications } from '@/device/alarm/notifications';
import { outdatedBy, type Outcome } from '@/lib/detection/notifications';
import type { AppData, RuleContext } from '@/lib/records/records';
import { change } from '@/store/persistence/change';

/** Stores a detection rule's result, and only then tells the driver. */
export async function applyOutcome(
  rule: (data: AppData, context: RuleContext) => Outcome,
): Promise<Outcome | undefined> {
  let outcome: Outcome | undefined;
  await change((data, context) => (outcome = rule(data, context)).data);
  if (outcome?.notification) await notifications.show(outcome.notification);
  const outdated = outcome ? outdatedBy(outcome) : [];
  if (outdated.length > 0) await notifications.remove(outdated);
  return outcome;
}
