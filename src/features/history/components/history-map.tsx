import { useMemo, type ReactElement } from 'react';

import type { MapMarker } from '@/components/map/map-types';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { useMapView } from '@/hooks/position/use-map-view';
import { usePalette } from '@/hooks/ui/use-palette';
import { hasPin } from '@/lib/records/lookup';
import { toMs, type PinnedSpot, type Spot } from '@/lib/records/records';
import { formatDate } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';

import { groupSpots, type Cluster } from '../lib/clusters';

/** The map opens no closer than this, so that a car park is one group. */
const DISTRICT_ZOOM = 15;
const BAYS_ZOOM = 19;

interface HistoryMapProps {
  spots: Spot[];
  /** The group that was tapped, if any. The map zooms to it. */
  group: Spot[];
  /** The map goes back to its own framing whenever this changes. */
  subject: unknown;
  onOpen: (spot: Spot) => void;
  onGroup: (spots: Spot[]) => void;
}

export function HistoryMap({ spots, group, subject, onOpen, onGroup }: HistoryMapProps): ReactElement {
  const palette = usePalette();
  const cars = useData((data) => data.cars);
  const pinned = useMemo(() => spots.filter(hasPin), [spots]);
  const isZoomed = group.length > 0;
  const camera = useMapView(
    isZoomed ? group.filter(hasPin) : pinned,
    subject,
    isZoomed ? BAYS_ZOOM : DISTRICT_ZOOM,
  );
  // A parked car is never hidden in a group.
  const parked = useMemo(() => pinned.filter((spot) => spot.status === 'active'), [pinned]);
  const clustersIn = useMemo(() => groupSpots(pinned.filter((spot) => spot.status !== 'active')), [pinned]);

  const pinMarker = (spot: PinnedSpot): MapMarker => {
    const car = cars.find(({ id }) => id === spot.carId);
    return { ...spotMarker(spot, car, () => onOpen(spot)), detail: formatDate(toMs(spot.savedAt)) };
  };
  const clusterMarker = (cluster: Cluster): MapMarker => {
    const [{ id, lat, lng }, count] = [cluster[0], cluster.length];
    if (count === 1) return pinMarker(cluster[0]);
    const label = `${count} spots`;
    const onPress = (): void => onGroup(cluster);
    return { id, lat, lng, count, label, name: `${label}, list them`, color: palette.accentFill, onPress };
  };

  const markers = [...parked.map(pinMarker), ...clustersIn(camera.view, camera.size).map(clusterMarker)];
  return <SpotMap camera={camera} markers={markers} />;
}
