import { isInView, metresPerPx, offsetsFrom, type MapView, type Offset, type Size } from '@/lib/geo/map-view';
import type { PinnedSpot } from '@/lib/records/records';

const REACH_PX = 44;
/** GPS scatters the stays in one bay about this far, so no zoom parts them. */
const ONE_PLACE_M = 20;
const LEVELS_PER_ZOOM = 4;
const CELL_COLUMNS = 2 ** 22;
const NEARBY_CELLS = [0, -1, 1].flatMap((row) => [0, -1, 1].map((column) => row * CELL_COLUMNS + column));

/** Newest first. The marker stands on the first. */
export type Cluster = [PinnedSpot, ...PinnedSpot[]];

export type Grouping = (view: MapView, size: Size) => Cluster[];

/** One pass, in which a spot joins a cluster within reach or starts its own. */
function gather(spots: PinnedSpot[], origin: MapView): Cluster[] {
  const offsetOf = offsetsFrom(origin);
  const reachPx = Math.max(REACH_PX, ONE_PLACE_M / metresPerPx(origin));
  const cells = new Map<number, (Offset & { cluster: Cluster })[]>();
  const clusters: Cluster[] = [];

  function add(spot: PinnedSpot): unknown {
    const { x, y } = offsetOf(spot);
    const cell = Math.floor(y / reachPx) * CELL_COLUMNS + Math.floor(x / reachPx);
    for (const step of NEARBY_CELLS)
      for (const near of cells.get(cell + step) ?? [])
        if ((near.x - x) ** 2 + (near.y - y) ** 2 <= reachPx ** 2) return near.cluster.push(spot);
    const cluster: Cluster = [spot];
    cells.set(cell, [...(cells.get(cell) ?? []), { x, y, cluster }]);
    return clusters.push(cluster);
  }

  spots.forEach(add);
  return clusters;
}

/** Groups spots, given newest first. A zoom level is worked out when it is first shown, so a pan regroups nothing. */
export function groupSpots(spots: PinnedSpot[]): Grouping {
  const [newest] = spots;
  if (!newest) return () => [];
  const { lat, lng } = newest;
  const levels: Cluster[][] = [];
  return (view, size) => {
    const level = Math.floor(view.zoom * LEVELS_PER_ZOOM);
    const clusters = (levels[level] ??= gather(spots, { lat, lng, zoom: level / LEVELS_PER_ZOOM }));
    return clusters.filter(([first]) => isInView(view, size, first, REACH_PX / 2));
  };
}
