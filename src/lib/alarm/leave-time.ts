import { FRESH_FIX_MS, LONGEST_WALK_S, VAGUEST_PLACE_M } from '@/constants/limits';
import { MINUTE, SECOND } from '@/constants/time';
import { distanceM } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import { findSpot, hasPin, hasTimeLeft } from '@/lib/records/lookup';
import { toInstant, toMs, type AppData, type Fix, type PinnedSpot, type Timer } from '@/lib/records/records';

import { leadInUse, warningTime } from './lead';

const MARGIN_MS = 2 * MINUTE;
/** The phone takes only an alert that is still to come. This leaves time for a call that hangs, and a second try. */
export const AT_ONCE_MS = 6 * SECOND;
// Smaller changes are GPS jitter, and each one would cost a write and a new alert.
const WALK_STEP_S = 30;

/** A second for each straight metre, which allows for corners. */
const leaveBy = ({ expiresAt, walkS }: Timer): number =>
  toMs(expiresAt) - Math.min(walkS ?? 0, LONGEST_WALK_S) * SECOND - MARGIN_MS;

const outlastsLead = (timer: Timer): boolean => (timer.walkS ?? 0) * SECOND > leadInUse(timer) * MINUTE;

/** When "Leave now" rings or rang. Null where the warning is early enough. */
export function leaveAlertAt(timer: Timer): number | null {
  if (!outlastsLead(timer)) return null;
  return timer.leaveAt ? toMs(timer.leaveAt) : leaveBy(timer);
}

/** When to set off from where the driver was last seen. An alert always rings by then. */
export function timeToLeave(timer: Timer, now: number): number | null {
  if (!timer.walkS || !hasTimeLeft(timer, now)) return null;
  return leaveAlertAt(timer) ?? Math.max(leaveBy(timer), warningTime(timer));
}

/** A time to leave that has passed rings at once. Once it has rung, it rings again only if there is time to spare. */
function withLeaveTime(timer: Timer, earlier: Timer, now: number): Timer {
  const soonest = now + AT_ONCE_MS;
  const planned = leaveAlertAt(earlier) ?? Infinity;
  const isLate = outlastsLead(timer) && leaveBy(timer) <= (planned <= soonest ? now + MARGIN_MS : soonest);
  return { ...timer, leaveAt: isLate ? toInstant(Math.min(planned, soonest)) : null };
}

/** A changed timer takes over the walk. Changing it answers a "Leave now" that has rung. */
export function withWalkOf(earlier: Timer, timer: Timer, now: number): Timer {
  const next = withLeaveTime(
    { ...timer, walkS: earlier.walkS, walkMeasuredAt: earlier.walkMeasuredAt },
    earlier,
    now,
  );
  return next.leaveAt && toMs(next.leaveAt) <= now ? { ...next, answeredUntil: next.leaveAt } : next;
}

function measured(timer: Timer, spot: PinnedSpot, fix: Fix, isDriving: boolean, now: number): Timer {
  const walkS = isSamePlace(spot, fix) ? 0 : Math.round(distanceM(spot, fix));
  const gainS = walkS - (timer.walkS ?? 0);
  // A fix from before the save is from the drive there.
  const isOld = toMs(fix.at) < Math.min(now, toMs(timer.walkMeasuredAt ?? spot.savedAt)) - FRESH_FIX_MS;
  const isTooVague = (fix.accuracyM ?? 0) > Math.max(VAGUEST_PLACE_M, walkS);
  if (isOld || isTooVague || Math.abs(gainS) < WALK_STEP_S || (isDriving && gainS > 0)) return timer;
  return withLeaveTime({ ...timer, walkS, walkMeasuredAt: fix.at }, timer, now);
}

/** Keeps each timer's walk in step with the last position, or drops it if the driver wants none. */
export function measureWalks(data: AppData, fix: Fix | undefined, now: number, isDriving = false): AppData {
  const timers = data.timers.map((timer) => {
    if (timer.state === 'cancelled' || !hasTimeLeft(timer, now + AT_ONCE_MS)) return timer;
    const spot = findSpot(data, timer.spotId);
    if (!data.settings.allowsForWalk || !hasPin(spot)) return timer.walkS ? { ...timer, walkS: null } : timer;
    return fix ? measured(timer, spot, fix, isDriving, now) : timer;
  });
  return timers.some((timer, index) => timer !== data.timers[index]) ? { ...data, timers } : data;
}
