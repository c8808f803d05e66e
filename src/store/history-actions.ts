import { DAY } from '@/constants/time';
import { mergeSpots } from '@/lib/archive-pages';
import { hasMarks } from '@/lib/deletion';
import { isOlderThan } from '@/lib/parking';
import type { Spot } from '@/lib/records';
import { recoverCars } from '@/lib/settle';
import { reportAs } from '@/device/system/report-error';

import { withArchive, type Archive } from './archive';
import { change, type Change } from './change';
import { dropCar, dropOldSpots, dropSpot, finishDeletions } from './deletions';
import { sweepPhotos } from './followers/photos';
import { currentData, useStore } from './state';

async function deleteWith(drop: (archive: Archive) => Promise<Change>): Promise<Change> {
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

export const deleteCar = (carId: string): Promise<Change> => deleteWith(() => dropCar(carId));

export function deleteHistory(olderThanDays: number): Promise<Change> {
  const now = Date.now();
  const isOld = (spot: Spot): boolean => isOlderThan(spot, olderThanDays, now);
  return deleteWith((archive) => dropOldSpots(archive, isOld, now - olderThanDays * DAY));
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
