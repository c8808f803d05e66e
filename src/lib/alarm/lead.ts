import { DEFAULT_LEAD_MIN, LEADS_MIN } from '@/constants/limits';
import { MINUTE } from '@/constants/time';
import { hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type AppData, type Timer } from '@/lib/records/records';

/** The longest lead, up to the one wanted, that a duration has room for. */
export const fittingLead = (wantedMin: number, durationMs: number): number =>
  LEADS_MIN.findLast((lead) => lead <= wantedMin && lead * MINUTE < durationMs) ?? 0;

/** A timer stores the lead that was wanted, so that added time can make room for it. */
export const leadInUse = ({ leadMin, expiresAt, startedAt }: Timer): number =>
  fittingLead(leadMin, startedAt ? toMs(expiresAt) - toMs(startedAt) : Infinity);

/** Before any snooze. With a lead of 0 it is the expiry. */
export const warningTime = (timer: Timer): number => toMs(timer.expiresAt) - leadInUse(timer) * MINUTE;

/** Never 0, which the driver chooses for one timer only. */
const leadAfter = (data: AppData, earlier: Timer | undefined): number =>
  earlier?.leadMin || data.settings.lastLeadMin || DEFAULT_LEAD_MIN;

/** The lead for setting or changing a spot's timer, unless the driver picks another. */
export const suggestedLead = (data: AppData, timer: Timer | undefined, now: number): number =>
  hasTimeLeft(timer, now) ? timer.leadMin : leadAfter(data, timer);
