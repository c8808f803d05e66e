import { useEffect, useEffectEvent, useState } from 'react';

import { routeProvider } from '@/device/location/route-provider';
import { routeProgress, type RouteCache } from '@/lib/geo/walking-route';
import type { PinnedSpot } from '@/lib/records/records';
import { usePosition } from '@/store/position/position';

/** The walking route while there is one and the driver is on it. Null means compass mode. */
export function useRoute(spot: PinnedSpot): RouteCache | null {
  const [route, setRoute] = useState<RouteCache | null>(null);
  const hasFix = usePosition(({ fix }) => fix !== null);
  const request = useEffectEvent(async (): Promise<RouteCache | null> => {
    const { fix } = usePosition.getState();
    // With no route the page stays in compass mode, which is no failure.
    // eslint-disable-next-line no-restricted-syntax
    return fix && routeProvider.getRoute(fix, spot).catch(() => null);
  });

  useEffect(() => {
    let isCurrent = true;
    void request().then((found) => isCurrent && setRoute(found));
    return () => {
      isCurrent = false;
    };
  }, [hasFix, spot.lat, spot.lng]);

  return usePosition(({ fix }) => (route && fix && routeProgress(route, fix) ? route : null));
}
