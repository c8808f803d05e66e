import { DAY, MINUTE, SECOND } from '@/constants/time';
import type { LatLng } from '@/lib/geo/geo';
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
export const twoDigits = (value: number): string => String(value).padStart(2, '0');

export function formatDistance(metres: number, units: Units): string {
  const [small, smallUnit, large, largeUnit] =
    units === 'metric'
      ? [Math.round(metres), 'm', metres / 1000, 'km']
      : [Math.round(metres / METRES_PER_FOOT), 'ft', metres / METRES_PER_MILE, 'mi'];
  return small < 1000 ? `${small} ${smallUnit}` : `${large.toFixed(large < 100 ? 1 : 0)} ${largeUnit}`;
}

export const formatCoordinates = ({ lat, lng }: LatLng): string => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;
export const formatPlace = (spot: Spot): string => spot.address ?? formatCoordinates(spot);

export function formatMinutes(totalMinutes: number): string {
  const hours = Math.floor(totalMinutes / 60);
  const minutes = totalMinutes % 60;
  if (hours >= 48) return plural(Math.floor(hours / 24), 'day');
  if (hours === 0) return `${minutes} min`;
  return minutes === 0 ? `${hours} h` : `${hours} h ${minutes} min`;
}

export const formatSpan = (ms: number): string =>
  ms < MINUTE ? 'under 1 min' : formatMinutes(Math.floor(ms / MINUTE));
export const formatAgo = (ms: number): string => (ms < MINUTE ? 'just now' : `${formatSpan(ms)} ago`);

export function formatStopwatch(ms: number): string {
  const seconds = Math.max(0, Math.ceil(ms / SECOND));
  const tail = `${twoDigits(Math.floor(seconds / 60) % 60)}:${twoDigits(seconds % 60)}`;
  return seconds >= 3600 ? `${Math.floor(seconds / 3600)}:${tail}` : tail;
}

// No cached Intl formatter: it would keep the time zone it was made in.
export const formatTime = (ms: number): string =>
  new Date(ms).toLocaleTimeString(undefined, { hour: 'numeric', minute: '2-digit' });

export const formatDate = (ms: number): string =>
  new Date(ms).toLocaleDateString(undefined, { day: 'numeric', month: 'short', year: 'numeric' });

function calendarDay(ms: number): number {
  const date = new Date(ms);
  return Date.UTC(date.getFullYear(), date.getMonth(), date.getDate()) / DAY;
}

/** The time, with the day unless it is today. */
export function formatDateTime(ms: number, now: number): string {
  const days = calendarDay(ms) - calendarDay(now);
  if (days === 0) return formatTime(ms);
  return days === 1 ? `${formatTime(ms)} tomorrow` : `${formatDate(ms)}, ${formatTime(ms)}`;
}
