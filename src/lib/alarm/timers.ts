import { MIN_TIMER_MIN, PRESETS_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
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

import { endOf, type Expiry } from './expiry';
import { leadAfter, suggestedLead } from './lead';
import { inheritedWalk } from './leave-time';

/** The duration that the timer was set for, without time added since. */
export function durationOf({ durationMin, expiresAt, startedAt }: Timer): number {
  const minutes = Math.round((toMs(expiresAt) - toMs(startedAt ?? expiresAt)) / MINUTE);
  return durationMin ?? Math.max(minutes, MIN_TIMER_MIN);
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

export function undoCancelTimer(data: AppData, timer: Timer, context: RuleContext): AppData {
  const isWanted = findSpot(data, timer.spotId)?.status === 'active' && !currentTimer(data, timer.spotId);
  return isWanted ? reissueTimer(data, timer, timer.spotId, context) : data;
}

function startTimer(
  data: AppData,
  spotId: string,
  expiry: Expiry,
  leadMin: number,
  context: RuleContext,
): AppData {
  if (findSpot(data, spotId)?.status !== 'active')
    throw new UserFacingError('This car is no longer parked here.');
  const earlier = currentTimer(data, spotId);
  const endsAt = endOf(expiry, context.now, earlier);
  // The same terms again must not lose a snooze.
  if (earlier?.leadMin === leadMin && toMs(earlier.expiresAt) === endsAt) return data;
  const terms = {
    expiresAt: toInstant(endsAt),
    leadMin,
    startedAt: toInstant(context.now),
    durationMin: 'minutes' in expiry ? expiry.minutes : earlier && durationOf(earlier),
    ...(earlier && { meterId: meterOf(earlier), ...inheritedWalk(earlier, endsAt, context.now) }),
  };
  return reissueTimer(data, terms, spotId, context);
}

/** Keeps the lead for the next timer, and a duration that is not yet a preset as one. */
function rememberChoices(data: AppData, expiry: Expiry, leadMin: number | undefined): AppData {
  const { settings } = data;
  const isOwn = 'minutes' in expiry && !PRESETS_MIN.includes(expiry.minutes);
  const lastDurationMin = isOwn ? expiry.minutes : settings.lastDurationMin;
  const lastLeadMin = leadMin || settings.lastLeadMin;
  return lastDurationMin === settings.lastDurationMin && lastLeadMin === settings.lastLeadMin
    ? data
    : withSettings(data, { lastDurationMin, lastLeadMin });
}

/** `leadMin` is given only where the driver has picked one. */
export function setTimer(
  data: AppData,
  spotId: string,
  expiry: Expiry,
  leadMin: number | undefined,
  context: RuleContext,
): AppData {
  const lead = leadMin ?? suggestedLead(data, currentTimer(data, spotId), context.now);
  return rememberChoices(startTimer(data, spotId, expiry, lead, context), expiry, leadMin);
}

function existingTimer(data: AppData, spotId: string): Timer {
  const timer = currentTimer(data, spotId);
  if (!timer) throw new UserFacingError('This timer has ended.');
  return timer;
}

export function addTime(data: AppData, spotId: string, minutes: number, context: RuleContext): AppData {
  const timer = existingTimer(data, spotId);
  const at = Math.max(toMs(timer.expiresAt), context.now) + minutes * MINUTE;
  return startTimer(data, spotId, { at }, timer.leadMin, context);
}

export function restartTimer(data: AppData, spotId: string, context: RuleContext): AppData {
  const timer = existingTimer(data, spotId);
  return startTimer(data, spotId, { minutes: durationOf(timer) }, leadAfter(data, timer), context);
}
