import type { Tone } from '@/constants/colors';
import { MINUTE } from '@/constants/time';
import { TIMER_ALERTS, type TimerAlertKind } from '@/lib/alarm/alert-kinds';
import { leadInUse } from '@/lib/alarm/lead';
import { leaveAlertAt } from '@/lib/alarm/leave-time';
import { countedFrom } from '@/lib/alarm/timers';
import { hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type Timer } from '@/lib/records/records';
import { clamp } from '@/lib/util/clamp';
import { formatMinutes, formatSpan } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';

const SHORTEST_WARNING_MIN = 2;

export interface Countdown {
  tone: Tone;
  /** With its units, since "12:30" would read as a time of day. */
  figure: string;
  word: 'left' | 'over' | '';
  /** The share of the paid time that is left. */
  share: number;
}

export function countdown(timer: Timer, now: number): Countdown {
  const expiry = toMs(timer.expiresAt);
  const leftMs = expiry - now;
  if (leftMs <= -MINUTE) return { tone: 'danger', figure: formatSpan(-leftMs), word: 'over', share: 1 };
  if (leftMs <= 0) return { tone: 'danger', figure: 'Time up', word: '', share: 1 };
  const mustLeave = (leaveAlertAt(timer) ?? Infinity) <= now;
  const isSoon = mustLeave || leftMs <= Math.max(leadInUse(timer), SHORTEST_WARNING_MIN) * MINUTE;
  return {
    tone: isSoon ? 'warning' : 'success',
    figure: formatMinutes(Math.ceil(leftMs / MINUTE)),
    word: 'left',
    share: clamp(leftMs / (expiry - countedFrom(timer)), 0, 1),
  };
}

export function timeLeftText(timer: Timer, now: number): string {
  const { figure, word } = countdown(timer, now);
  return `${figure} ${word}`.trim();
}

export const nextAlertText = (next: { kind: TimerAlertKind; at: number } | undefined, now: number): string =>
  next ? `${TIMER_ALERTS[next.kind].name} at ${formatDateTime(next.at, now)}` : 'No more reminders';

export const endText = (timer: Timer, now: number): string =>
  `${hasTimeLeft(timer, now) ? 'Ends' : 'Ended'} ${formatDateTime(toMs(timer.expiresAt), now)}`;
