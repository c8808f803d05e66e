import type { ReactElement } from 'react';

import { Pill } from '@/components/ui/pill';
import { PillScroller } from '@/components/ui/pill-scroller';
import { useData } from '@/store/persistence/state';
import { selectCar } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

export function CarChips({ selectedId }: { selectedId: string }): ReactElement {
  const cars = useData((data) => data.cars);
  return (
    <PillScroller selectedIndex={cars.findIndex(({ id }) => id === selectedId)}>
      {cars.map(({ id, name, color }) => (
        <Pill
          key={id}
          label={name}
          dot={color}
          selected={id === selectedId}
          onPress={() => runWithErrorToast(() => selectCar(id))}
        />
      ))}
    </PillScroller>
  );
}
