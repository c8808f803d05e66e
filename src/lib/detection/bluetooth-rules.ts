import { SAME_PLACE_M } from '@/constants/limits';
import { MINUTE, SECOND } from '@/constants/time';
import { carNotificationId } from '@/lib/alarm/notifications';
import { distanceM } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import {
  activeSpot,
  hasPin,
  hasTimeLeft,
  lastSpot,
  currentTimer,
  suspendedTimer,
} from '@/lib/records/lookup';
import { toMs, type Car, type AppData, type RuleContext, type Place, type Spot } from '@/lib/records/records';
import { patchSpot, pickUp } from '@/lib/spots/spots';
import { saveStay } from '@/lib/spots/stay';
import { bringBack, undoSave } from '@/lib/spots/way-back';

import type { BluetoothFix } from './bluetooth-fix';
import { pastTime } from './clock';
import { lastEventAt } from './events';
import {
  keptNotification,
  missedNotification,
  savedNotification,
  stillParkedNotification,
  timerEndedNotification,
  type Outcome,
} from './notifications';
import { WALKING_MPS } from './speed';

const FLICKER_MS = 2 * MINUTE;
const SAME_TRIP_MS = 15 * MINUTE;

const isElsewhere = (spot: Spot, place: Place): boolean => hasPin(spot) && !isSamePlace(spot, place);

export function bluetoothConnected(data: AppData, car: Car, at: number, { now }: RuleContext): Outcome {
  const spot = activeSpot(data, car.id);
  if (!spot || pastTime(spot.savedAt, now) > at) return { data };
  const pickedUp = pickUp(data, spot.id, at);
  return currentTimer(data, spot.id)
    ? { data: pickedUp, notification: timerEndedNotification(car, spot, at) }
    : { data: pickedUp, withdrawn: [carNotificationId(car.id)] };
}

/** The driver, or an earlier event, has already saved where this trip ended. */
function isAlreadySaved(spot: Spot, fix: Place | null, at: number, now: number): boolean {
  const ageMs = at - pastTime(spot.savedAt, now);
  if (ageMs <= 0) return true;
  if (spot.status !== 'active') return false;
  if (ageMs < FLICKER_MS) return true;
  // A connection would have picked it up, so it was saved with the engine still running.
  const byDriver = spot.source === 'tap' || spot.source === 'manual';
  return byDriver && (fix ? !isElsewhere(spot, fix) : ageMs < SAME_TRIP_MS);
}

/** The engine ran too briefly for a trip, or the car is back where its paid time still counts. */
function isSameStay(data: AppData, spot: Spot, fix: Place | null, at: number, now: number): boolean {
  const awayMs = at - pastTime(spot.pickedUpAt, now);
  return fix ? awayMs < SAME_TRIP_MS || hasTimeLeft(suspendedTimer(data, spot.id), now) : awayMs < FLICKER_MS;
}

/** A car kit that stays on drops its link only once the driver has walked some way. */
function isWithinWalk(spot: Spot, fix: Place, at: number): boolean {
  const ageMs = Math.abs(at - toMs(spot.savedAt));
  const reachM = SAME_PLACE_M + (fix.accuracyM ?? 0) + (ageMs / SECOND) * WALKING_MPS;
  return ageMs < SAME_TRIP_MS && hasPin(spot) && distanceM(spot, fix) <= reachM;
}

/** Takes back a spot that motion gave another car for the same trip, when the link was up before the app watched it. */
function overruleMotion(outcome: Outcome, car: Car, fix: Place, at: number, context: RuleContext): Outcome {
  // A spot from before the link came up belongs to an earlier trip.
  const connectedAt = lastEventAt(outcome.data, car.btDeviceAddress, context.now);
  const guess = outcome.data.spots.find(
    (spot) =>
      spot.source === 'auto_motion' &&
      spot.status === 'active' &&
      spot.carId !== car.id &&
      toMs(spot.savedAt) > connectedAt &&
      isWithinWalk(spot, fix, at) &&
      !(spot.note || spot.photoPath || currentTimer(outcome.data, spot.id)),
  );
  if (!guess) return outcome;
  return {
    ...outcome,
    data: undoSave(outcome.data, guess, context),
    withdrawn: [carNotificationId(guess.carId)],
  };
}

export function bluetoothDisconnected(
  data: AppData,
  car: Car,
  at: number,
  found: BluetoothFix,
  context: RuleContext,
): Outcome {
  if (found === 'driving') return { data };
  const fix = found === 'none' ? null : found;
  const last = lastSpot(data, car.id);
  if (last && isAlreadySaved(last, fix, at, context.now)) return { data };

  if (last?.status === 'picked_up') {
    const moved = fix !== null && isElsewhere(last, fix);
    const isFlicker = at - pastTime(last.savedAt, context.now) < FLICKER_MS;
    if (isFlicker || (!moved && isSameStay(data, last, fix, at, context.now))) {
      const restored = bringBack(data, last, context);
      const next = moved
        ? patchSpot(restored, last.id, {
            lat: fix.lat,
            lng: fix.lng,
            accuracyM: fix.accuracyM,
            address: null,
          })
        : restored;
      const tell = fix ? stillParkedNotification : keptNotification;
      return { data: next, notification: tell(next, car, last, at) };
    }
  }

  if (!fix) return { data, notification: missedNotification(car, at) };
  const parked = saveStay(data, { carId: car.id, place: fix, source: 'auto_bt', at }, context);
  return overruleMotion(
    { data: parked, notification: savedNotification(data, parked, car, at) },
    car,
    fix,
    at,
    context,
  );
}
