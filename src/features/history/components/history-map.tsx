import { useDeferredValue, useMemo, type ReactElement } from 'react';

import type { MapMarker } from '@/components/map/map-types';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { useMapView } from '@/hooks/position/use-map-view';
import { usePalette } from '@/hooks/ui/use-palette';
import { toMs, type PinnedSpot } from '@/lib/records/records';
import { formatDate } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';

import { groupSpots, viewOf, type Cluster } from '../lib/clusters';

const NONE: PinnedSpot[] = [];

interface HistoryMapProps {
  spots: PinnedSpot[];
  carId: string | null;
  onOpen: (spot: PinnedSpot) => void;
  /** For stays that no zoom would separate. */
  onList: (spots: PinnedSpot[]) => void;
}

export function HistoryMap({ spots: latest, carId, onOpen, onList }: HistoryMapProps): ReactElement {
  const palette = usePalette();
  const cars = useData((data) => data.cars);
  // Deferred, so that the rows never wait for the markers.
  const spots = useDeferredValue(latest, NONE);
  const camera = useMapView(spots, carId);
  // A parked car is never hidden in a group.
  const parked = useMemo(() => spots.filter((spot) => spot.status === 'active'), [spots]);
  const group = useMemo(() => groupSpots(spots.filter((spot) => spot.status !== 'active')), [spots]);

  const pinMarker = (spot: PinnedSpot): MapMarker => {
    const car = cars.find(({ id }) => id === spot.carId);
    return { ...spotMarker(spot, car, () => onOpen(spot)), detail: formatDate(toMs(spot.savedAt)) };
  };
  const clusterMarker = (cluster: Cluster): MapMarker => {
    const [newest] = cluster.spots;
    const count = cluster.spots.length;
    if (count === 1) return pinMarker(newest);
    return {
      id: newest.id,
      lat: newest.lat,
      lng: newest.lng,
      count,
      label: `${count} spots`,
      name: `${count} spots, ${cluster.isOnePlace ? 'list them' : 'zoom in'}`,
      color: palette.accentFill,
      onPress: () =>
        cluster.isOnePlace ? onList(cluster.spots) : camera.moveTo(viewOf(cluster, camera.size)),
    };
  };

  const markers = [...parked.map(pinMarker), ...group(camera.view, camera.size).map(clusterMarker)];
  return <SpotMap camera={camera} markers={markers} />;
}
