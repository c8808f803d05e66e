import { MAX_TIMER_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { TIMER_ALERTS } from '@/lib/alarm/alert-kinds';
import type { Expiry } from '@/lib/alarm/expiry';
import { setTimer } from '@/lib/alarm/timers';
import { currentTimer, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type AppData, type Spot, type Timer } from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';
import { formatMinutes } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';
import { parseCount } from '@/lib/util/text';

const SUGGESTED_MIN = 60;

export interface TypedDuration {
  hours: string;
  minutes: string;
}

/** Holds only what the driver has touched. The rest follows the timer, which can change while the sheet is open. */
export interface TimerDraft {
  mode: 'duration' | 'end-time';
  duration?: TypedDuration;
  /** When the car was parked, if the duration counts from then. */
  from?: number;
  /** An instant, fixed when picked, so that a slow confirm cannot roll it to tomorrow. */
  endsAt?: number;
  /** `endsAt` is only what the picker opened on. */
  isSuggestion?: boolean;
  leadMin?: number;
}

export const toTypedDuration = (minutes: number): TypedDuration => ({
  hours: String(Math.floor(minutes / 60)),
  minutes: String(minutes % 60),
});

export const runningEnd = (timer: Timer | undefined, now: number): number | undefined =>
  hasTimeLeft(timer, now) ? toMs(timer.expiresAt) : undefined;

export const shownDuration = (draft: TimerDraft, endsAt: number | undefined, now: number): TypedDuration =>
  draft.duration ?? toTypedDuration(endsAt ? Math.round((endsAt - now) / MINUTE) : SUGGESTED_MIN);

/** When the car was parked, if counting from then would make a difference. */
export function earlierStart(spot: Spot, now: number): number | undefined {
  const minutesAgo = (now - toMs(spot.savedAt)) / MINUTE;
  return minutesAgo >= 1 && minutesAgo < MAX_TIMER_MIN ? toMs(spot.savedAt) : undefined;
}

/** Null until the driver has picked the time on the ticket. */
export function expiryOf(draft: TimerDraft, timer: Timer | undefined, now: number): Expiry | null {
  const running = runningEnd(timer, now);
  if (draft.mode === 'end-time') {
    const at = draft.endsAt ?? running;
    return at === undefined ? null : { at };
  }
  if (running && !draft.duration) return { at: running };
  const typed = shownDuration(draft, running, now);
  const [hours, minutes] = [parseCount(typed.hours), parseCount(typed.minutes)];
  if (hours === null || minutes === null)
    throw new UserFacingError('Enter hours and minutes as whole numbers, such as 1 and 30.');
  return { minutes: hours * 60 + minutes, from: draft.from };
}

/** The timer that the draft would set, made by the rule that sets it. */
export function previewTimer(
  data: AppData,
  spotId: string,
  draft: TimerDraft,
  now: number,
): Timer | undefined {
  const expiry = expiryOf(draft, currentTimer(data, spotId), now);
  if (!expiry) return undefined;
  return currentTimer(setTimer(data, spotId, expiry, draft.leadMin, { now, newId: () => 'preview' }), spotId);
}

export function summaryText(timer: Timer, now: number): string {
  const left = formatMinutes(Math.max(1, Math.round((toMs(timer.expiresAt) - now) / MINUTE)));
  const [warningAt] = TIMER_ALERTS.warning.ringsAt(timer);
  if (warningAt === undefined) return `In ${left} · No warning before it ends`;
  return `In ${left} · ${warningAt > now ? 'Warning' : 'Warned'} at ${formatDateTime(warningAt, now)}`;
}
