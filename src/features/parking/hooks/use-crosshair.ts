import { useState } from 'react';

import { useMapView, type MapCamera } from '@/hooks/position/use-map-view';
import type { LatLng } from '@/lib/geo/geo';
import { clampZoom, fromOffset, panned, type MapView, type Offset } from '@/lib/geo/map-view';

import { viewAround, withinReach, type Aim } from '../lib/aim';

const CENTRED: Offset = { x: 0, y: 0 };
// Google's map reports a pinch and a drag alike, and its zoom only roughly.
const PINCH_ZOOM = 0.1;

export interface CrosshairState {
  camera: MapCamera;
  offset: Offset;
  point: LatLng;
  moveTo: (offset: Offset) => void;
  nudge: (by: Offset) => void;
}

export function useCrosshair(start: LatLng | undefined): CrosshairState {
  const { view: opening, size, resize } = useMapView(start ? [start] : []);
  const [moved, setMoved] = useState<Aim | null>(null);
  const origin = { lat: opening.lat, lng: opening.lng };
  const wanted = moved ?? { point: origin, offset: CENTRED, zoom: opening.zoom };
  const aim = { ...wanted, offset: withinReach(wanted.offset, size) };
  const { point, offset } = aim;
  const view = viewAround(aim);

  const zoomTo = (zoom: number): void => setMoved({ ...aim, zoom: clampZoom(zoom) });
  const moveView = (next: MapView | null): void => {
    if (!next) setMoved(null);
    else if (Math.abs(next.zoom - view.zoom) > PINCH_ZOOM) zoomTo(next.zoom);
    else setMoved({ offset, point: fromOffset(next, offset), zoom: next.zoom });
  };
  const moveTo = (dragged: Offset): void => {
    const reached = withinReach(dragged, size);
    setMoved({ ...aim, offset: reached, point: fromOffset(view, reached) });
  };
  return {
    camera: { view, size, resize, isMoved: moved !== null, moveTo: moveView, zoomTo },
    offset,
    point,
    moveTo,
    nudge: (by) => moveView(panned(view, by)),
  };
}
