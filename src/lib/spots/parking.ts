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
  liveTimer,
  meterOf,
  suspendedTimer,
} from '@/lib/records/lookup';
import {
  patched,
  toInstant,
  toMs,
  type Data,
  type Moment,
  type Place,
  type Spot,
  type Timer,
} from '@/lib/records/records';
import { Refusal } from '@/lib/util/errors';

const CORRECTION_MS = 15 * MINUTE;

export interface Parking {
  carId: string;
  place: Place;
  source: Spot['source'];
  /** When the car stopped, where that was before now. */
  at?: number;
}

export function patchSpot(data: Data, spotId: string, patch: Partial<Spot>): Data {
  if (!findSpot(data, spotId)) throw new Refusal('This spot has been deleted.');
  return { ...data, spots: patched(data.spots, spotId, patch) };
}

/** Parking or leaving moves a spot to the end of the list, whose order tells which stay is the latest. */
function setStatus(data: Data, spot: Spot, status: Spot['status'], pickedUpAt: string | null): Data {
  const others = data.spots.filter(({ id }) => id !== spot.id);
  return { ...data, spots: [...others, { ...spot, status, pickedUpAt }] };
}

export function pickUp(data: Data, spotId: string, at: number): Data {
  const spot = findSpot(data, spotId);
  return spot?.status === 'active' ? setStatus(data, spot, 'picked_up', toInstant(at)) : data;
}

export const isSamePlace = (spot: Spot, place: LatLng): boolean => distanceM(spot, place) <= SAME_PLACE_M;

/** A save that puts the last one right, so that both are the same stay. */
const isCorrection = (previous: Spot, place: LatLng, at: number): boolean =>
  isSamePlace(previous, place) && Math.abs(at - toMs(previous.savedAt)) <= CORRECTION_MS;

export function park(data: Data, parking: Parking, moment: Moment): Data {
  const { carId, place, source, at = moment.now } = parking;
  if (!findCar(data, carId)) throw new Refusal('This car has been deleted.');
  const previous = activeSpot(data, carId);
  const corrected = previous && isCorrection(previous, place, at) ? previous : undefined;
  const spot: Spot = {
    id: moment.newId(),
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
  const timer = liveTimer(data, previous?.id);
  const keepsTimer = previous && hasTimeLeft(timer, moment.now) && isSamePlace(previous, place);
  return keepsTimer ? reissueTimer(parked, timer, spot.id, moment) : parked;
}

/** Makes a picked-up spot active again, with its timer, unless the car has been parked since. */
export function restoreSpot(data: Data, spotId: string, moment: Moment): Data {
  const spot = findSpot(data, spotId);
  if (spot?.status !== 'picked_up' || lastSpot(data, spot.carId) !== spot) return data;
  return reactivate(data, spot, suspendedTimer(data, spotId), moment);
}

export function reactivate(data: Data, spot: Spot, timer: Timer | undefined, moment: Moment): Data {
  const timers = data.timers.filter((other) => !(other.spotId === spot.id && other.endedWithSpot));
  const restored = setStatus(
    timers.length < data.timers.length ? { ...data, timers } : data,
    spot,
    'active',
    null,
  );
  return timer ? reissueTimer(restored, timer, spot.id, moment) : restored;
}

export function removeSpots(data: Data, doomed: (spot: Spot) => boolean): Data {
  return data.spots.some(doomed) ? { ...data, spots: data.spots.filter((spot) => !doomed(spot)) } : data;
}

/** Whether the driver gave a spot a note, photo or timer that the spot before it does not have. */
function hasAdditions(data: Data, spot: Spot, earlier: Spot | undefined): boolean {
  const timer = liveTimer(data, spot.id);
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
export function undoParking(data: Data, spotId: string, moment: Moment, keep = false): Data {
  const spot = findSpot(data, spotId);
  if (spot?.status !== 'active') return data;
  const replaced = findSpot(data, spot.replacedSpotId);
  const earlier =
    replaced && isCorrection(replaced, spot, toMs(spot.savedAt))
      ? { ...replaced, note: spot.note || replaced.note, photoPath: spot.photoPath ?? replaced.photoPath }
      : replaced;
  const vacated =
    keep || hasAdditions(data, spot, earlier)
      ? pickUp(data, spotId, moment.now)
      : removeSpots(data, (other) => other === spot);
  if (!earlier) return vacated;
  const own = suspendedTimer(data, earlier.id);
  const running = liveTimer(data, spotId);
  return reactivate(vacated, earlier, hasTimeLeft(own, moment.now) ? own : (running ?? own), moment);
}

export const movePin = (data: Data, spotId: string, { lat, lng, accuracyM }: Place): Data =>
  patchSpot(data, spotId, { lat, lng, accuracyM, address: null });

/** Drops an answer for a spot that was moved or deleted while it was being looked up. */
export function fillAddress(data: Data, asked: Spot, address: string): Data {
  const spot = findSpot(data, asked.id);
  return spot?.lat === asked.lat && spot.lng === asked.lng ? patchSpot(data, spot.id, { address }) : data;
}

export const leftAt = (spot: Spot): number => toMs(spot.pickedUpAt ?? spot.savedAt);

export const isOlderThan = (spot: Spot, days: number, now: number): boolean =>
  spot.status === 'picked_up' && now - leftAt(spot) > days * DAY;

/** Whether a change left the car without the timer that it had. */
export function endedTimer(before: Data, after: Data, carId: string): boolean {
  const timerIn = (data: Data): unknown => liveTimer(data, activeSpot(data, carId)?.id);
  return Boolean(timerIn(before)) && !timerIn(after);
}
