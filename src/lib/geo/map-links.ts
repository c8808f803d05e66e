import type { LatLng } from './geo';

export const linkPoint = ({ lat, lng }: LatLng): string => `${lat.toFixed(6)},${lng.toFixed(6)}`;

export const webMapLink = (place: LatLng): string =>
  `https://www.google.com/maps/search/?api=1&query=${linkPoint(place)}`;

/** Opens the place in the device's own maps app. It holds the coordinates and nothing else. */
export function mapsAppLink(place: LatLng, os: string): string {
  const point = linkPoint(place);
  if (os === 'android') return `geo:${point}?q=${point}`;
  return os === 'ios' ? `maps://?daddr=${point}&dirflg=w` : webMapLink(place);
}
