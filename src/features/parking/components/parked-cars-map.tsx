import type { ReactElement } from 'react';

import { MapTypeToggle } from '@/components/map/map-type-toggle';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { useMapView } from '@/hooks/position/use-map-view';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { distanceM } from '@/lib/geo/geo';
import { hasPin } from '@/lib/records/lookup';
import { useData } from '@/store/persistence/state';

const NEARBY_M = 3000;

export function ParkedCarsMap({ selectedId }: { selectedId: string }): ReactElement {
  const navigation = useAppNavigation();
  const cars = useData((data) => data.cars);
  const spots = useData((data) => data.spots);
  const anchor = useShownPosition((state) => state.anchor);
  const parked = spots
    .filter(hasPin)
    .filter((spot) => spot.status === 'active')
    .reverse();
  const pin = parked.find((spot) => spot.carId === selectedId);
  const main = [pin, anchor].filter((point) => !!point);
  // Another car left in another town must not shrink the way to this one.
  const nearby = parked.filter(
    (spot) => main.length === 0 || main.some((point) => distanceM(point, spot) <= NEARBY_M),
  );
  const camera = useMapView(
    [...main, ...nearby],
    // A new or moved pin is a new subject, so it comes into view wherever the map was left.
    [selectedId, pin?.id, pin?.lat, pin?.lng].join(),
  );
  const markers = parked.map((spot) =>
    spotMarker(
      spot,
      cars.find(({ id }) => id === spot.carId),
      () => navigation.navigate('SpotDetail', { spotId: spot.id }),
    ),
  );
  return <SpotMap live compact camera={camera} markers={markers} controls={<MapTypeToggle />} />;
}
