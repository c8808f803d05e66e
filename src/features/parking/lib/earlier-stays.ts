import { HOUR } from '@/constants/time';
import { isSamePlace } from '@/lib/geo/same-place';
import { hasPin, hasTimeLeft, suspendedTimer } from '@/lib/records/lookup';
import { toMs, type AppData, type Spot } from '@/lib/records/records';
import { leftAt } from '@/lib/spots/spots';
import { mayBeSamePlace } from '@/lib/spots/stay';
import { isRecent } from '@/lib/spots/way-back';

/** Shorter than a night, so that parking in yesterday's place is not taken for a slip. */
const NOTICED_WITHIN_MS = 3 * HOUR;

/** The stay that the driver may have picked up by mistake, before saving the same place again. */
export function mistakenPickUp(data: AppData, spot: Spot, now: number): Spot | undefined {
  const left = data.spots.findLast(({ carId, status }) => carId === spot.carId && status === 'picked_up');
  if (!left || spot.replacedSpotId || !isRecent(toMs(spot.savedAt), now)) return undefined;
  const isLikely =
    Math.abs(now - leftAt(left)) < NOTICED_WITHIN_MS || hasTimeLeft(suspendedTimer(data, left.id), now);
  return isLikely && leftAt(left) < toMs(spot.savedAt) && mayBeSamePlace(left, spot) ? left : undefined;
}

/** The note of the last stay at this place, among those that have not been archived. */
export const earlierNote = (data: AppData, spot: Spot): string | undefined =>
  data.spots.findLast(
    (other) => other.note && other.pickedUpAt && hasPin(other) && hasPin(spot) && isSamePlace(other, spot),
  )?.note;
