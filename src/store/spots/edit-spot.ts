import { reportAs } from '@/device/system/report-error';
import { findSpot } from '@/lib/records/lookup';
import type { AppData, Rule } from '@/lib/records/records';
import { withArchive } from '@/store/persistence/archive';
import { transact, type Change, type Commit } from '@/store/persistence/change';
import { dropArchivedCopies } from '@/store/persistence/deletions';
import { currentData } from '@/store/persistence/state';

/** Applies a rule to a spot. An archived one comes back among the recent ones, in the same write. */
export async function editSpot(spotId: string, rule: Rule, prepare?: () => Promise<void>): Promise<Change> {
  async function edit(commit: Commit, bringBack = (data: AppData): AppData => data): Promise<Change> {
    await prepare?.();
    return commit((data, context) => rule(bringBack(data), context));
  }

  const edited = await transact(async (commit) => findSpot(currentData(), spotId) && edit(commit));
  if (edited) return edited;
  return withArchive(async (archive) => {
    const spot = (await archive.readSpots()).find(({ id }) => id === spotId);
    // It goes first, since it is older than every stay that was never archived.
    const unarchive = (data: AppData): AppData =>
      spot && !findSpot(data, spotId) ? { ...data, spots: [spot, ...data.spots] } : data;
    const result = await transact((commit) => edit(commit, unarchive));
    // A copy that stays behind loses to the recent one.
    await dropArchivedCopies(archive, spotId).catch(reportAs('drop an archived copy'));
    return result;
  });
}
