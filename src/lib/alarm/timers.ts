import { PRESETS_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { findSpot, currentTimer, meterOf } from '@/lib/records/lookup';
import {
  patchById,
  toInstant,
  toMs,
  withSettings,
  type AppData,
  type RuleContext,
  type Timer,
} from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';

import { endOf, type Expiry } from './expiry';
import { suggestedLead } from './lead';
import { withWalkOf } from './leave-time';

export const countedFrom = (timer: Timer): number =>
  toMs(timer.countedFrom ?? timer.startedAt ?? timer.expiresAt);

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

/** Undo of a cancellation or a change. It does nothing once the spot has any timer but the one that this left. */
export function restoreTimer(
  data: AppData,
  timer: Timer,
  leftId: string | undefined,
  context: RuleContext,
): AppData {
  const isWanted =
    findSpot(data, timer.spotId)?.status === 'active' && currentTimer(data, timer.spotId)?.id === leftId;
  return isWanted ? reissueTimer(data, timer, timer.spotId, context) : data;
}

function startTimer(
  data: AppData,
  spotId: string,
  expiry: Expiry,
  leadMin: number,
  context: RuleContext,
  isAdded = false,
): AppData {
  if (findSpot(data, spotId)?.status !== 'active')
    throw new UserFacingError('This car is no longer parked here.');
  const earlier = currentTimer(data, spotId);
  const endsAt = endOf(expiry, context.now, earlier);
  // The same terms again must not lose a snooze.
  if (earlier?.leadMin === leadMin && toMs(earlier.expiresAt) === endsAt) return data;
  const isSamePayment = earlier && (isAdded || toMs(earlier.expiresAt) === endsAt);
  const { minutes = null, from = context.now } = 'minutes' in expiry ? expiry : {};
  const terms = {
    expiresAt: toInstant(endsAt),
    leadMin,
    startedAt: toInstant(context.now),
    countedFrom: toInstant(isSamePayment ? countedFrom(earlier) : from),
    durationMin: isSamePayment ? earlier.durationMin : minutes,
    meterId: earlier && meterOf(earlier),
  };
  const started = reissueTimer(data, terms, spotId, context);
  const timer = currentTimer(started, spotId);
  return earlier && timer
    ? { ...started, timers: patchById(started.timers, timer.id, withWalkOf(earlier, timer, context.now)) }
    : started;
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

export function addTime(data: AppData, spotId: string, minutes: number, context: RuleContext): AppData {
  const timer = currentTimer(data, spotId);
  if (!timer) throw new UserFacingError('This timer has ended.');
  const at = Math.max(toMs(timer.expiresAt), context.now) + minutes * MINUTE;
  return startTimer(data, spotId, { at }, timer.leadMin, context, true);
}
