import { MIN_TIMER_MIN, PRESETS_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { countedFrom } from '@/lib/alarm/timers';
import { toMs, type Spot, type Timer } from '@/lib/records/records';
import { isRecent, lastSaveAt } from '@/lib/spots/way-back';

const LATE_TAP_MIN = 2;

/** The standard durations and the driver's own last one, shortest first. */
export const presetMinutes = (lastDurationMin: number | null | undefined): number[] =>
  [...new Set([...PRESETS_MIN, ...(lastDurationMin ? [lastDurationMin] : [])])].sort((a, b) => a - b);

/** The duration to start again once the car has been moved nearby, unless that would shorten the timer. */
export function restartMinutes(spot: Spot, timer: Timer | undefined, now: number): number | null {
  const movedAt = lastSaveAt(spot);
  if (!timer?.durationMin || !isRecent(movedAt, now) || movedAt <= countedFrom(timer)) return null;
  return now + timer.durationMin * MINUTE > toMs(timer.expiresAt) ? timer.durationMin : null;
}

/** When the car was parked, if a preset that is tapped now may have been meant from then. */
export function parkingTimeFor({ savedAt }: Spot, minutes: number, now: number): number | null {
  const lateMin = (now - toMs(savedAt)) / MINUTE;
  return lateMin > LATE_TAP_MIN && minutes - lateMin > MIN_TIMER_MIN ? toMs(savedAt) : null;
}
