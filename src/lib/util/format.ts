import { MINUTE, SECOND } from '@/constants/time';
import type { LatLng } from '@/lib/geo/geo';
import { hasPin } from '@/lib/records/lookup';
import type { Spot, Units } from '@/lib/records/records';

export const METRES_PER_FOOT = 0.3048;
export const METRES_PER_MILE = 1609.344;

export const SOURCE_LABELS: Record<Spot['source'], string> = {
  tap: 'Tap',
  manual: 'Manual',
  auto_bt: 'Auto (Bluetooth)',
  auto_motion: 'Auto (motion)',
};

export const plural = (count: number, noun: string): string => `${count} ${noun}${count === 1 ? '' : 's'}`;

export function formatDistance(metres: number, units: Units): string {
  const [small, smallUnit, large, largeUnit] =
    units === 'metric'
      ? [Math.round(metres), 'm', metres / 1000, 'km']
      : [Math.round(metres / METRES_PER_FOOT), 'ft', metres / METRES_PER_MILE, 'mi'];
  return small < 1000 ? `${small} ${smallUnit}` : `${large.toFixed(large < 100 ? 1 : 0)} ${largeUnit}`;
}

export const formatCoordinates = ({ lat, lng }: LatLng): string => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;
export const formatPlace = (spot: Spot): string =>
  spot.address ?? (hasPin(spot) ? formatCoordinates(spot) : 'No pin');

/** For a note that has only a line or two, so that its last words, such as the bay, still show. */
export const joinLines = (text: string): string => text.replace(/\s*\n\s*/g, ' · ');

export function formatMinutes(totalMinutes: number): string {
  const hours = Math.floor(totalMinutes / 60);
  const minutes = totalMinutes % 60;
  if (hours >= 48) return plural(Math.floor(hours / 24), 'day');
  if (hours === 0) return `${minutes} min`;
  return minutes === 0 ? `${hours} h` : `${hours} h ${minutes} min`;
}

export const formatWalk = (seconds: number): string => `${formatMinutes(Math.ceil(seconds / 60))} walk`;

export const formatSpan = (ms: number): string =>
  ms < MINUTE ? 'under 1 min' : formatMinutes(Math.floor(ms / MINUTE));
export const formatSeconds = (ms: number): string =>
  ms < MINUTE ? `${Math.round(ms / SECOND)} s` : formatSpan(ms);
export const formatAgo = (ms: number): string => (ms < MINUTE ? 'just now' : `${formatSpan(ms)} ago`);
