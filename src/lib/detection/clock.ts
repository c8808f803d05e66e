import { toMs } from '@/lib/records/records';

/** A stored time, or long ago for none. One in the future means that the clock was set back, and proves nothing. */
export function pastTime(instant: string | undefined, now: number): number {
  return instant !== undefined && toMs(instant) <= now ? toMs(instant) : -Infinity;
}
