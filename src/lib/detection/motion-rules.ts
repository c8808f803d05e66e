import { MINUTE } from '@/constants/time';
import { distanceM } from '@/lib/geo/geo';
import { activeSpot, findCar, findSpot, currentTimer, newestSpot, selectedCar } from '@/lib/records/lookup';
import {
  toMs,
  type Car,
  type AppData,
  type Detection,
  type Fix,
  type RuleContext,
  type Place,
} from '@/lib/records/records';
import { endedTimer, park } from '@/lib/spots/parking';

import { pastTime } from './clock';
import { followDrive, lastRolledAt, newDrive, parkedAt, shouldRest } from './drive';
import { askNotification, missedNotification, savedNotification, type Outcome } from './notifications';
import { DRIVING_MPS, speedOf } from './speed';

const SAVED_ON_ARRIVAL_MS = MINUTE;
const SHORTEST_DRIVE_MS = 2 * MINUTE;
const NEARBY_M = 500;

const withDetection = (data: AppData, patch: Partial<Detection>): AppData => ({
  ...data,
  detection: { ...data.detection, ...patch },
});

export function motionCar(data: AppData): Car | undefined {
  const cars = data.cars.filter((car) => car.autoMode === 'motion');
  const lastParked = newestSpot(data.spots.filter((spot) => cars.some((car) => car.id === spot.carId)));
  return cars.find((car) => car === selectedCar(data)) ?? findCar(data, lastParked?.carId) ?? cars[0];
}

export const isTracking = (data: AppData): boolean => data.detection.drive?.tracking === true;

export const startDrive = (data: AppData, at: number): AppData =>
  motionCar(data) ? withDetection(data, { drive: newDrive(at) }) : data;

export const forgetDrive = (data: AppData): AppData =>
  data.detection.drive || data.detection.lastFix ? withDetection(data, { drive: null, lastFix: null }) : data;

export function observeFix(data: AppData, fix: Fix): AppData {
  const { drive, lastFix } = data.detection;
  if (lastFix && toMs(fix.at) === toMs(lastFix.at)) return data;
  return withDetection(data, {
    lastFix: fix,
    drive: drive && followDrive(drive, fix, speedOf(fix, lastFix)),
  });
}

/** For iOS, which has no activity events: driving speed itself starts the drive. */
export function observeSpeed(data: AppData, fix: Fix): AppData {
  const isDriving = speedOf(fix, data.detection.lastFix) >= DRIVING_MPS;
  return observeFix(isDriving && !isTracking(data) ? startDrive(data, toMs(fix.at)) : data, fix);
}

/** Turns GPS off after a long standstill or at the time cap, keeping the stop for a later walk. */
export function restDrive(data: AppData, now: number): AppData {
  const { drive } = data.detection;
  return drive?.tracking && shouldRest(drive, now)
    ? withDetection(data, { drive: { ...drive, tracking: false } })
    : data;
}

/** `walker` is needed only after GPS has rested, to check that the car did not drive on unseen. */
export function walkStarted(before: AppData, at: number, walker: Fix | null, context: RuleContext): Outcome {
  const { drive } = before.detection;
  const car = motionCar(before);
  const data = forgetDrive(before);
  if (!drive || !car) return { data };

  const endedAt = lastRolledAt(drive);
  if (
    data.spots.some(
      (spot) =>
        pastTime(spot.savedAt, context.now) >= endedAt - SAVED_ON_ARRIVAL_MS && spot.source !== 'auto_motion',
    )
  ) {
    return { data };
  }
  const stop = parkedAt(drive);
  const wasWatched = drive.tracking && !shouldRest(drive, at);
  if (!stop || !(wasWatched || (walker && distanceM(walker, stop) <= NEARBY_M))) {
    return at - toMs(drive.startedAt) < SHORTEST_DRIVE_MS
      ? { data }
      : { data, notification: missedNotification(car, at) };
  }

  const stoppedAt = toMs(stop.at);
  const previous = activeSpot(data, car.id);
  if (previous && pastTime(previous.savedAt, context.now) >= stoppedAt) return { data };
  const parked = park(data, { carId: car.id, place: stop, source: 'auto_motion', at: stoppedAt }, context);
  if (previous && currentTimer(data, previous.id) && endedTimer(data, parked, car.id)) {
    return { data, notification: askNotification(car, previous, stop, stoppedAt) };
  }
  return { data: parked, notification: savedNotification(data, parked, car, stoppedAt) };
}

/** The driver's yes to "Did you move the car?". It does nothing once that spot has been left. */
export function confirmMove(
  data: AppData,
  spotId: string,
  place: Place,
  at: number,
  context: RuleContext,
): Outcome {
  const spot = findSpot(data, spotId);
  const car = findCar(data, spot?.carId);
  if (spot?.status !== 'active' || !car) return { data };
  const parked = park(data, { carId: car.id, place, source: 'auto_motion', at }, context);
  return { data: parked, notification: savedNotification(data, parked, car, at) };
}
