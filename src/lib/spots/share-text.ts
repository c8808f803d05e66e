import { linkPoint, webMapLink } from '@/lib/geo/map-links';
import { toMs, type Spot } from '@/lib/records/records';
import { formatDate } from '@/lib/util/format-time';

export function shareText(spot: Spot): string {
  const opening =
    spot.status === 'active'
      ? 'My car is parked here'
      : `My car was parked here on ${formatDate(toMs(spot.savedAt))}`;
  const address = spot.address ? ` ${spot.address}` : '';
  const note = spot.note ? `\n${spot.note}` : '';
  return `${opening}: ${linkPoint(spot)}${address}\n${webMapLink(spot)}${note}`;
}
