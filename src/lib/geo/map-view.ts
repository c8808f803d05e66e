import { clamp } from '@/lib/util/clamp';

import { EARTH_RADIUS_M, toDegrees, toRadians, wrap180, type LatLng } from './geo';

export interface Size {
  width: number;
  height: number;
}

/** Pixels right of and below the map's centre. */
export interface Offset {
  x: number;
  y: number;
}

/** A Web Mercator camera, with zoom as Google Maps counts it. */
export interface MapView extends LatLng {
  zoom: number;
}

const MAX_ZOOM = 21;
const MIN_ZOOM = 0;
const STREET_ZOOM = 17;
const MAX_LAT = 89.999;
// Beside the corner button, and with room for a pin to stand at the top or for the scale at the bottom.
const FIT_MARGIN = { sidePx: 76, endPx: 38, endShare: 0.14 };
const WORLD: MapView = { lat: 20, lng: 0, zoom: 1 };

const pxPerDegree = (zoom: number): number => (256 * 2 ** zoom) / 360;
const mercator = (lat: number): number =>
  toDegrees(Math.asinh(Math.tan(toRadians(clamp(lat, -MAX_LAT, MAX_LAT)))));
const fromMercator = (y: number): number =>
  clamp(toDegrees(Math.atan(Math.sinh(toRadians(y)))), -MAX_LAT, MAX_LAT);

/** `toOffset` for many points, with the view's share of the sums done once. */
export function offsetsFrom(view: MapView): (point: LatLng) => Offset {
  const scale = pxPerDegree(view.zoom);
  const middle = mercator(view.lat);
  return (point) => ({ x: wrap180(point.lng - view.lng) * scale, y: (middle - mercator(point.lat)) * scale });
}

export const toOffset = (view: MapView, point: LatLng): Offset => offsetsFrom(view)(point);

/** Pixels from the map's top left corner. */
export function toPixel(view: MapView, size: Size, point: LatLng): Offset {
  const { x, y } = toOffset(view, point);
  return { x: size.width / 2 + x, y: size.height / 2 + y };
}

/** An SVG path of grid lines that are fixed to the ground, so that they move with it. */
export function gridLines(view: MapView, size: Size, stepPx: number): string {
  const origin = toPixel(view, size, { lat: 0, lng: 0 });
  let path = '';
  for (let x = origin.x % stepPx; x < size.width; x += stepPx) path += `M${x.toFixed(1)} 0V${size.height}`;
  for (let y = origin.y % stepPx; y < size.height; y += stepPx) path += `M0 ${y.toFixed(1)}H${size.width}`;
  return path;
}

export function fromOffset(view: MapView, { x, y }: Offset): LatLng {
  if (x === 0 && y === 0) return { lat: view.lat, lng: view.lng };
  const scale = pxPerDegree(view.zoom);
  return { lat: fromMercator(mercator(view.lat) - y / scale), lng: wrap180(view.lng + x / scale) };
}

export const panned = (view: MapView, by: Offset): MapView => ({ ...fromOffset(view, by), zoom: view.zoom });
export const clampZoom = (zoom: number): number => clamp(zoom, MIN_ZOOM, MAX_ZOOM);
export const zoomForSpan = (degrees: number, px: number): number => Math.log2(px / degrees / pxPerDegree(0));

export const metresPerPx = (view: MapView): number =>
  (toRadians(1) * EARTH_RADIUS_M * Math.cos(toRadians(view.lat))) / pxPerDegree(view.zoom);

/** The closest view, by default down to street level, that shows every point. */
export function fitView(points: LatLng[], size: Size, closest = STREET_ZOOM): MapView {
  const [first] = points;
  if (!first) return WORLD;
  let [west, east, south, north] = [0, 0, first.lat, first.lat];
  for (const point of points) {
    // Measured from the first point, so that a set astride the date line stays together.
    const across = wrap180(point.lng - first.lng);
    west = Math.min(west, across);
    east = Math.max(east, across);
    south = Math.min(south, point.lat);
    north = Math.max(north, point.lat);
  }
  if (west === east && south === north) return { lat: first.lat, lng: first.lng, zoom: closest };
  const endPx = Math.max(FIT_MARGIN.endPx, FIT_MARGIN.endShare * size.height);
  const zoom = Math.min(
    zoomForSpan(east - west, Math.max(size.width - 2 * FIT_MARGIN.sidePx, 1)),
    zoomForSpan(mercator(north) - mercator(south), Math.max(size.height - 2 * endPx, 1)),
  );
  return {
    lat: fromMercator((mercator(north) + mercator(south)) / 2),
    lng: wrap180(first.lng + (west + east) / 2),
    zoom: clamp(zoom, MIN_ZOOM, closest),
  };
}

export function isInView(view: MapView, size: Size, point: LatLng, slackPx: number): boolean {
  const { x, y } = toOffset(view, point);
  return Math.abs(x) <= size.width / 2 + slackPx && Math.abs(y) <= size.height / 2 + slackPx;
}
