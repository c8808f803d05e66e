import { DEFAULT_LEAD_MIN, LEADS_MIN, MAX_TIMER_MIN, MIN_TIMER_MIN } from '@/constants/limits';
import { DAY, HOUR, MINUTE } from '@/constants/time';
import { findSpot, liveTimer, meterOf } from '@/lib/records/lookup';
import { toInstant, toMs, withSettings, type Data, type Moment, type Timer } from '@/lib/records/records';
import { Refusal } from '@/lib/util/errors';
import { formatMinutes, formatTime } from '@/lib/util/format';

export type Expiry = { minutes: number } | { at: number };

export interface TimerTerms {
  expiresAt: number;
  leadMin: number;
}

export const preferredLead = (data: Data): number => data.settings.lastLeadMin ?? DEFAULT_LEAD_MIN;
export const leadFits = (leadMin: number, durationMs: number): boolean => leadMin * MINUTE < durationMs;

/** Checks an expiry against the limits, and shortens the lead until it fits. */
export function timerTerms(expiry: Expiry, wantedLeadMin: number, now: number): TimerTerms {
  const expiresAt = 'at' in expiry ? expiry.at : now + expiry.minutes * MINUTE;
  const durationMs = expiresAt - now;
  if ('at' in expiry && durationMs <= 0) throw new Refusal(`${formatTime(expiresAt)} has already passed.`);
  if (!(durationMs >= MIN_TIMER_MIN * MINUTE)) {
    throw new Refusal(`A timer must run for at least ${formatMinutes(MIN_TIMER_MIN)}.`);
  }
  if (durationMs > MAX_TIMER_MIN * MINUTE) {
    throw new Refusal(`A timer can run for at most ${formatMinutes(MAX_TIMER_MIN)}.`);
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
  throw new Refusal('The clocks skip that time tonight. Enter a duration instead.');
}

export function cancelTimer(data: Data, spotId: string): Data {
  const timer = liveTimer(data, spotId);
  if (!timer) return data;
  return {
    ...data,
    timers: data.timers.map((other) => (other === timer ? { ...timer, state: 'cancelled' } : other)),
  };
}

/** Always under new ids: the phone can lose an alert whose id is cancelled and then used again. */
export function reissueTimer(
  data: Data,
  terms: Pick<Timer, 'expiresAt' | 'leadMin'> & Partial<Timer>,
  spotId: string,
  { newId }: Moment,
): Data {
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
  data: Data,
  spotId: string,
  { expiresAt, leadMin }: TimerTerms,
  moment: Moment,
  earlier?: Timer,
): Data {
  if (findSpot(data, spotId)?.status !== 'active') throw new Refusal('This car is no longer parked here.');
  const terms = {
    expiresAt: toInstant(expiresAt),
    leadMin,
    startedAt: toInstant(moment.now),
    walkS: earlier?.walkS ?? null,
    walkMeasuredAt: earlier?.walkMeasuredAt ?? null,
    meterId: earlier && meterOf(earlier),
  };
  return reissueTimer(data, terms, spotId, moment);
}

export function setTimer(
  data: Data,
  spotId: string,
  expiry: Expiry,
  wantedLeadMin: number,
  moment: Moment,
): Data {
  const terms = timerTerms(expiry, wantedLeadMin, moment.now);
  const started = startTimer(data, spotId, terms, moment, liveTimer(data, spotId));
  return wantedLeadMin === preferredLead(data)
    ? started
    : withSettings(started, { lastLeadMin: wantedLeadMin });
}

export function addTime(data: Data, spotId: string, minutes: number, moment: Moment): Data {
  const timer = liveTimer(data, spotId);
  if (!timer) throw new Refusal('This timer has ended.');
  const at = Math.max(toMs(timer.expiresAt), moment.now) + minutes * MINUTE;
  return startTimer(data, spotId, timerTerms({ at }, timer.leadMin, moment.now), moment, timer);
}
