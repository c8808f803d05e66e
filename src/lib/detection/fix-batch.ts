import { isFresh, toFix, type Reading } from '@/lib/geo/fix';
import { createFixDater } from '@/lib/geo/fix-age';
import { toMs, type Fix } from '@/lib/records/records';

/** Dates a batch of readings by its newest, which has just arrived. A batch that may be cached is dropped. */
export function createBatchDater(): (readings: Reading[], now: number) => Fix[] {
  const dateFix = createFixDater();
  return (readings, now) => {
    const newest = readings.at(-1);
    const dated = newest && dateFix(newest, now);
    if (!newest || !dated || !isFresh(dated, now)) return [];
    const shiftMs = toMs(dated.at) - newest.timestamp;
    return readings.map(({ coords, timestamp }) => toFix({ coords, timestamp: timestamp + shiftMs }));
  };
}
