import { DEFAULT_LEAD_MIN, LEADS_MIN, MAX_TIMER_MIN, MIN_TIMER_MIN } from '@/constants/limits';
import { DAY, HOUR, MINUTE } from '@/constants/time';
import { findSpot, currentTimer, meterOf } from '@/lib/records/lookup';
import {
  toInstant,
  toMs,
  withSettings,
  type AppData,
  type RuleContext,
  type Timer,
} from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';
import { formatMinutes, formatTime } from '@/lib/util/format';

export type Expiry = { minutes: number } | { at: number };

export interface TimerTerms {
  expiresAt: number;
  leadMin: number;
}

export const preferredLead = (data: AppData): number => data.settings.lastLeadMin ?? DEFAULT_LEAD_MIN;
export const leadFits = (leadMin: number, durationMs: number): boolean => leadMin * MINUTE < durationMs;

/** Checks an expiry against the limits, and shortens the lead until it fits. */
export function timerTerms(expiry: Expiry, wantedLeadMin: number, now: number): TimerTerms {
  const expiresAt = 'at' in expiry ? expiry.at : now + expiry.minutes * MINUTE;
  const durationMs = expiresAt - now;
  if ('at' in expiry && durationMs <= 0)
    throw new UserFacingError(`${formatTime(expiresAt)} has already passed.`);
  if (!(durationMs >= MIN_TIMER_MIN * MINUTE)) {
    throw new UserFacingError(`A timer must run for at least ${formatMinutes(MIN_TIMER_MIN)}.`);
  }
  if (durationMs > MAX_TIMER_MIN * MINUTE) {
    throw new UserFacingError(`A timer can run for at most ${formatMinutes(MAX_TIMER_MIN)}.`);
  }
  const leadMin = LEADS_MIN.findLast((lead) => lead <= wantedLeadMin && leadFits(lead, durationMs)) ?? 0;
  return { expiresAt, leadMin };
}

/** The next time the wall clock reads hour:minute. In a repeated hour, the earliest still to come. */
export function nextClockTime(hour: number, minute: number, now: number): number {
  const thisMinute = now - (now % MINUTE);
  for (let at = thisMinute; at <= now + DAY + HOUR; at += MINUTE) {
    const date = new Date(at);
    if (date.getHours() === hour && date.getMinutes() === minute) return at;
  }
  throw new UserFacingError('The clocks skip that time tonight. Enter a duration instead.');
}

export function cancelTimer(data: AppData, spotId: string): AppData {
  const timer = currentTimer(data, spotId);
  if (!timer) return data;
  return {
    ...data,
    timers: data.timers.map((other) => (other === timer ? { ...timer, state: 'cancelled' } : other)),
  };
}

/** Always under new ids: the phone can lose an alert whose id is cancelled and then used again. */
export function reissueTimer(
  data: AppData,
  terms: Pick<Timer, 'expiresAt' | 'leadMin'> & Partial<Timer>,
  spotId: string,
  { newId }: RuleContext,
): AppData {
  const id = newId();
  const timer: Timer = {
    ...terms,
    id,
    notificationId: id,
    spotId,
    state: 'scheduled',
    endedWithSpot: null,
    meterId: terms.meterId ?? terms.id,
  };
  return { ...data, timers: [...cancelTimer(data, spotId).timers, timer] };
}

function startTimer(
  data: AppData,
  spotId: string,
  { expiresAt, leadMin }: TimerTerms,
  context: RuleContext,
  earlier?: Timer,
): AppData {
  if (findSpot(data, spotId)?.status !== 'active')
    throw new UserFacingError('This car is no longer parked here.');
  const terms = {
    expiresAt: toInstant(expiresAt),
    leadMin,
    startedAt: toInstant(context.now),
    walkS: earlier?.walkS ?? null,
    walkMeasuredAt: earlier?.walkMeasuredAt ?? null,
    meterId: earlier && meterOf(earlier),
  };
  return reissueTimer(data, terms, spotId, context);
}

export function setTimer(
  data: AppData,
  spotId: string,
  expiry: Expiry,
  wantedLeadMin: number,
  context: RuleContext,
): AppData {
  const terms = timerTerms(expiry, wantedLeadMin, context.now);
  const started = startTimer(data, spotId, terms, context, currentTimer(data, spotId));
  return wantedLeadMin === preferredLead(data)
    ? started
    : withSettings(started, { lastLeadMin: wantedLeadMin });
}

export function addTime(data: AppData, spotId: string, minutes: number, context: RuleContext): AppData {
  const timer = currentTimer(data, spotId);
  if (!timer) throw new UserFacingError('This timer has ended.');
  const at = Math.max(toMs(timer.expiresAt), context.now) + minutes * MINUTE;
  return startTimer(data, spotId, timerTerms({ at }, timer.leadMin, context.now), context, timer);
}
