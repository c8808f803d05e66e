import { linkPoint, webMapLink } from '@/lib/geo/map-links';
import { currentTimer, findCar, hasPin, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type AppData, type Spot } from '@/lib/records/records';
import { formatDate, formatDateTime } from '@/lib/util/format-time';

export function shareText(data: AppData, spot: Spot, now: number): string {
  const here = hasPin(spot) ? ' here' : '';
  const opening =
    spot.status === 'active'
      ? `My car is parked${here}`
      : `My car was parked${here} on ${formatDate(toMs(spot.savedAt))}`;
  const timer = currentTimer(data, spot.id);
  const ends = hasTimeLeft(timer, now) ? 'ends' : 'ended';
  return [
    hasPin(spot) ? `${opening}: ${linkPoint(spot)} ${spot.address ?? ''}`.trim() : `${opening}.`,
    hasPin(spot) && webMapLink(spot),
    spot.note,
    `Car: ${findCar(data, spot.carId)?.name}`,
    timer && `Parking ${ends} at ${formatDateTime(toMs(timer.expiresAt), now)}`,
  ]
    .filter(Boolean)
    .join('\n');
}
