import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import type { Car } from '@/lib/records/records';
import { plural } from '@/lib/util/format';
import { deleteCar } from '@/store/cars/car-actions';
import { loadAllSpots } from '@/store/spots/history-actions';
import { confirm } from '@/store/ui/confirm';
import { toastSpotEnded } from '@/store/ui/parking-feedback';
import { runWithErrorToast } from '@/store/ui/toast';

export function DeleteCarButton({ car, onDeleted }: { car: Car; onDeleted: () => void }): ReactElement {
  const remove = async (): Promise<void> => {
    const count = (await loadAllSpots()).filter((spot) => spot.carId === car.id).length;
    const body =
      count === 0
        ? 'It has no saved spots.'
        : `This also deletes its ${plural(count, 'spot')}, with any photos and timer. It cannot be undone.`;
    if (!(await confirm({ title: `Delete ${car.name}?`, body, yes: 'Delete', destructive: true }))) return;
    toastSpotEnded('Car deleted', await deleteCar(car.id));
    onDeleted();
  };
  return (
    <Button kind="danger" icon="trash-outline" label="Delete car" onPress={() => runWithErrorToast(remove)} />
  );
}
