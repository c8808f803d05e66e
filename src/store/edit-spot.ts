import type { Rule } from '@/lib/records';

import { unarchive } from './archive';
import { transact, type Change } from './change';

/** Applies a rule to a spot that may be in the archive. */
export function editSpot(spotId: string, rule: Rule, prepare?: () => Promise<void>): Promise<Change> {
  return transact(async (commit) => {
    await unarchive(spotId, commit);
    await prepare?.();
    return commit(rule);
  });
}
