import type { Spot } from '@/lib/records/records';

export function shareText(spot: Spot): string {
  const point = `${spot.lat.toFixed(6)},${spot.lng.toFixed(6)}`;
  const address = spot.address ? ` ${spot.address}` : '';
  return `My car is parked here: ${point}${address}\nhttps://www.google.com/maps/search/?api=1&query=${point}`;
}
