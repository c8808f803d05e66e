import type { ReactElement } from 'react';

import { Pill, PillScroller } from '@/components/ui/pill';
import { useData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

export function CarChips({ selectedId }: { selectedId: string }): ReactElement {
  const cars = useData((data) => data.cars);
  return (
    <PillScroller>
      {cars.map(({ id, name, color }) => (
        <Pill
          key={id}
          label={name}
          dot={color}
          selected={id === selectedId}
          onPress={() => runWithErrorToast(() => updateSettings({ selectedCarId: id }))}
        />
      ))}
    </PillScroller>
  );
}
