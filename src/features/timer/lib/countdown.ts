import type { Tone } from '@/constants/colors';
import { MINUTE } from '@/constants/time';
import { toMs, type Timer } from '@/lib/records/records';
import { clamp } from '@/lib/util/clamp';
import { formatSpan, formatStopwatch } from '@/lib/util/format';

const SHORTEST_WARNING_MIN = 2;

export interface Countdown {
  tone: Tone;
  figure: string;
  caption: string;
  /** The share of the paid time that is left. */
  share: number;
}

export function countdown(timer: Timer, now: number): Countdown {
  const expiry = toMs(timer.expiresAt);
  const leftMs = expiry - now;
  if (leftMs <= 0) {
    return {
      tone: 'danger',
      figure: leftMs > -MINUTE ? 'Time up' : `${formatSpan(-leftMs)} over`,
      caption: 'Expired',
      share: 1,
    };
  }
  const isSoon = leftMs <= Math.max(timer.leadMin, SHORTEST_WARNING_MIN) * MINUTE;
  return {
    tone: isSoon ? 'warning' : 'success',
    figure: formatStopwatch(leftMs),
    caption: isSoon ? 'Ending soon' : 'Time left',
    share: timer.startedAt ? clamp(leftMs / (expiry - toMs(timer.startedAt)), 0, 1) : 1,
  };
}
