import { distanceM } from '@/lib/geo/geo';
import type { Drive, Fix } from '@/lib/records/records';

import { DRIVING_MPS, leastPace, WHEELED_MPS } from './speed';

/** Longer than a cyclist's sprint. */
const DRIVEN_M = 150;
const SHORTEST_LEG_M = 50;

const covers = (from: Fix, to: Fix, metres: number, speedMps: number): boolean =>
  distanceM(from, to) >= metres && leastPace(from, to) >= speedMps;

const isWheeled = (from: Fix, to: Fix): boolean => covers(from, to, SHORTEST_LEG_M, WHEELED_MPS);

/** What the positions prove about a trip so far. Reported speeds do not count, since one can be wild. */
export function judgeRide(ride: Drive['ride'], earlier: Fix[], fix: Fix): Drive['ride'] {
  // A stray position makes one fast leg, or two that cancel out.
  const isDriven = (from: Fix): boolean =>
    covers(from, fix, DRIVEN_M, DRIVING_MPS) &&
    earlier.some((via) => isWheeled(from, via) && isWheeled(via, fix));
  if (ride === 'driven' || earlier.some(isDriven)) return 'driven';
  return earlier.some((from) => isWheeled(from, fix)) ? 'wheeled' : ride;
}
