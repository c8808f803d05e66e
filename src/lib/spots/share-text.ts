import { toMs, type Spot } from '@/lib/records/records';
import { formatDate } from '@/lib/util/format';

export function shareText(spot: Spot): string {
  const point = `${spot.lat.toFixed(6)},${spot.lng.toFixed(6)}`;
  const opening =
    spot.status === 'active'
      ? 'My car is parked here'
      : `My car was parked here on ${formatDate(toMs(spot.savedAt))}`;
  const address = spot.address ? ` ${spot.address}` : '';
  const note = spot.note ? `\n${spot.note}` : '';
  return `${opening}: ${point}${address}\nhttps://www.google.com/maps/search/?api=1&query=${point}${note}`;
}
