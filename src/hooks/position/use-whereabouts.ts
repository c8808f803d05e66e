import { CURRENT_FIX_MS } from '@/constants/limits';
import { useClockValue } from '@/hooks/use-clock-value';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { nextWhereabouts, type Whereabouts } from '@/lib/geo/whereabouts';
import { hasPin } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { usePosition } from '@/store/position/position';

import { useFixReducer } from './use-fix-reducer';

/** Whether the driver is at the car. Unknown without a recent, accurate fix. */
export function useWhereabouts(spot: Spot | undefined): Whereabouts {
  const car = hasPin(spot) && spot;
  const seen = useFixReducer<Whereabouts>(
    (was, fix) => (car ? nextWhereabouts(was, fix, car) : was),
    'unknown',
  );
  return useClockValue((now) => {
    const { fix } = usePosition.getState();
    const isKnown = car && fix && isAccurate(fix) && isFresh(fix, now, CURRENT_FIX_MS);
    // Once more, since the pin may have moved with no new fix.
    return isKnown ? nextWhereabouts(seen, fix, car) : 'unknown';
  });
}
