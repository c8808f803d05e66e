import type { LatLng } from '@/lib/geo/geo';
import { panned, type MapView, type Offset, type Size } from '@/lib/geo/map-view';
import { clamp } from '@/lib/util/clamp';

export const CROSSHAIR_PX = 72;
const BUTTONS_PX = 56;

/** The chosen point comes first and the map is fitted around it, so that no zoom or resize can change it. */
export interface Aim {
  point: LatLng;
  /** Where on the map the crosshair is drawn. */
  offset: Offset;
  zoom: number;
}

/** The nearest place where the whole crosshair shows, below the map's buttons. */
export function withinReach({ x, y }: Offset, { width, height }: Size): Offset {
  const across = (width - CROSSHAIR_PX) / 2;
  const down = (height - CROSSHAIR_PX) / 2;
  return { x: clamp(x, -across, across), y: clamp(y, BUTTONS_PX - down, down) };
}

export const viewAround = ({ point, offset, zoom }: Aim): MapView =>
  panned({ lat: point.lat, lng: point.lng, zoom }, { x: -offset.x, y: -offset.y });
