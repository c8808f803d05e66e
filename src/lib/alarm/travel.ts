import { MINUTE } from '@/constants/time';
import { DRIVING_MPS, leastPace } from '@/lib/detection/speed';
import { isSamePlace } from '@/lib/geo/same-place';
import { findSpot, hasPin, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type AppData, type Fix, type Timer } from '@/lib/records/records';

// It is asked every 30 s, and must be over within 30 min.
const LONGEST_FOLLOW_MS = 29.5 * MINUTE;
const SETTLED_MS = 5 * MINUTE;
/** Longer than a red light. */
const HALT_MS = 2 * MINUTE;
/** Anything faster is the position jumping. */
const FASTEST_CAR_MPS = 60;

/** How the phone is moving. It is kept in memory only. */
export interface Travel {
  fix: Fix;
  /** The first fix at the place where the phone now is. */
  arrival: Fix;
  drivenAt: number;
}

export function nextTravel(travel: Travel | null, fix: Fix): Travel {
  const { fix: last, arrival, drivenAt } = travel ?? { fix, arrival: fix, drivenAt: -Infinity };
  const hasMoved = !isSamePlace(arrival, fix);
  const pace = Math.max(leastPace(last, fix), leastPace(arrival, fix));
  const isFast =
    (fix.speedMps ?? 0) >= DRIVING_MPS || (hasMoved && pace >= DRIVING_MPS && pace <= FASTEST_CAR_MPS);
  return { fix, arrival: hasMoved ? fix : arrival, drivenAt: isFast ? toMs(fix.at) : drivenAt };
}

export const isDriving = ({ fix, drivenAt }: Travel): boolean => Math.abs(toMs(fix.at) - drivenAt) < HALT_MS;

/** The timers whose walk back is worth knowing. */
export const timersToWalkTo = (data: AppData, now: number): Timer[] =>
  data.timers.filter(
    (timer) =>
      data.settings.allowsForWalk &&
      timer.state !== 'cancelled' &&
      hasTimeLeft(timer, now) &&
      hasPin(findSpot(data, timer.spotId)),
  );

/** From a timer's start until the phone has stood still for 5 min away from the car, and for 30 min at most. */
export function shouldFollow(data: AppData, travel: Travel | null, startedAt: number, now: number): boolean {
  const hasSettled = !!travel && now - Math.max(startedAt, toMs(travel.arrival.at)) >= SETTLED_MS;
  return (
    Math.abs(now - startedAt) < LONGEST_FOLLOW_MS &&
    timersToWalkTo(data, now).some(({ walkS }) => !(walkS && hasSettled))
  );
}
