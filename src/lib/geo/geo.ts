import { LONGEST_WALK_S } from '@/constants/limits';

export interface LatLng {
  lat: number;
  lng: number;
}

export const EARTH_RADIUS_M = 6_371_008.8;
export const toRadians = (degrees: number): number => (degrees * Math.PI) / 180;
export const toDegrees = (radians: number): number => (radians * 180) / Math.PI;

const wrap360 = (degrees: number): number => ((degrees % 360) + 360) % 360;

/** The same angle within -180..180: the short way round. */
export const wrap180 = (degrees: number): number => wrap360(degrees + 180) - 180;

export function distanceM(from: LatLng, to: LatLng): number {
  const haversine =
    Math.sin(toRadians(to.lat - from.lat) / 2) ** 2 +
    Math.cos(toRadians(from.lat)) *
      Math.cos(toRadians(to.lat)) *
      Math.sin(toRadians(to.lng - from.lng) / 2) ** 2;
  return 2 * EARTH_RADIUS_M * Math.asin(Math.min(1, Math.sqrt(haversine)));
}

/** A second for each straight metre, which allows for corners. Null beyond what anyone would walk. */
export const walkingSeconds = (metres: number): number | null =>
  Math.round(metres) <= LONGEST_WALK_S ? Math.round(metres) : null;

/** Initial great-circle bearing, clockwise from true north. */
export function bearingDeg(from: LatLng, to: LatLng): number {
  const fromLat = toRadians(from.lat);
  const toLat = toRadians(to.lat);
  const across = toRadians(to.lng - from.lng);
  const east = Math.sin(across) * Math.cos(toLat);
  const north = Math.cos(fromLat) * Math.sin(toLat) - Math.sin(fromLat) * Math.cos(toLat) * Math.cos(across);
  return wrap360(toDegrees(Math.atan2(east, north)));
}

const POINTS = ['north', 'north-east', 'east', 'south-east', 'south', 'south-west', 'west', 'north-west'];

export const compassWord = (bearing: number): string =>
  POINTS[Math.round(wrap360(bearing) / 45) % 8] ?? 'north';
