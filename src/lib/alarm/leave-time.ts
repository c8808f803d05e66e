import { CURRENT_FIX_MS, FRESH_FIX_MS, SAME_PLACE_M } from '@/constants/limits';
import { MINUTE, SECOND } from '@/constants/time';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { distanceM, walkingSeconds, type LatLng } from '@/lib/geo/geo';
import { findSpot, hasPin, hasTimeLeft } from '@/lib/records/lookup';
import { toInstant, toMs, type AppData, type Fix, type Spot, type Timer } from '@/lib/records/records';

import { leadInUse } from './lead';

const MARGIN_MS = 2 * MINUTE;
/** The phone takes only an alert that is still to come. */
export const AT_ONCE_MS = 2 * SECOND;
/** Indoors a fix is seldom better, and a long walk need not be known to the minute. */
const USABLE_ACCURACY_M = 150;
// Smaller changes are GPS jitter, and each one would cost a write and a new alert.
const WALK_STEP_S = 15;
const REMEASURE_MS = 5 * MINUTE;

/** A fix from before the save is from the drive there. */
function isUsable(fix: Fix | null, spot: Spot, now: number): fix is Fix {
  const maxAgeMs = Math.min(CURRENT_FIX_MS, Math.abs(now - toMs(spot.savedAt)) + FRESH_FIX_MS);
  return fix !== null && isAccurate(fix, USABLE_ACCURACY_M) && isFresh(fix, now, maxAgeMs);
}

/** Null at the car, and beyond what anyone would walk. */
function walkTo(car: LatLng, fix: Fix): number | null {
  const metres = distanceM(fix, car);
  return metres > Math.max(SAME_PLACE_M, fix.accuracyM ?? 0) ? walkingSeconds(metres) : null;
}

const leaveBy = (expiresAt: number, walkS: number): number => expiresAt - walkS * SECOND - MARGIN_MS;

/** When to set off from where the driver is, or was last seen. Null with no walk to make. */
export function timeToLeave(timer: Timer, spot: Spot, fix: Fix | null, now: number): number | null {
  const walkS = hasPin(spot) && isUsable(fix, spot, now) ? walkTo(spot, fix) : timer.walkS;
  return walkS && hasTimeLeft(timer, now) ? leaveBy(toMs(timer.expiresAt), walkS) : null;
}

const outlastsLead = (timer: Timer, walkS: number | null | undefined): walkS is number =>
  !!walkS && walkS * SECOND > leadInUse(timer) * MINUTE;

/** When "Leave now" rings or rang. Null where the warning is early enough. */
export function leaveAlertAt(timer: Timer): number | null {
  const { leaveAt, walkS, walkMeasuredAt, startedAt } = timer;
  if (leaveAt) return toMs(leaveAt);
  if (!walkMeasuredAt || !outlastsLead(timer, walkS)) return null;
  const at = leaveBy(toMs(timer.expiresAt), walkS);
  return at > Math.max(toMs(walkMeasuredAt), toMs(startedAt ?? walkMeasuredAt)) ? at : null;
}

/** What a changed timer takes over. "Leave now" rings again only for a later end that leaves time to spare. */
export function inheritedWalk(earlier: Timer, expiresAt: number, now: number): Partial<Timer> {
  const { walkS, walkMeasuredAt } = earlier;
  const rangAt = leaveAlertAt(earlier) ?? Infinity;
  const gainsTime = expiresAt > toMs(earlier.expiresAt) && leaveBy(expiresAt, walkS ?? 0) > now;
  const rung = rangAt <= now && !gainsTime ? toInstant(rangAt) : undefined;
  return { walkS, walkMeasuredAt, leaveAt: rung, answeredUntil: rung };
}

function measured(timer: Timer, seenS: number | null, now: number): Timer {
  const expiresAt = toMs(timer.expiresAt);
  const soonest = now + AT_ONCE_MS;
  const planned = leaveAlertAt(timer) ?? Infinity;
  const walkS = outlastsLead(timer, seenS) ? seenS : null;
  const isLate = walkS !== null && leaveBy(expiresAt, walkS) <= soonest && soonest < expiresAt;
  // Fixed from the moment that it is due, so that no later walk can cancel it or ring it again.
  const leaveAt = planned <= now || isLate ? toInstant(Math.min(planned, soonest)) : null;

  const hasMoved = Math.abs((walkS ?? 0) - (timer.walkS ?? 0)) >= WALK_STEP_S;
  const hasAged = !!timer.walkMeasuredAt && Math.abs(now - toMs(timer.walkMeasuredAt)) >= REMEASURE_MS;
  if (!hasMoved && !hasAged && !(isLate && planned > soonest)) return timer;

  const next = { ...timer, walkS, walkMeasuredAt: walkS === null ? null : toInstant(now), leaveAt };
  // The driver has come back, which answers it.
  const isMoot = walkS === null && leaveAt !== null && leaveAt > (timer.answeredUntil ?? '');
  return isMoot ? { ...next, answeredUntil: leaveAt } : next;
}

export function measureWalks(data: AppData, fix: Fix | null, now: number): AppData {
  const timers = data.timers.map((timer) => {
    const spot = timer.state !== 'cancelled' && findSpot(data, timer.spotId);
    return spot && hasPin(spot) && isUsable(fix, spot, now) ? measured(timer, walkTo(spot, fix), now) : timer;
  });
  return timers.some((timer, index) => timer !== data.timers[index]) ? { ...data, timers } : data;
}
