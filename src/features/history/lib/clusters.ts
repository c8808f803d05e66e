import Supercluster from 'supercluster';

import type { LatLng } from '@/lib/geo/geo';
import { clampZoom, fitView, viewBounds, type MapView, type Size } from '@/lib/geo/map-view';
import type { Spot } from '@/lib/records/records';

const CLUSTER_ABOVE = 100;
const MAX_MARKERS = 200;
const DEEPEST_ZOOM = 18;
const OPENING_ZOOM_STEP = 2;

export interface Cluster extends LatLng {
  id: string;
  count: number;
  /** The zoom that shows it closer, or a spot of its own where no zoom would split it. */
  open: () => { zoom: number } | { spot: Spot };
}

export type Grouping = (view: MapView, size: Size) => (Spot | Cluster)[];

type Index = Supercluster<{ spot: Spot }>;

export const isCluster = (item: Spot | Cluster): item is Cluster => 'open' in item;

function openCluster(index: Index, id: number, view: MapView, size: Size): ReturnType<Cluster['open']> {
  const spots = index.getLeaves(id, Infinity).map(({ properties }) => properties.spot);
  if (spots[0] && view.zoom >= DEEPEST_ZOOM + 1) return { spot: spots[0] };
  const zoom = Math.max(fitView(spots, size).zoom, clampZoom(view.zoom + OPENING_ZOOM_STEP));
  return { zoom };
}

/** Indexes a zoom level when it is first shown: all of them at once would hold up the screen. */
export function groupSpots(spots: Spot[]): Grouping {
  if (spots.length <= CLUSTER_ABOVE) return () => spots;
  const points = spots.map((spot) => ({
    type: 'Feature' as const,
    properties: { spot },
    geometry: { type: 'Point' as const, coordinates: [spot.lng, spot.lat] },
  }));
  const levels: Index[] = [];

  function groupAt(zoom: number, view: MapView, size: Size): (Spot | Cluster)[] {
    const level = Math.min(zoom, DEEPEST_ZOOM);
    const options = { radius: 56, extent: 256, minZoom: level, maxZoom: level };
    const index = (levels[level] ??= new Supercluster<{ spot: Spot }>(options).load(points));
    const features = index.getClusters(viewBounds(view, size), zoom);
    if (features.length > MAX_MARKERS && zoom > 0) return groupAt(zoom - 1, view, size);
    return features.map(({ properties, geometry }) => {
      if (!('cluster' in properties)) return properties.spot;
      const [lng = 0, lat = 0] = geometry.coordinates;
      const { cluster_id: id, point_count: count } = properties;
      return { id: `cluster-${id}`, lat, lng, count, open: () => openCluster(index, id, view, size) };
    });
  }
  return (view, size) => groupAt(Math.floor(view.zoom), view, size);
}
