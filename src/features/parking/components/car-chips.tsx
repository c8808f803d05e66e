import type { ReactElement } from 'react';

import { Pill } from '@/components/ui/pill';
import { PillScroller } from '@/components/ui/pill-scroller';
import { timeLeftText } from '@/features/timer';
import { useClockValue } from '@/hooks/use-clock-value';
import { activeSpot, currentTimer } from '@/lib/records/lookup';
import type { Car } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

function CarChip({ car: { id, name, color }, selected }: { car: Car; selected: boolean }): ReactElement {
  const timer = useData((data) => currentTimer(data, activeSpot(data, id)?.id));
  const label = useClockValue((now) => (timer ? `${name} · ${timeLeftText(timer, now)}` : name));
  return (
    <Pill
      label={label}
      dot={color}
      selected={selected}
      onPress={() => runWithErrorToast(() => updateSettings({ selectedCarId: id }))}
    />
  );
}

export function CarChips({ selectedId }: { selectedId: string }): ReactElement {
  const cars = useData((data) => data.cars);
  return (
    <PillScroller selectedIndex={cars.findIndex(({ id }) => id === selectedId)}>
      {cars.map((car) => (
        <CarChip key={car.id} car={car} selected={car.id === selectedId} />
      ))}
    </PillScroller>
  );
}
