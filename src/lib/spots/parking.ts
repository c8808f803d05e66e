import { SAME_PLACE_M } from '@/constants/limits';
import { DAY, MINUTE } from '@/constants/time';
import { reissueTimer } from '@/lib/alarm/timers';
import { distanceM, type LatLng } from '@/lib/geo/geo';
import {
  activeSpot,
  findCar,
  findSpot,
  hasTimeLeft,
  lastSpot,
  currentTimer,
  meterOf,
  suspendedTimer,
} from '@/lib/records/lookup';
import {
  patchById,
  toInstant,
  toMs,
  type AppData,
  type RuleContext,
  type Place,
  type Spot,
  type Timer,
} from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';

const CORRECTION_MS = 15 * MINUTE;

export interface Parking {
  carId: string;
  place: Place;
  source: Spot['source'];
  /** When the car stopped, where that was before now. */
  at?: number;
}

export function patchSpot(data: AppData, spotId: string, patch: Partial<Spot>): AppData {
  if (!findSpot(data, spotId)) throw new UserFacingError('This spot has been deleted.');
  return { ...data, spots: patchById(data.spots, spotId, patch) };
}

/** Parking or leaving moves a spot to the end of the list, whose order tells which stay is the latest. */
function setStatus(data: AppData, spot: Spot, status: Spot['status'], pickedUpAt: string | null): AppData {
  const others = data.spots.filter(({ id }) => id !== spot.id);
  return { ...data, spots: [...others, { ...spot, status, pickedUpAt }] };
}

export function pickUp(data: AppData, spotId: string, at: number): AppData {
  const spot = findSpot(data, spotId);
  return spot?.status === 'active' ? setStatus(data, spot, 'picked_up', toInstant(at)) : data;
}

export const isSamePlace = (spot: LatLng, place: LatLng): boolean => distanceM(spot, place) <= SAME_PLACE_M;

/** A save that puts the last one right, so that both are the same stay. */
const isCorrection = (previous: Spot, place: LatLng, at: number): boolean =>
  isSamePlace(previous, place) && Math.abs(at - toMs(previous.savedAt)) <= CORRECTION_MS;

export function park(data: AppData, parking: Parking, context: RuleContext): AppData {
  const { carId, place, source, at = context.now } = parking;
  if (!findCar(data, carId)) throw new UserFacingError('This car has been deleted.');
  const previous = activeSpot(data, carId);
  const corrected = previous && isCorrection(previous, place, at) ? previous : undefined;
  const spot: Spot = {
    id: context.newId(),
    carId,
    lat: place.lat,
    lng: place.lng,
    accuracyM: place.accuracyM,
    source,
    status: 'active',
    address: null,
    note: corrected?.note ?? '',
    photoPath: corrected?.photoPath ?? null,
    savedAt: toInstant(at),
    pickedUpAt: null,
    replacedSpotId: previous?.id ?? null,
  };
  const vacated = previous ? pickUp(data, previous.id, at) : data;
  const parked = { ...vacated, spots: [...vacated.spots, spot] };
  const timer = currentTimer(data, previous?.id);
  const keepsTimer = previous && hasTimeLeft(timer, context.now) && isSamePlace(previous, place);
  return keepsTimer ? reissueTimer(parked, timer, spot.id, context) : parked;
}

/** Makes a picked-up spot active again, with its timer, unless the car has been parked since. */
export function restoreSpot(data: AppData, spotId: string, context: RuleContext): AppData {
  const spot = findSpot(data, spotId);
  if (spot?.status !== 'picked_up' || lastSpot(data, spot.carId) !== spot) return data;
  return reactivate(data, spot, suspendedTimer(data, spotId), context);
}

export function reactivate(
  data: AppData,
  spot: Spot,
  timer: Timer | undefined,
  context: RuleContext,
): AppData {
  const timers = data.timers.filter((other) => !(other.spotId === spot.id && other.endedWithSpot));
  const restored = setStatus(
    timers.length < data.timers.length ? { ...data, timers } : data,
    spot,
    'active',
    null,
  );
  return timer ? reissueTimer(restored, timer, spot.id, context) : restored;
}

export function removeSpots(data: AppData, shouldDelete: (spot: Spot) => boolean): AppData {
  return data.spots.some(shouldDelete)
    ? { ...data, spots: data.spots.filter((spot) => !shouldDelete(spot)) }
    : data;
}

/** Whether the driver gave a spot a note, photo or timer that the spot before it does not have. */
function hasAdditions(data: AppData, spot: Spot, earlier: Spot | undefined): boolean {
  const timer = currentTimer(data, spot.id);
  const earlierTimer = earlier && suspendedTimer(data, earlier.id);
  return Boolean(
    (spot.note && spot.note !== earlier?.note) ||
    (spot.photoPath && spot.photoPath !== earlier?.photoPath) ||
    (timer && !(earlierTimer && meterOf(earlierTimer) === meterOf(timer))),
  );
}

/**
 * Takes a save back. Nothing added since is lost: it passes to the earlier spot, or else the undone
 * spot stays in History, as it also does with `keep`.
 */
export function undoParking(data: AppData, spotId: string, context: RuleContext, keep = false): AppData {
  const spot = findSpot(data, spotId);
  if (spot?.status !== 'active') return data;
  const replaced = findSpot(data, spot.replacedSpotId);
  const earlier =
    replaced && isCorrection(replaced, spot, toMs(spot.savedAt))
      ? { ...replaced, note: spot.note || replaced.note, photoPath: spot.photoPath ?? replaced.photoPath }
      : replaced;
  const vacated =
    keep || hasAdditions(data, spot, earlier)
      ? pickUp(data, spotId, context.now)
      : removeSpots(data, (other) => other === spot);
  if (!earlier) return vacated;
  const own = suspendedTimer(data, earlier.id);
  const running = currentTimer(data, spotId);
  return reactivate(vacated, earlier, hasTimeLeft(own, context.now) ? own : (running ?? own), context);
}

export const movePin = (data: AppData, spotId: string, { lat, lng, accuracyM }: Place): AppData =>
  patchSpot(data, spotId, { lat, lng, accuracyM, address: null });

/** Drops an answer for a spot that was moved or deleted while it was being looked up. */
export function fillAddress(data: AppData, asked: Spot, address: string): AppData {
  const spot = findSpot(data, asked.id);
  return spot?.lat === asked.lat && spot.lng === asked.lng ? patchSpot(data, spot.id, { address }) : data;
}

export const leftAt = (spot: Spot): number => toMs(spot.pickedUpAt ?? spot.savedAt);

export const isOlderThan = (spot: Spot, days: number, now: number): boolean =>
  spot.status === 'picked_up' && now - leftAt(spot) > days * DAY;

/** Whether a change left the car without the timer that it had. */
export function endedTimer(before: AppData, after: AppData, carId: string): boolean {
  const timerIn = (data: AppData): unknown => currentTimer(data, activeSpot(data, carId)?.id);
  return Boolean(timerIn(before)) && !timerIn(after);
}
