import {
  fitView,
  isInView,
  MAX_ZOOM,
  metresPerPx,
  offsetsFrom,
  type MapView,
  type Offset,
  type Size,
} from '@/lib/geo/map-view';
import type { PinnedSpot } from '@/lib/records/records';

/** Up to this many spots, each place keeps its own marker at any zoom. */
const FEW = 30;
const REACH_PX = 44;
/** GPS scatters the stays in one bay about this far. */
const ONE_PLACE_M = 20;
const PLACES_ZOOM = 19;
const LEVELS_PER_ZOOM = 4;
const CELL_COLUMNS = 2 ** 22;
const NEARBY_CELLS = [0, -1, 1].flatMap((row) => [0, -1, 1].map((column) => row * CELL_COLUMNS + column));

export interface Cluster {
  /** Newest first. The marker stands on the first. */
  spots: [PinnedSpot, ...PinnedSpot[]];
  /** No zoom would separate them. */
  isOnePlace: boolean;
}

export type Grouping = (view: MapView, size: Size) => Cluster[];

/** One pass, in which a spot joins a cluster within reach or starts its own. */
function gather(spots: PinnedSpot[], origin: MapView): Cluster[] {
  const offsetOf = offsetsFrom(origin);
  const placePx = ONE_PLACE_M / metresPerPx(origin);
  const reachPx = Math.max(REACH_PX, placePx);
  const cells = new Map<number, (Cluster & Offset)[]>();
  const clusters: Cluster[] = [];

  function add(spot: PinnedSpot): void {
    const { x, y } = offsetOf(spot);
    const cell = Math.floor(y / reachPx) * CELL_COLUMNS + Math.floor(x / reachPx);
    for (const step of NEARBY_CELLS) {
      for (const near of cells.get(cell + step) ?? []) {
        const squarePx = (near.x - x) ** 2 + (near.y - y) ** 2;
        if (squarePx > reachPx ** 2) continue;
        near.spots.push(spot);
        near.isOnePlace &&= squarePx <= placePx ** 2;
        return;
      }
    }
    const own: Cluster & Offset = { x, y, spots: [spot], isOnePlace: true };
    cells.set(cell, [...(cells.get(cell) ?? []), own]);
    clusters.push(own);
  }

  spots.forEach(add);
  return clusters;
}

/** Groups spots, given newest first. A zoom level is worked out when it is first shown, so a pan regroups nothing. */
export function groupSpots(spots: PinnedSpot[]): Grouping {
  const [newest] = spots;
  if (!newest) return () => [];
  const { lat, lng } = newest;
  if (spots.length <= FEW) {
    const places = gather(spots, { lat, lng, zoom: MAX_ZOOM });
    return () => places;
  }
  const levels: Cluster[][] = [];
  return (view, size) => {
    const level = Math.ceil(view.zoom * LEVELS_PER_ZOOM);
    const clusters = (levels[level] ??= gather(spots, { lat, lng, zoom: level / LEVELS_PER_ZOOM }));
    return clusters.filter((cluster) => isInView(view, size, cluster.spots[0], REACH_PX / 2));
  };
}

/** The view that fits a cluster's spots, close enough to part its places. */
export const viewOf = (cluster: Cluster, size: Size): MapView => fitView(cluster.spots, size, PLACES_ZOOM);
