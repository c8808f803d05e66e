import { MAX_TIMER_MIN } from '@/constants/limits';
import { HOUR, MINUTE } from '@/constants/time';
import { alertTimes } from '@/lib/alarm/alert-kinds';
import { nextClockTime, type Expiry } from '@/lib/alarm/expiry';
import { measureWalks } from '@/lib/alarm/leave-time';
import { setTimer } from '@/lib/alarm/timers';
import { currentTimer, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type AppData, type Fix, type Spot, type Timer } from '@/lib/records/records';
import { tryRule, UserFacingError } from '@/lib/util/errors';
import { formatMinutes } from '@/lib/util/format';
import { formatTime, uses24Hours } from '@/lib/util/format-time';
import { parseCount } from '@/lib/util/text';

import { nextAlertText } from './countdown';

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
  fix?: Fix,
): Timer | undefined {
  const expiry = expiryOf(draft, currentTimer(data, spotId), now);
  if (!expiry) return undefined;
  const set = setTimer(data, spotId, expiry, draft.leadMin, { now, newId: () => 'preview' });
  return currentTimer(currentTimer(data, spotId) ? set : measureWalks(set, fix, now), spotId);
}

export function summaryText(timer: Timer, now: number): string {
  const left = formatMinutes(Math.max(1, Math.round((toMs(timer.expiresAt) - now) / MINUTE)));
  const alerts = alertTimes(timer).sort((a, b) => a.at - b.at);
  const next = nextAlertText(
    alerts.find(({ at }) => at > now),
    now,
  );
  return `In ${left} · ${alerts[0]?.kind === 'expired' ? 'No warning · ' : ''}${next}`;
}

/** What a driver may have meant by a ticket time that has passed, or that is in the wrong half of the day. */
export function likelierTime(endsAt: number, now: number): { label: string; at: number } | undefined {
  const [hour, minute] = [new Date(endsAt).getHours(), new Date(endsAt).getMinutes()];
  const at = tryRule(() => nextClockTime(endsAt <= now ? hour : (hour + 12) % 24, minute, now)).value;
  if (at && endsAt <= now) return { label: 'I meant tomorrow', at };
  return at && !uses24Hours() && endsAt - now > 12 * HOUR
    ? { label: `I meant ${formatTime(at)}`, at }
    : undefined;
}
