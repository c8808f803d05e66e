import { toMs } from '@/lib/records/records';

/** A stored time, or long ago for none. One in the future means that the clock was set back, and proves nothing. */
export function pastTime(instant: string | null | undefined, now: number): number {
  return instant && toMs(instant) <= now ? toMs(instant) : -Infinity;
}
