import type { ReactElement } from 'react';

import { RoundButton } from '@/components/ui/round-button';
import { useData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

export function MapTypeToggle(): ReactElement {
  const isSatellite = useData((data) => data.settings.mapType === 'satellite');
  return (
    <RoundButton
      label={isSatellite ? 'Switch from satellite to normal map' : 'Switch to satellite map'}
      icon={isSatellite ? 'map-outline' : 'earth'}
      onPress={() =>
        runWithErrorToast(() => updateSettings({ mapType: isSatellite ? 'standard' : 'satellite' }))
      }
    />
  );
}
