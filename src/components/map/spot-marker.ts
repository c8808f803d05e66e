import { DARK } from '@/constants/colors';
import type { Car, PinnedSpot } from '@/lib/records/records';

import type { MapMarker } from './map-types';

export function spotMarker(
  { id, lat, lng, status }: PinnedSpot,
  car: Car | undefined,
  onPress: () => unknown,
): MapMarker {
  const label = car?.name ?? 'Car';
  return {
    id,
    lat,
    lng,
    label,
    name: `${label} parking spot`,
    color: car?.color ?? DARK.accentFill,
    isPast: status !== 'active',
    onPress,
  };
}
