import { FRESH_FIX_MS, SAME_PLACE_M } from '@/constants/limits';
import { MINUTE, SECOND } from '@/constants/time';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { distanceM, type LatLng } from '@/lib/geo/geo';
import { findSpot } from '@/lib/records/lookup';
import { toMs, type AppData, type Fix, type Timer } from '@/lib/records/records';

const MAX_WALK_S = 3600;
const MARGIN_MS = 2 * MINUTE;
// Smaller changes are GPS jitter, and each one would cost a write and a new alert.
const WALK_STEP_S = 15;
const REMEASURE_MS = 5 * MINUTE;
const CURRENT_FIX_MS = 2 * MINUTE;

/** One second a metre. Null at the car, and beyond what anyone would walk. */
function walkSeconds(from: LatLng, car: LatLng): number | null {
  const seconds = Math.round(distanceM(from, car));
  return seconds > SAME_PLACE_M && seconds <= MAX_WALK_S ? seconds : null;
}

const leaveBy = (timer: Timer, walkS: number): number => toMs(timer.expiresAt) - walkS * SECOND - MARGIN_MS;

/** When to set off from where the driver is now. Null with no walk to make, or no fix to trust. */
export function timeToLeave(timer: Timer, car: LatLng, fix: Fix | null, now: number): number | null {
  const walkS = fix && isAccurate(fix) && isFresh(fix, now, CURRENT_FIX_MS) && walkSeconds(fix, car);
  return walkS && timer.state !== 'fired' ? leaveBy(timer, walkS) : null;
}

/** When "Leave now" rings, or null where the warning is early enough or the time had already passed. */
export function leaveAlertAt(timer: Timer): number | null {
  const { walkS, walkMeasuredAt, startedAt } = timer;
  if (!walkS || !walkMeasuredAt || walkS <= timer.leadMin * 60) return null;
  const at = leaveBy(timer, walkS);
  return at > Math.max(toMs(walkMeasuredAt), toMs(startedAt ?? walkMeasuredAt)) ? at : null;
}

function measured(data: AppData, timer: Timer, fix: Fix, now: number): Timer {
  const spot = findSpot(data, timer.spotId);
  if (!spot || timer.state !== 'scheduled' || toMs(fix.at) < toMs(spot.savedAt) - FRESH_FIX_MS) return timer;
  // Once it has rung, walking back must not ring it again.
  if ((leaveAlertAt(timer) ?? Infinity) <= now) return timer;

  const walkS = walkSeconds(fix, spot);
  const next = { ...timer, walkS, walkMeasuredAt: fix.at };
  const at = leaveAlertAt(next);
  if (at === null || at <= now) return timer.walkS ? { ...timer, walkS: null, walkMeasuredAt: null } : timer;
  const moved = Math.abs((walkS ?? 0) - (timer.walkS ?? 0)) >= WALK_STEP_S;
  const aged = toMs(fix.at) - toMs(timer.walkMeasuredAt ?? fix.at) >= REMEASURE_MS;
  return moved || aged || leaveAlertAt(timer) === null ? next : timer;
}

export function measureWalks(data: AppData, fix: Fix, now: number): AppData {
  if (!isAccurate(fix)) return data;
  const timers = data.timers.map((timer) => measured(data, timer, fix, now));
  return timers.some((timer, index) => timer !== data.timers[index]) ? { ...data, timers } : data;
}
