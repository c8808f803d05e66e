import { MINUTE } from '@/constants/time';
import { planAlerts } from '@/lib/alarm/alert-plan';
import { carNotificationId } from '@/lib/alarm/notifications';
import { distanceM } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import {
  activeSpot,
  currentTimer,
  findSpot,
  hasPin,
  hasTimeLeft,
  lastSpot,
  suspendedTimer,
} from '@/lib/records/lookup';
import { toMs, type AppData, type Car, type Fix, type RuleContext, type Spot } from '@/lib/records/records';
import { patchSpot, pickUp } from '@/lib/spots/spots';
import { saveStay } from '@/lib/spots/stay';
import { bringBack, isRecent, lastSaveAt, undoSave } from '@/lib/spots/way-back';

import type { BluetoothFix } from './bluetooth-fix';
import { pastTime } from './clock';
import { lastEventAt } from './events';
import { isDriversOwn, withGuess } from './guesses';
import {
  askAbout,
  missedNotification,
  savedNotification,
  stillParkedNotification,
  timerEndedNotification,
  type Lookout,
  type Outcome,
} from './notifications';

const FLICKER_MS = 2 * MINUTE;
const REACH_M = 200;
const LINKED_LOOKOUT_MS = 5 * MINUTE;
const RED_LIGHT_MS = 2 * MINUTE;

const isInReach = (spot: Spot, fix: Fix): boolean =>
  !hasPin(spot) || distanceM(spot, fix) <= REACH_M || isSamePlace(spot, fix);

function isTimed(data: AppData, spot: Spot, now: number): boolean {
  const timer = currentTimer(data, spot.id);
  return (
    hasTimeLeft(timer, now) || planAlerts(data, now, Infinity).upcoming.some((alert) => alert.timer === timer)
  );
}

function carLeft(data: AppData, car: Car, at: number): Outcome {
  const spot = activeSpot(data, car.id);
  const left = pickUp(data, spot?.id, at);
  return spot && currentTimer(data, spot.id)
    ? { data: left, notification: timerEndedNotification(car, spot, at) }
    : { data: left, withdrawn: [carNotificationId(car.id)] };
}

/** A car can connect while it stands, so a timer goes on until the car is seen to move. */
export function bluetoothConnected(data: AppData, car: Car, at: number, { now }: RuleContext): Outcome {
  const spot = activeSpot(data, car.id);
  if (!spot || pastTime(spot.changedAt ?? spot.savedAt, now) > at) return { data };
  return isTimed(data, spot, now)
    ? { data, lookout: { car, spotId: spot.id, until: at + LINKED_LOOKOUT_MS } }
    : carLeft(data, car, at);
}

/** The phone has driven off. A save that the lookout followed was only a red light. */
export function droveOff(data: AppData, { car, spotId, savedAt }: Lookout, context: RuleContext): Outcome {
  const spot = findSpot(data, spotId);
  if (!spot || spot !== lastSpot(data, car.id)) return { data };
  return carLeft(lastSaveAt(spot) === savedAt ? undoSave(data, spot, context) : data, car, context.now);
}

/** Takes back a spot that motion gave another car for the same trip, when the link was up before the app watched it. */
function overruleMotion(outcome: Outcome, car: Car, fix: Fix, context: RuleContext): Outcome {
  // A spot from before the link came up belongs to an earlier trip.
  const connectedAt = lastEventAt(outcome.data, car.btDeviceAddress, context.now);
  const guess = outcome.data.spots.find(
    (spot) =>
      spot.source === 'auto_motion' &&
      spot.status === 'active' &&
      spot.carId !== car.id &&
      toMs(spot.savedAt) > connectedAt &&
      isRecent(toMs(spot.savedAt), context.now) &&
      isInReach(spot, fix) &&
      !(spot.note || spot.photoPath || currentTimer(outcome.data, spot.id)),
  );
  return guess
    ? {
        ...outcome,
        data: undoSave(outcome.data, guess, context),
        withdrawn: [carNotificationId(guess.carId)],
      }
    : outcome;
}

/** A stay that a connection picked up comes back if the engine ran too briefly for a trip, or its paid time still counts. */
function resumeStay(
  data: AppData,
  spot: Spot,
  fix: Fix | undefined,
  at: number,
  context: RuleContext,
): AppData | null {
  const leftAt = pastTime(spot.pickedUpAt, context.now);
  const hasMoved = fix && !(hasPin(spot) && isSamePlace(spot, fix));
  const isBrief = fix
    ? isRecent(leftAt, at) || hasTimeLeft(suspendedTimer(data, spot.id), at)
    : at - leftAt < FLICKER_MS;
  if (at - pastTime(spot.savedAt, context.now) >= FLICKER_MS && (hasMoved || !isBrief)) return null;
  const back = bringBack(data, spot, context);
  return hasMoved
    ? patchSpot(back, spot.id, { lat: fix.lat, lng: fix.lng, accuracyM: fix.accuracyM, address: null })
    : back;
}

/** A stay that has a timer, or that the driver saved with the link up, gives way only to a place beyond the link's reach. */
function keepStay(
  data: AppData,
  car: Car,
  spot: Spot,
  fix: Fix | undefined,
  at: number,
  now: number,
): Outcome | null {
  if (!isDriversOwn(spot) && !currentTimer(data, spot.id)) return null;
  const connectedAt = lastEventAt(data, car.btDeviceAddress, now);
  const wasSavedLinked = lastSaveAt(spot) > connectedAt;
  if (!fix)
    return (wasSavedLinked ? isRecent(lastSaveAt(spot), at) : at - connectedAt < FLICKER_MS)
      ? { data }
      : null;
  if (!isInReach(spot, fix)) return null;
  if (hasPin(spot) && isSamePlace(spot, fix)) return { data };
  // Some cars always keep their link as the driver walks off, and would ask each time.
  return wasSavedLinked ? { data: withGuess(data, car, fix, at) } : askAbout(data, car, fix, at);
}

export function bluetoothDisconnected(
  data: AppData,
  car: Car,
  at: number,
  found: BluetoothFix,
  context: RuleContext,
): Outcome {
  const last = lastSpot(data, car.id);
  const savedAt = pastTime(last?.changedAt ?? last?.savedAt, context.now);
  const fix = found.kind === 'parked' ? found.fix : undefined;
  // The driver, or an earlier event, has already saved where this trip ended.
  if (savedAt >= at || (last?.status === 'active' && at - savedAt < FLICKER_MS)) return { data };
  const active = activeSpot(data, car.id);
  if (found.kind === 'driving')
    return active && !isInReach(active, found.fix) ? carLeft(data, car, at) : { data };
  const kept = active && keepStay(data, car, active, found.fix, at, context.now);
  if (kept) return kept;

  const lookoutFor = (spot: Spot | undefined): Lookout | undefined =>
    fix && spot && { car, spotId: spot.id, until: at + RED_LIGHT_MS, from: fix, savedAt: at };
  const resumed = last?.status === 'picked_up' && resumeStay(data, last, fix, at, context);
  if (resumed)
    return {
      data: resumed,
      notification: stillParkedNotification(resumed, car, last, at),
      lookout: lookoutFor(last),
    };
  if (!found.fix) return { data, notification: missedNotification(car, at) };
  if (!fix) return askAbout(data, car, found.fix, at, at - toMs(found.fix.at));

  const parked = saveStay(data, { carId: car.id, place: fix, source: 'auto_bt', at }, context);
  const lookout = lookoutFor(activeSpot(parked, car.id));
  return overruleMotion(
    { data: parked, notification: savedNotification(data, parked, car, at), lookout },
    car,
    fix,
    context,
  );
}
