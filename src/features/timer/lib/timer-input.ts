import { MINUTE } from '@/constants/time';
import type { Expiry } from '@/lib/alarm/timers';
import { hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type Timer } from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';
import { parseCount } from '@/lib/util/text';

const SUGGESTED_MIN = 60;

export interface TimerInput {
  mode: 'duration' | 'end-time';
  hours: string;
  minutes: string;
  /** An instant, fixed when picked, so that a slow confirm cannot roll it to tomorrow. */
  endsAt: number | null;
}

/** A running timer opens on its own end time, so that changing only the lead leaves the expiry alone. */
export function openingInput(timer: Timer | undefined, now: number): TimerInput {
  const endsAt = hasTimeLeft(timer, now) ? toMs(timer.expiresAt) : null;
  const minutes = endsAt ? Math.ceil((endsAt - now) / MINUTE) : SUGGESTED_MIN;
  return {
    mode: endsAt ? 'end-time' : 'duration',
    hours: String(Math.floor(minutes / 60)),
    minutes: String(minutes % 60),
    endsAt,
  };
}

export function expiryOf(input: TimerInput): Expiry {
  if (input.mode === 'end-time') {
    if (input.endsAt === null) throw new UserFacingError('Pick the end time printed on the ticket.');
    return { at: input.endsAt };
  }
  const hours = parseCount(input.hours);
  const minutes = parseCount(input.minutes);
  if (hours === null || minutes === null)
    throw new UserFacingError('Enter hours and minutes as whole numbers, such as 1 and 30.');
  return { minutes: hours * 60 + minutes };
}
