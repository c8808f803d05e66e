import { DAY } from '@/constants/time';
import { findSpot } from '@/lib/records/lookup';
import { patchById, toInstant, toMs, type AppData, type Spot } from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';

export function existingSpot(data: AppData, spotId: string): Spot {
  const spot = findSpot(data, spotId);
  if (!spot) throw new UserFacingError('This spot has been deleted.');
  return spot;
}

export function patchSpot(data: AppData, spotId: string, patch: Partial<Spot>): AppData {
  return { ...data, spots: patchById(data.spots, existingSpot(data, spotId).id, patch) };
}

/** Parking or leaving moves a spot to the end of the list, whose order tells which stay is the latest. */
export function putLast(data: AppData, spot: Spot): AppData {
  return { ...data, spots: [...data.spots.filter(({ id }) => id !== spot.id), spot] };
}

export function pickUp(data: AppData, spotId: string | undefined, at: number): AppData {
  const spot = findSpot(data, spotId);
  return spot?.status === 'active'
    ? putLast(data, { ...spot, status: 'picked_up', pickedUpAt: toInstant(at) })
    : data;
}

export function removeSpots(data: AppData, shouldDelete: (spot: Spot) => boolean): AppData {
  return data.spots.some(shouldDelete)
    ? { ...data, spots: data.spots.filter((spot) => !shouldDelete(spot)) }
    : data;
}

/** Drops an answer for a spot that was moved or deleted while it was being looked up. */
export function fillAddress(data: AppData, asked: Spot, address: string): AppData {
  const spot = findSpot(data, asked.id);
  return spot?.lat === asked.lat && spot.lng === asked.lng ? patchSpot(data, spot.id, { address }) : data;
}

export const leftAt = (spot: Spot): number => toMs(spot.pickedUpAt ?? spot.savedAt);

export const isOlderThan = (spot: Spot, days: number, now: number): boolean =>
  spot.status === 'picked_up' && now - leftAt(spot) > days * DAY;
