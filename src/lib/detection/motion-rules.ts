import { MINUTE } from '@/constants/time';
import { distanceM } from '@/lib/geo/geo';
import { activeSpot, findCar, findSpot, liveTimer, newestSpot, selectedCar } from '@/lib/records/lookup';
import {
  toMs,
  type Car,
  type Data,
  type Detection,
  type Fix,
  type Moment,
  type Place,
} from '@/lib/records/records';
import { endedTimer, park } from '@/lib/spots/parking';

import { pastTime } from './clock';
import { followDrive, lastRolledAt, newDrive, parkedAt, shouldRest } from './drive';
import { askNotice, missedNotice, savedNotice, type Outcome } from './notifications';
import { DRIVING_MPS, speedOf } from './speed';

const SAVED_ON_ARRIVAL_MS = MINUTE;
const SHORTEST_DRIVE_MS = 2 * MINUTE;
const NEARBY_M = 500;

const withDetection = (data: Data, patch: Partial<Detection>): Data => ({
  ...data,
  detection: { ...data.detection, ...patch },
});

export function motionCar(data: Data): Car | undefined {
  const cars = data.cars.filter((car) => car.autoMode === 'motion');
  const lastParked = newestSpot(data.spots.filter((spot) => cars.some((car) => car.id === spot.carId)));
  return cars.find((car) => car === selectedCar(data)) ?? findCar(data, lastParked?.carId) ?? cars[0];
}

export const isTracking = (data: Data): boolean => data.detection.drive?.tracking === true;

export const startDrive = (data: Data, at: number): Data =>
  motionCar(data) ? withDetection(data, { drive: newDrive(at) }) : data;

export const forgetDrive = (data: Data): Data =>
  data.detection.drive || data.detection.lastFix ? withDetection(data, { drive: null, lastFix: null }) : data;

export function observeFix(data: Data, fix: Fix): Data {
  const { drive, lastFix } = data.detection;
  if (lastFix && toMs(fix.at) === toMs(lastFix.at)) return data;
  return withDetection(data, {
    lastFix: fix,
    drive: drive && followDrive(drive, fix, speedOf(fix, lastFix)),
  });
}

/** For iOS, which has no activity events: driving speed itself starts the drive. */
export function observeSpeed(data: Data, fix: Fix): Data {
  const isDriving = speedOf(fix, data.detection.lastFix) >= DRIVING_MPS;
  return observeFix(isDriving && !isTracking(data) ? startDrive(data, toMs(fix.at)) : data, fix);
}

/** Turns GPS off after a long standstill or at the time cap, keeping the stop for a later walk. */
export function restDrive(data: Data, now: number): Data {
  const { drive } = data.detection;
  return drive?.tracking && shouldRest(drive, now)
    ? withDetection(data, { drive: { ...drive, tracking: false } })
    : data;
}

/** `walker` is needed only after GPS has rested, to check that the car did not drive on unseen. */
export function walkStarted(before: Data, at: number, walker: Fix | null, moment: Moment): Outcome {
  const { drive } = before.detection;
  const car = motionCar(before);
  const data = forgetDrive(before);
  if (!drive || !car) return { data };

  const endedAt = lastRolledAt(drive);
  if (
    data.spots.some(
      (spot) =>
        pastTime(spot.savedAt, moment.now) >= endedAt - SAVED_ON_ARRIVAL_MS && spot.source !== 'auto_motion',
    )
  ) {
    return { data };
  }
  const stop = parkedAt(drive);
  const wasWatched = drive.tracking && !shouldRest(drive, at);
  if (!stop || !(wasWatched || (walker && distanceM(walker, stop) <= NEARBY_M))) {
    return at - toMs(drive.startedAt) < SHORTEST_DRIVE_MS
      ? { data }
      : { data, notice: missedNotice(car, at) };
  }

  const stoppedAt = toMs(stop.at);
  const previous = activeSpot(data, car.id);
  if (previous && pastTime(previous.savedAt, moment.now) >= stoppedAt) return { data };
  const parked = park(data, { carId: car.id, place: stop, source: 'auto_motion', at: stoppedAt }, moment);
  if (previous && liveTimer(data, previous.id) && endedTimer(data, parked, car.id)) {
    return { data, notice: askNotice(car, previous, stop, stoppedAt) };
  }
  return { data: parked, notice: savedNotice(data, parked, car, stoppedAt) };
}

/** The driver's yes to "Did you move the car?". It does nothing once that spot has been left. */
export function confirmMove(data: Data, spotId: string, place: Place, at: number, moment: Moment): Outcome {
  const spot = findSpot(data, spotId);
  const car = findCar(data, spot?.carId);
  if (spot?.status !== 'active' || !car) return { data };
  const parked = park(data, { carId: car.id, place, source: 'auto_motion', at }, moment);
  return { data: parked, notice: savedNotice(data, parked, car, at) };
}
