import type { ReactElement } from 'react';

import { MapTypeToggle } from '@/components/map/map-type-toggle';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { useMapView } from '@/hooks/position/use-map-view';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useData } from '@/store/persistence/state';

export function ParkedCarsMap({ selectedId }: { selectedId: string }): ReactElement {
  const navigation = useAppNavigation();
  const cars = useData((data) => data.cars);
  const spots = useData((data) => data.spots);
  const anchor = useShownPosition((state) => state.anchor);
  const parked = spots.filter((spot) => spot.status === 'active');
  // Another car left in another town must not shrink the way to this one.
  const camera = useMapView(
    [...parked.filter((spot) => spot.carId === selectedId), ...(anchor ? [anchor] : [])],
    selectedId,
  );
  const markers = parked.map((spot) =>
    spotMarker(
      spot,
      cars.find(({ id }) => id === spot.carId),
      () => navigation.navigate('SpotDetail', { spotId: spot.id }),
    ),
  );
  return <SpotMap live camera={camera} markers={markers} controls={<MapTypeToggle />} />;
}
