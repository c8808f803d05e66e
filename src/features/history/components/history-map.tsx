import { useDeferredValue, useMemo, type ReactElement } from 'react';

import type { MapMarker } from '@/components/map/map-types';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { useMapView } from '@/hooks/position/use-map-view';
import { usePalette } from '@/hooks/ui/use-palette';
import type { Spot } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';

import { groupSpots, isCluster, type Cluster } from '../lib/clusters';

const NONE: Spot[] = [];

interface HistoryMapProps {
  spots: Spot[];
  carId: string | null;
  onOpen: (spot: Spot) => void;
}

export function HistoryMap({ spots: latest, carId, onOpen }: HistoryMapProps): ReactElement {
  const palette = usePalette();
  const cars = useData((data) => data.cars);
  // Deferred, so that the rows never wait for the markers.
  const spots = useDeferredValue(latest, NONE);
  const camera = useMapView(spots, carId);
  const group = useMemo(() => groupSpots(spots), [spots]);

  const clusterMarker = ({ open, ...cluster }: Cluster): MapMarker => ({
    ...cluster,
    label: `${cluster.count} spots`,
    name: `${cluster.count} spots, zoom in`,
    color: palette.accentFill,
    onPress: () => {
      const next = open();
      return 'spot' in next
        ? onOpen(next.spot)
        : camera.moveTo({ lat: cluster.lat, lng: cluster.lng, zoom: next.zoom });
    },
  });
  const pinMarker = (spot: Spot): MapMarker =>
    spotMarker(
      spot,
      cars.find(({ id }) => id === spot.carId),
      () => onOpen(spot),
    );

  const markers = group(camera.view, camera.size).map((item) =>
    isCluster(item) ? clusterMarker(item) : pinMarker(item),
  );
  return <SpotMap camera={camera} markers={markers} />;
}
