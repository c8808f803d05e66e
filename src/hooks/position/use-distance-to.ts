import { bearingDeg, compassWord, distanceM, type LatLng } from '@/lib/geo/geo';
import { formatDistance } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { useShownPosition } from './use-shown-position';

/** Distance and direction from the driver as text, so that a fix redraws only when the words change. */
export function useDistanceTo(target: LatLng): { distance: string | null; direction: string | null } {
  const units = useData((data) => data.settings.units);
  const distance = useShownPosition(({ fix }) => fix && formatDistance(distanceM(fix, target), units));
  const direction = useShownPosition(({ fix }) =>
    fix && distanceM(fix, target) >= 1 ? compassWord(bearingDeg(fix, target)) : null,
  );
  return { distance, direction };
}
