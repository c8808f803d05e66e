import { MINUTE } from '@/constants/time';
import type { NotificationEvent } from '@/lib/alarm/notifications';
import { distanceM } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import {
  activeSpot,
  endedTimer,
  findCar,
  hasPin,
  hasTimeLeft,
  newestSpot,
  selectedCar,
} from '@/lib/records/lookup';
import {
  toMs,
  type Car,
  type AppData,
  type Detection,
  type Drive,
  type Fix,
  type RuleContext,
  type Place,
  type Spot,
} from '@/lib/records/records';
import { saveStay } from '@/lib/spots/stay';

import { pastTime } from './clock';
import {
  followDrive,
  isDrivingAt,
  lastRolledAt,
  mayHaveRidden,
  newDrive,
  parkedAt,
  seenAt,
  shouldRest,
  WALK_NOTICED_M,
} from './drive';
import { isLate, wasLinked, type DetectionEvent } from './events';
import { autoSource } from './guesses';
import { askAbout, missedNotification, savedNotification, type Outcome } from './notifications';
import { DRIVING_MPS, speedOf } from './speed';

const SAVED_ON_ARRIVAL_MS = MINUTE;
/** How far a car gets before the phone reports the drive. */
const DRIVE_NOTICED_M = 500;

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

/** Android reports the vehicle again after a halt, which is still the same drive. */
export function startDrive(data: AppData, at: number, earlier: Fix[] = []): AppData {
  const isUnderWay = isTracking(restDrive(data, at));
  return motionCar(data) && !isUnderWay ? withDetection(data, { drive: newDrive(at, earlier) }) : data;
}

export const forgetDrive = (data: AppData): AppData =>
  data.detection.drive || data.detection.lastFix ? withDetection(data, { drive: null, lastFix: null }) : data;

export function observeFix(data: AppData, fix: Fix): AppData {
  const { drive, lastFix } = data.detection;
  if (lastFix && toMs(fix.at) === toMs(lastFix.at)) return data;
  return withDetection(data, {
    lastFix: fix,
    drive: drive && followDrive(drive, fix),
  });
}

/** For iOS, which has no activity events: driving speed itself starts the drive. */
export function observeSpeed(data: AppData, fix: Fix): AppData {
  const earlier = data.detection.lastFix ? [data.detection.lastFix] : [];
  const isDriving = speedOf(fix, earlier) >= DRIVING_MPS;
  return observeFix(isDriving ? startDrive(data, toMs(fix.at), earlier) : data, fix);
}

/** Turns GPS off after a long standstill or at the time cap, keeping the stop for a later walk. */
export function restDrive(data: AppData, now: number): AppData {
  const { drive } = data.detection;
  return drive?.tracking && shouldRest(drive, now)
    ? withDetection(data, { drive: { ...drive, tracking: false } })
    : data;
}

/** After GPS has rested or been lost, only a new fix can show that the car did not drive on. */
export const needsWalkerFix = (
  { detection: { drive } }: AppData,
  walk: DetectionEvent,
  now: number,
): boolean => drive !== null && !seenAt(drive, walk.at) && !isLate(walk, now);

/** The driver, or a car's Bluetooth link, accounts for this trip. */
function isAccountedFor(data: AppData, drive: Drive, now: number): boolean {
  const arrivedAt = lastRolledAt(drive) - SAVED_ON_ARRIVAL_MS;
  return (
    wasLinked(data, arrivedAt, lastRolledAt(drive), now) ||
    data.spots.some(
      (spot) => spot.source !== 'auto_motion' && pastTime(spot.changedAt ?? spot.savedAt, now) >= arrivedAt,
    )
  );
}

function save(data: AppData, car: Car, place: Place, at: number, context: RuleContext): Outcome {
  const parked = saveStay(data, { carId: car.id, place, source: autoSource(car), at }, context);
  return { data: parked, notification: savedNotification(data, parked, car, at) };
}

/** A bus or a lift looks like a drive, except that it begins away from the car. */
const beganAtCar = ({ origin }: Drive, spot: Spot | undefined): boolean =>
  !spot || (origin !== null && hasPin(spot) && distanceM(spot, origin) <= DRIVE_NOTICED_M);

/** A doubtful guess asks, or does nothing. */
export function walkStarted(before: AppData, at: number, context: RuleContext): Outcome {
  const { drive } = before.detection;
  if (drive && isDrivingAt(drive, at)) return { data: before };
  const car = motionCar(before);
  const data = forgetDrive(before);
  if (!drive || !car || !mayHaveRidden(drive, at) || isAccountedFor(data, drive, context.now))
    return { data };

  const [stop, walker] = [parkedAt(drive), seenAt(drive, at)];
  if (!stop || !walker) return { data, notification: missedNotification(car, at) };
  const stoppedAt = toMs(stop.at);
  const spot = activeSpot(data, car.id);
  if (pastTime(spot?.savedAt, context.now) >= stoppedAt) return { data };

  const saved = save(data, car, stop, stoppedAt, context);
  const isSure =
    drive.ride === 'driven' &&
    beganAtCar(drive, spot) &&
    distanceM(stop, walker) <= WALK_NOTICED_M &&
    !hasTimeLeft(endedTimer(data, saved.data), context.now);
  if (isSure) return saved;
  const wentNowhere = [hasPin(spot) && spot, drive.origin].some((place) => place && isSamePlace(place, stop));
  return wentNowhere ? { data } : askAbout(data, car, stop, stoppedAt);
}

/** The driver's yes to "Did you move the car?". It does nothing once the car has a newer spot. */
export function confirmMove(
  data: AppData,
  question: NotificationEvent['data'],
  context: RuleContext,
): Outcome {
  const { carId, spotId, place = '', at } = question;
  const car = findCar(data, carId);
  const spot = activeSpot(data, carId);
  if (!car || (spot && spot.id !== spotId)) return { data };
  return save(data, car, JSON.parse(place) as Place, Number(at), context);
}
