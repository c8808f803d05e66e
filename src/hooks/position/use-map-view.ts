import { useState } from 'react';

import type { LatLng } from '@/lib/geo/geo';
import { clampZoom, fitView, type MapView, type Size } from '@/lib/geo/map-view';

const UNMEASURED: Size = { width: 360, height: 360 };

export interface MapCamera {
  view: MapView;
  size: Size;
  isMoved: boolean;
  /** Null goes back to showing every point. */
  moveTo: (view: MapView | null) => void;
  zoomTo: (zoom: number) => void;
  resize: (size: Size) => void;
}

/** A camera that frames the points until the driver moves it, and again when its subject changes. */
export function useMapView(points: LatLng[], subject?: unknown, closestZoom?: number): MapCamera {
  const [size, setSize] = useState(UNMEASURED);
  const [moved, moveTo] = useState<MapView | null>(null);
  const [framed, setFramed] = useState(subject);
  if (subject !== framed) {
    setFramed(subject);
    moveTo(null);
  }
  const view = moved ?? fitView(points, size, closestZoom);
  const zoomTo = (zoom: number): void => moveTo({ ...view, zoom: clampZoom(zoom) });
  const resize = ({ width, height }: Size): void => {
    // A hidden screen measures zero.
    if (width > 0 && height > 0)
      setSize((old) => (old.width === width && old.height === height ? old : { width, height }));
  };
  return { view, size, isMoved: moved !== null, moveTo, zoomTo, resize };
}
