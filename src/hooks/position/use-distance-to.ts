import { bearingDeg, compassWord, distanceM, walkingSeconds, type LatLng } from '@/lib/geo/geo';
import { formatDistance, formatWalk } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { useShownPosition } from './use-shown-position';

type WayThere = Record<'distance' | 'direction' | 'walk', string | null>;

/** The way from the driver as text, so that a fix redraws only when the words change. */
export function useDistanceTo(target: LatLng): WayThere {
  const units = useData((data) => data.settings.units);
  const distance = useShownPosition(({ fix }) => fix && formatDistance(distanceM(fix, target), units));
  const direction = useShownPosition(({ fix }) =>
    fix && distanceM(fix, target) >= 1 ? compassWord(bearingDeg(fix, target)) : null,
  );
  const walk = useShownPosition(({ fix }) => {
    const seconds = fix && walkingSeconds(distanceM(fix, target));
    return seconds ? formatWalk(seconds) : null;
  });
  return { distance, direction, walk };
}
