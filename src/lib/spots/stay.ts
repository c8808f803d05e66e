import { distanceM, type LatLng } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import { activeSpot, currentTimer, findCar, hasPin, hasTimeLeft, suspendedTimer } from '@/lib/records/lookup';
import {
  toInstant,
  toMs,
  type AppData,
  type Place,
  type RuleContext,
  type Spot,
} from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';

import { existingSpot, patchSpot, pickUp, putLast, removeSpots } from './spots';
import { amended, bringBack, isRecent } from './way-back';

/** Above the rounding of a map's projection, and below its smallest step. */
const UNMOVED_M = 0.05;

interface Parking {
  carId: string;
  /** Null saves a stay without a pin. */
  place: Place | null;
  source: Spot['source'];
  /** When the car stopped, where that was before now. */
  at?: number;
}

/** Says where a car is: at a place, or at a stay that is already stored. */
export type Save = Parking | { carId: string; spotId: string };

const pinOf = (
  place: Place | null,
  source: Spot['source'],
): Pick<Spot, keyof Place | 'source' | 'address'> => ({
  lat: place?.lat ?? null,
  lng: place?.lng ?? null,
  accuracyM: place?.accuracyM ?? null,
  source,
  address: null,
});

/** A stay without a pin could be anywhere. */
export const mayBeSamePlace = (one: Spot, other: Spot): boolean =>
  !hasPin(one) || !hasPin(other) || isSamePlace(one, other);

function isSameStay(data: AppData, spot: Spot, place: Place | null, at: number): boolean {
  const isJustParked = isRecent(toMs(spot.savedAt), at);
  if (!hasPin(spot)) return isJustParked;
  return (
    !!place && isSamePlace(spot, place) && (isJustParked || hasTimeLeft(currentTimer(data, spot.id), at))
  );
}

function park(
  data: AppData,
  { carId, place, source, at: stoppedAt }: Parking,
  { now, newId }: RuleContext,
): AppData {
  const [at, pin, current] = [stoppedAt ?? now, pinOf(place, source), activeSpot(data, carId)];
  if (current && isSameStay(data, current, place, at)) return putLast(data, amended(current, pin, at));
  return putLast(pickUp(data, current?.id, at), {
    id: newId(),
    carId,
    ...pin,
    status: 'active',
    note: '',
    photoPath: null,
    savedAt: toInstant(at),
    pickedUpAt: null,
    replacedSpotId: current?.id ?? null,
  });
}

function resume(data: AppData, spot: Spot, carId: string, context: RuleContext): AppData {
  const current = activeSpot(data, carId);
  if (current === spot) return data;
  const twin = current && spot.carId === carId && mayBeSamePlace(current, spot) ? current : undefined;
  const timers = [suspendedTimer(data, spot.id), twin && currentTimer(data, twin.id)];
  const timer = timers.find((one) => hasTimeLeft(one, context.now)) ?? timers[0];
  // A stay that was saved a moment ago only for want of this one, and has nothing of its own.
  const isStandIn =
    twin &&
    isRecent(toMs(twin.savedAt), context.now) &&
    !twin.note &&
    !twin.photoPath &&
    timer === (timers[1] ?? timer);
  const resumed = amended(
    spot,
    { carId, replacedSpotId: current?.id ?? null },
    context.now,
    ...(isStandIn ? [twin] : []),
  );
  return removeSpots(bringBack(data, resumed, context, timer), ({ id }) => !!isStandIn && id === twin.id);
}

/** The one save, for the car button, Place on map, "Still parked here" and detection. */
export function saveStay(data: AppData, save: Save, context: RuleContext): AppData {
  if (!findCar(data, save.carId)) throw new UserFacingError('This car has been deleted.');
  return 'spotId' in save
    ? resume(data, existingSpot(data, save.spotId), save.carId, context)
    : park(data, save, context);
}

/** Move pin, which changes nothing unless the pin has moved. */
export function movePin(data: AppData, spotId: string, point: LatLng, now: number): AppData {
  const spot = existingSpot(data, spotId);
  if (hasPin(spot) && distanceM(spot, point) < UNMOVED_M) return data;
  return patchSpot(data, spotId, amended(spot, pinOf({ ...point, accuracyM: null }, 'manual'), now));
}
