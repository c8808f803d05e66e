import { SHOWN_FIX_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import type { Fix } from '@/lib/records/records';

import { toFix, type Reading } from './fix';

const DELIVERY_JITTER_MS = 2 * SECOND;
// Cached fixes can come several at once, which proves nothing.
const SHORTEST_RUN_MS = SECOND / 2;

/** Readings in a row whose stamps lag the phone's clock by the same amount. */
interface Run {
  lagMs: number;
  startedAt: number;
  lastStamp: number;
  lastDatedAt: number;
  lastArrivedAt: number;
}

/**
 * Dates readings by the phone's clock, from which their stamps can differ by hours. Stamps that keep pace with the
 * clock are live, and are dated by their arrival. Any other may be cached, so it counts as old by as much as it is off.
 */
export function createFixDater({ trustsFutureStamps = false } = {}): (reading: Reading, now: number) => Fix {
  let run: Run | null = null;

  function date(stamp: number, now: number): number {
    const lagMs = now - stamp;
    const ongoing =
      run && Math.abs(lagMs - run.lagMs) <= DELIVERY_JITTER_MS && now - run.lastArrivedAt <= SHOWN_FIX_MS
        ? run
        : null;
    // A reading that comes again is no newer for it.
    if (run && (ongoing ? stamp <= run.lastStamp : stamp === run.lastStamp))
      return run.lastDatedAt - (run.lastStamp - stamp);

    const start = ongoing ?? { lagMs, startedAt: now };
    const isLive = now - start.startedAt >= SHORTEST_RUN_MS || (trustsFutureStamps && lagMs < 0);
    const datedAt = isLive ? now : now - Math.abs(lagMs);
    run = { ...start, lastStamp: stamp, lastDatedAt: datedAt, lastArrivedAt: now };
    return datedAt;
  }

  return ({ coords, timestamp }, now) => toFix({ coords, timestamp: date(timestamp, now) });
}
