import type { ReactElement } from 'react';

import { useData, useStore } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

import { Banner } from './banner';

/** Shown until acknowledged, because the damage may have been found while the app was closed. */
export function DamageBanner(): ReactElement | null {
  const copies = useStore((state) => state.damagedCopies);
  const seen = useData((data) => data.settings.damageSeen);
  if (copies <= seen) return null;
  return (
    <Banner
      actions={[
        { label: 'Got it', onPress: () => runWithErrorToast(() => updateSettings({ damageSeen: copies })) },
      ]}
    >
      Some saved data was damaged. Everything readable has been loaded, and a copy of the rest is kept on this
      device.
    </Banner>
  );
}
