import { DAY } from '@/constants/time';
import { reportAs } from '@/device/system/report-error';
import { mergeSpots } from '@/lib/records/archive-pages';
import { hasMarks } from '@/lib/records/deletion';
import type { Spot } from '@/lib/records/records';
import { recoverCars } from '@/lib/records/repair';
import { isOlderThan } from '@/lib/spots/spots';
import { withArchive, type Archive } from '@/store/persistence/archive';
import { change, type Change } from '@/store/persistence/change';
import { dropOldSpots, dropSpot, finishDeletions } from '@/store/persistence/deletions';
import { currentData, useStore } from '@/store/persistence/state';

import { sweepPhotos } from './photo-sync';

/** Runs a deletion, then clears away the archived records and photo files that it leaves. */
export async function deleteWith(drop: (archive: Archive) => Promise<Change>): Promise<Change> {
  const result = await withArchive(async (archive) => {
    // Read first, so that the sweep knows which photos the deleted spots had.
    await archive.readSpots();
    const dropped = await drop(archive);
    // The deletion has happened, and its mark hides whatever cannot be dropped yet.
    await finishDeletions(archive).catch(reportAs('finish a deletion'));
    return dropped;
  });
  await sweepPhotos();
  return result;
}

export const deleteSpot = (spotId: string): Promise<Change> =>
  deleteWith((archive) => dropSpot(archive, spotId));

/** Resolves with how many spots were deleted. */
export async function deleteHistory(olderThanDays: number): Promise<number> {
  const now = Date.now();
  const isOld = (spot: Spot): boolean => isOlderThan(spot, olderThanDays, now);
  const count = (await loadAllSpots()).filter(isOld).length;
  await deleteWith((archive) => dropOldSpots(archive, isOld, now - olderThanDays * DAY));
  return count;
}

/** Carries through a deletion that a failure or a kill cut short. */
export async function resumeDeletions(): Promise<void> {
  if (hasMarks(useStore.getState().marks))
    await withArchive(finishDeletions).catch(reportAs('finish a deletion'));
}

/** Every spot, archived ones too. */
export const loadAllSpots = (): Promise<Spot[]> =>
  withArchive(async (archive) => {
    // With storage failing the spots must still be listed, so that the driver can make room.
    await finishDeletions(archive).catch(reportAs('finish a deletion'));
    const archived = await archive.readSpots();
    const onePerCar = [...new Map(archived.map((spot) => [spot.carId, spot])).values()];
    await change((data, { now }) => recoverCars(data, onePerCar, now)).catch(reportAs('recover a lost car'));
    return mergeSpots([archived, currentData().spots]);
  });
