import { mergeSpots } from '@/lib/archive-pages';
import { removeCar } from '@/lib/cars';
import * as parking from '@/lib/parking';
import type { Rule, Spot } from '@/lib/records';
import { recoverCars } from '@/lib/settle';

import { purgeArchive, readArchive } from './archive';
import { transact, type Change } from './change';
import { sweepPhotos } from './followers/photos';
import { currentData } from './state';

/** The archive goes first: a copy left there would bring a deleted spot back. */
async function deleteWhere(doomed: (spot: Spot) => boolean, rule?: Rule): Promise<Change> {
  const result = await transact(async (commit) => {
    await purgeArchive(doomed);
    return commit(rule ?? ((data) => parking.removeSpots(data, doomed)));
  });
  await sweepPhotos();
  return result;
}

export const deleteSpot = (spotId: string): Promise<Change> => deleteWhere(({ id }) => id === spotId);

export const deleteCar = (carId: string): Promise<Change> =>
  deleteWhere(
    (spot) => spot.carId === carId,
    (data) => removeCar(data, carId),
  );

export function deleteHistory(olderThanDays: number): Promise<Change> {
  const now = Date.now();
  return deleteWhere((spot) => parking.isOlderThan(spot, olderThanDays, now));
}

/** Every spot, archived ones too. */
export const loadAllSpots = (): Promise<Spot[]> =>
  transact(async (commit) => {
    const archived = await readArchive();
    // With storage full the spots must still be listed, so that the driver can make room.
    await commit((data, { now }) => recoverCars(data, archived, now)).catch(() => undefined);
    return mergeSpots([archived, currentData().spots]);
  });
