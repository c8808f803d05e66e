import { MAX_TIMER_MIN, MIN_TIMER_MIN } from '@/constants/limits';
import { DAY, HOUR, MINUTE } from '@/constants/time';
import { hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type Timer } from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';
import { formatMinutes } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';

/** A ticket's time this recent is more likely a slip than a stay of nearly a day. */
const JUST_PASSED_MS = 3 * HOUR;

/** A duration counts from now, unless `from` says otherwise. */
export type Expiry = { minutes: number; from?: number } | { at: number };

/** When a timer would end, within the limits. A running timer may keep its own end, however near. */
export function endOf(expiry: Expiry, now: number, running?: Timer): number {
  const at = 'at' in expiry ? expiry.at : (expiry.from ?? now) + expiry.minutes * MINUTE;
  if (hasTimeLeft(running, now) && at === toMs(running.expiresAt)) return at;
  const minutes = 'at' in expiry ? (at - now) / MINUTE : expiry.minutes;
  if (minutes > MAX_TIMER_MIN)
    throw new UserFacingError(`A timer can run for at most ${formatMinutes(MAX_TIMER_MIN)}.`);
  if (at <= now && ('at' in expiry || minutes > 0))
    throw new UserFacingError(`${formatDateTime(at, now)} has already passed.`);
  if (!(at - now >= MIN_TIMER_MIN * MINUTE))
    throw new UserFacingError(`A timer must run for at least ${formatMinutes(MIN_TIMER_MIN)}.`);
  return at;
}

/** The instants at which the wall clock reads hour:minute. A repeated hour has two, and a skipped one none. */
function readings(hour: number, minute: number, from: number, to: number): number[] {
  const found: number[] = [];
  for (let at = from - (from % MINUTE); at <= to; at += MINUTE) {
    const date = new Date(at);
    if (date.getMinutes() === minute && date.getHours() === hour) found.push(at);
  }
  return found;
}

export function nextClockTime(hour: number, minute: number, now: number): number {
  const [next] = readings(hour, minute, now + MINUTE, now + DAY + HOUR);
  if (next === undefined)
    throw new UserFacingError('The clocks skip that time tonight. Enter a duration instead.');
  return next;
}

/** The instant that a ticket's time stands for. One that has just passed stays in the past, to be refused. */
export function ticketTime(hour: number, minute: number, now: number): number {
  const near = readings(hour, minute, now - JUST_PASSED_MS, now + HOUR);
  return near.find((at) => at > now) ?? near.at(-1) ?? nextClockTime(hour, minute, now);
}
