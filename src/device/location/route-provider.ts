import type { LatLng } from '@/lib/geo/geo';
import type { RouteCache } from '@/lib/geo/walking-route';

interface RouteProvider {
  getRoute(from: LatLng, to: LatLng & { id: string }): Promise<RouteCache>;
}

/** The app uses no routing service, so Navigate stays in compass mode. */
export const routeProvider: RouteProvider = {
  getRoute: () => Promise.reject(new Error('unreachable')),
};
