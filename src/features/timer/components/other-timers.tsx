import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Dot } from '@/components/ui/badges';
import { RowCard } from '@/components/ui/list-row';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { SPACE, TOUCH } from '@/constants/metrics';
import { activeSpot, currentTimer } from '@/lib/records/lookup';
import type { Car } from '@/lib/records/records';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { useData } from '@/store/persistence/state';
import { selectCar } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

import { TimeLeft } from './timer-status';

function OtherTimer({ car: { id, name, color } }: { car: Car }): ReactElement | null {
  const timer = useData((data) => currentTimer(data, activeSpot(data, id)?.id));
  const ringingId = useAlarms(({ ringing }) => ringing?.timer?.id);
  if (!timer || timer.id === ringingId) return null;
  return (
    <RowCard>
      <SpringPressable style={styles.row} onPress={() => runWithErrorToast(() => selectCar(id))}>
        <Dot color={color} />
        <AppText kind="label" color="secondary" numberOfLines={1} style={styles.name}>
          {name}
        </AppText>
        <TimeLeft timer={timer} kind="strong" />
      </SpringPressable>
    </RowCard>
  );
}

/** A line for each other car's timer. The name gives way, so that the time always shows. */
export function OtherTimers({ exceptCarId }: { exceptCarId: string }): ReactElement[] {
  const cars = useData((data) => data.cars);
  return cars.filter(({ id }) => id !== exceptCarId).map((car) => <OtherTimer key={car.id} car={car} />);
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    minHeight: TOUCH,
    paddingHorizontal: SPACE.md,
  },
  name: { flex: 1 },
});
