import { SAME_PLACE_M } from '@/constants/limits';
import { MINUTE, SECOND } from '@/constants/time';
import { distanceM } from '@/lib/geo/geo';
import { activeSpot, hasTimeLeft, lastSpot, liveTimer, suspendedTimer } from '@/lib/records/lookup';
import { toMs, type Car, type Data, type Moment, type Place, type Spot } from '@/lib/records/records';
import { movePin, park, pickUp, restoreSpot, undoParking } from '@/lib/spots/parking';

import type { LinkFix } from './bluetooth-fix';
import { pastTime } from './clock';
import { lastEventAt } from './events';
import {
  missedNotice,
  noticeId,
  savedNotice,
  stillParkedNotice,
  timerEndedNotice,
  type Outcome,
} from './notifications';
import { WALKING_MPS } from './speed';

const FLICKER_MS = 2 * MINUTE;
const SAME_TRIP_MS = 15 * MINUTE;

const isElsewhere = (spot: Spot, place: Place): boolean =>
  distanceM(spot, place) > SAME_PLACE_M + (place.accuracyM ?? 0);

export function linkConnected(data: Data, car: Car, at: number, { now }: Moment): Outcome {
  const spot = activeSpot(data, car.id);
  if (!spot || pastTime(spot.savedAt, now) > at) return { data };
  const pickedUp = pickUp(data, spot.id, at);
  return liveTimer(data, spot.id)
    ? { data: pickedUp, notice: timerEndedNotice(car, spot, at) }
    : { data: pickedUp, withdrawn: [noticeId(car.id)] };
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

/** A car kit that stays on drops its link only once the driver has walked some way. */
function isWithinWalk(spot: Spot, fix: Place, at: number): boolean {
  const ageMs = Math.abs(at - toMs(spot.savedAt));
  const reachM = SAME_PLACE_M + (fix.accuracyM ?? 0) + (ageMs / SECOND) * WALKING_MPS;
  return ageMs < SAME_TRIP_MS && distanceM(spot, fix) <= reachM;
}

/** Takes back a spot that motion gave another car for the same trip. */
function overruleMotion(outcome: Outcome, car: Car, fix: Place, at: number, moment: Moment): Outcome {
  // A spot from before the link came up belongs to an earlier trip.
  const connectedAt = lastEventAt(outcome.data, car.btDeviceAddress, moment.now);
  const guess = outcome.data.spots.find(
    (spot) =>
      spot.source === 'auto_motion' &&
      spot.status === 'active' &&
      spot.carId !== car.id &&
      toMs(spot.savedAt) > connectedAt &&
      isWithinWalk(spot, fix, at) &&
      !(spot.note || spot.photoPath || liveTimer(outcome.data, spot.id)),
  );
  if (!guess) return outcome;
  return {
    ...outcome,
    data: undoParking(outcome.data, guess.id, moment),
    withdrawn: [noticeId(guess.carId)],
  };
}

export function linkDisconnected(data: Data, car: Car, at: number, found: LinkFix, moment: Moment): Outcome {
  if (found === 'driving') return { data };
  const fix = found === 'none' ? null : found;
  const last = lastSpot(data, car.id);
  if (last && isAlreadySaved(last, fix, at, moment.now)) return { data };

  if (last?.status === 'picked_up') {
    const moved = fix !== null && isElsewhere(last, fix);
    const isFlicker = at - pastTime(last.savedAt, moment.now) < FLICKER_MS;
    const isRestartInPlace = fix !== null && !moved && hasTimeLeft(suspendedTimer(data, last.id), moment.now);
    if (isFlicker || isRestartInPlace) {
      const restored = restoreSpot(data, last.id, moment);
      const next = moved ? movePin(restored, last.id, fix) : restored;
      return { data: next, notice: stillParkedNotice(next, car, last, at) };
    }
  }

  if (!fix) return { data, notice: missedNotice(car, at) };
  const parked = park(data, { carId: car.id, place: fix, source: 'auto_bt', at }, moment);
  return overruleMotion({ data: parked, notice: savedNotice(data, parked, car, at) }, car, fix, at, moment);
}
