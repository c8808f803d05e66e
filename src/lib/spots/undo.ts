import { MINUTE } from '@/constants/time';
import { distanceM, type LatLng } from '@/lib/geo/geo';
import {
  activeSpot,
  findSpot,
  hasTimeLeft,
  currentTimer,
  meterOf,
  suspendedTimer,
} from '@/lib/records/lookup';
import { toMs, type AppData, type RuleContext, type Spot, type Timer } from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';

import { isSamePlace, movePin, patchSpot, pickUp, reactivate } from './parking';

const UNDO_MS = 15 * MINUTE;
/** Above the rounding of a map's projection, and below its smallest step. */
const UNMOVED_M = 0.05;

/** The timer with time left that parking the car at this place would end. */
export function timerEndedBySaving(
  data: AppData,
  carId: string,
  place: LatLng,
  now: number,
): Timer | undefined {
  const spot = activeSpot(data, carId);
  const timer = currentTimer(data, spot?.id);
  return spot && hasTimeLeft(timer, now) && !isSamePlace(spot, place) ? timer : undefined;
}

/** The spot that Undo would bring back, for as long as the parked card offers it. */
export const undoTarget = (data: AppData, spot: Spot, now: number): Spot | undefined =>
  Math.abs(now - toMs(spot.savedAt)) < UNDO_MS ? findSpot(data, spot.replacedSpotId) : undefined;

/** The spot that a change took back in favour of the one that it had replaced. */
export const undoneSpot = (before: AppData, after: AppData): Spot | undefined =>
  before.spots.find(
    (spot) =>
      spot.status === 'active' &&
      !findSpot(after, spot.id) &&
      findSpot(after, spot.replacedSpotId)?.status === 'active',
  );

/** The spot's own timer, or else the one that is running at the same place. Only with time left. */
function resumedTimer(data: AppData, spot: Spot, now: number): Timer | undefined {
  const current = activeSpot(data, spot.carId);
  const nearby = current && isSamePlace(current, spot) ? currentTimer(data, current.id) : undefined;
  return [suspendedTimer(data, spot.id), nearby].find((timer) => hasTimeLeft(timer, now));
}

/** The timer with time left that "Still parked here" on this spot would end. */
export function timerDisplacedBy(data: AppData, spot: Spot, now: number): Timer | undefined {
  const running = currentTimer(data, activeSpot(data, spot.carId)?.id);
  const resumed = resumedTimer(data, spot, now);
  if (!hasTimeLeft(running, now)) return undefined;
  return resumed && meterOf(resumed) === meterOf(running) ? undefined : running;
}

/** "Still parked here". The spot that it displaces keeps its timer, so that it can come back in turn. */
export function resumeSpot(data: AppData, spotId: string, context: RuleContext): AppData {
  const spot = findSpot(data, spotId);
  if (!spot) throw new UserFacingError('This spot has been deleted.');
  if (spot.status === 'active') return data;
  const current = activeSpot(data, spot.carId);
  const vacated = current ? pickUp(data, current.id, context.now) : data;
  // Its own save is no longer the last thing that happened, so the card must not offer to undo it.
  return reactivate(
    vacated,
    { ...spot, replacedSpotId: null },
    resumedTimer(data, spot, context.now),
    context,
  );
}

/** Takes back "Still parked here", given the data as it was before. */
export function undoResume(data: AppData, spotId: string, before: AppData, context: RuleContext): AppData {
  const [spot, was] = [findSpot(data, spotId), findSpot(before, spotId)];
  if (spot?.status !== 'active' || !was) return data;
  const { status, pickedUpAt, replacedSpotId } = was;
  const spots = data.spots.filter((other) => other !== spot);
  spots.splice(before.spots.indexOf(was), 0, { ...spot, status, pickedUpAt, replacedSpotId });
  const left = { ...data, spots };
  const displaced = findSpot(left, activeSpot(before, spot.carId)?.id);
  return displaced ? reactivate(left, displaced, suspendedTimer(data, displaced.id), context) : left;
}

/** Move pin, which changes nothing unless the pin has moved. */
export function placePin(data: AppData, spotId: string, point: LatLng): AppData {
  const spot = findSpot(data, spotId);
  if (spot && distanceM(spot, point) < UNMOVED_M) return data;
  return patchSpot(movePin(data, spotId, { ...point, accuracyM: null }), spotId, { source: 'manual' });
}

export const restorePin = (data: AppData, { id, lat, lng, accuracyM, address, source }: Spot): AppData =>
  patchSpot(data, id, { lat, lng, accuracyM, address, source });
