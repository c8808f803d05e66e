import type { Place } from '@/lib/records/records';
import { clamp } from '@/lib/util/clamp';

import { distanceM, toRadians, wrap180, type LatLng } from './geo';

const OFF_ROUTE_M = 30;

export interface RouteCache {
  spotId: string;
  polyline: [lat: number, lng: number][];
  steps: { instruction: string; distanceM: number }[];
  totalM: number;
  durationS: number;
}

export interface RouteProgress {
  instruction: string;
  remainingM: number;
  remainingS: number;
}

export const routePoints = (route: RouteCache): LatLng[] =>
  route.polyline.map(([lat, lng]) => ({ lat, lng }));

function nearestOnLeg(from: LatLng, to: LatLng, point: LatLng): LatLng {
  const squeeze = Math.cos(toRadians(from.lat));
  const east = wrap180(to.lng - from.lng);
  const north = to.lat - from.lat;
  const along = wrap180(point.lng - from.lng) * east * squeeze ** 2 + (point.lat - from.lat) * north;
  const share = clamp(along / ((east * squeeze) ** 2 + north ** 2 || 1), 0, 1);
  return { lat: from.lat + north * share, lng: from.lng + east * share };
}

/** How far along the route the walker is, or null once they have left it. */
export function routeProgress(route: RouteCache, walker: Place): RouteProgress | null {
  const points = routePoints(route);
  let lengthM = 0;
  let best = { offM: Infinity, walkedM: 0 };
  points.slice(1).forEach((to, index) => {
    const from = points[index] ?? to;
    const nearest = nearestOnLeg(from, to, walker);
    const offM = distanceM(nearest, walker);
    if (offM <= best.offM) best = { offM, walkedM: lengthM + distanceM(from, nearest) };
    lengthM += distanceM(from, to);
  });
  if (lengthM === 0 || best.offM > OFF_ROUTE_M + Math.min(walker.accuracyM ?? 0, OFF_ROUTE_M)) return null;

  const done = best.walkedM / lengthM;
  let stepEndM = 0;
  const step =
    route.steps.find((next) => (stepEndM += next.distanceM) > done * route.totalM) ?? route.steps.at(-1);
  return {
    instruction: step?.instruction ?? 'Follow the route',
    remainingM: route.totalM * (1 - done),
    remainingS: route.durationS * (1 - done),
  };
}
