import type { ReactElement } from 'react';

import { Page } from '@/components/layout/page';
import { Dot } from '@/components/ui/badges';
import { Button } from '@/components/ui/button';
import { ListRow, RowCard } from '@/components/ui/list-row';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { checkRoomForCar } from '@/lib/cars/cars';
import { activeSpot } from '@/lib/records/lookup';
import type { Car, Spot } from '@/lib/records/records';
import { formatPlace, joinLines, plural } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';
import { runWithErrorToast } from '@/store/ui/toast';

const MODE_CAPTIONS: Record<Car['autoMode'], string> = {
  off: 'Automatic detection off',
  bluetooth: 'Detects parking by Bluetooth',
  motion: 'Detects parking by motion',
};

function whereIs(spot: Spot | undefined): string {
  if (!spot) return 'Not parked';
  return ['Parked', formatPlace(spot), joinLines(spot.note)].filter(Boolean).join(' · ');
}

export function CarsPage(): ReactElement {
  const navigation = useAppNavigation();
  const data = useData((all) => all);
  const { cars } = data;
  const add = async (): Promise<void> => {
    checkRoomForCar(cars);
    navigation.navigate('CarSettings', {});
  };
  return (
    <Page
      overline={plural(cars.length, 'car')}
      title="Cars"
      footer={<Button kind="primary" icon="add" label="Add car" onPress={() => runWithErrorToast(add)} />}
    >
      <RowCard>
        {cars.map((car) => (
          <ListRow
            key={car.id}
            title={car.name}
            caption={`${whereIs(activeSpot(data, car.id))}\n${MODE_CAPTIONS[car.autoMode]}`}
            lead={<Dot color={car.color} size={16} />}
            onPress={() => navigation.navigate('CarSettings', { carId: car.id })}
          />
        ))}
      </RowCard>
    </Page>
  );
}
