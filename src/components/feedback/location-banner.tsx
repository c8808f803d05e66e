import type { ReactElement } from 'react';

import { locator } from '@/device/location/location';
import type { LocationAccess } from '@/lib/geo/fix';
import { resolveLocationAccess, usePosition } from '@/store/position/position';
import { runWithErrorToast } from '@/store/ui/toast';

import { Banner } from './banner';

const BY_HAND = 'You can still place the car on the map.';

const MESSAGES: Record<Exclude<LocationAccess, 'granted'>, string> = {
  unasked: 'Saving with one tap and finding the car need your location.',
  denied: `Location access is denied. ${locator.settings.hint}. ${BY_HAND}`,
  approximate:
    'Only approximate location is allowed, which can be far from the car. Turn on precise location in Settings.',
  'services-off': `Location services are off. Turn them on in Settings. ${BY_HAND}`,
};

export function LocationBanner(): ReactElement | null {
  const access = usePosition((state) => state.access);
  if (!access || access === 'granted') return null;
  const label = access === 'unasked' ? 'Allow location' : locator.settings.label;
  return (
    <Banner actions={[{ label, onPress: () => runWithErrorToast(resolveLocationAccess) }]}>
      {MESSAGES[access]}
    </Banner>
  );
}
