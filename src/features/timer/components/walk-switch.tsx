import type { ReactElement } from 'react';

import { ListRow, RowCard } from '@/components/ui/list-row';
import { useData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

import { WALK_HINT } from '../lib/timer-feedback';

export function WalkSwitch(): ReactElement {
  const isOn = useData((data) => data.settings.allowsForWalk);
  return (
    <RowCard>
      <ListRow
        isSwitch
        isFinal={isOn}
        checked={isOn}
        title="Allow for my walk back"
        caption={WALK_HINT}
        onPress={() => runWithErrorToast(() => updateSettings({ allowsForWalk: !isOn }))}
      />
    </RowCard>
  );
}
