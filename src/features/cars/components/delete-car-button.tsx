import type { ReactElement } from 'react';

import { Button } from '@/components/button';
import { tellEnded } from '@/hooks/parking-feedback';
import { confirm } from '@/hooks/use-confirm';
import { attempt } from '@/hooks/use-toast';
import { plural } from '@/lib/format';
import type { Car } from '@/lib/records';
import { deleteCar, loadAllSpots } from '@/store/history-actions';

export function DeleteCarButton({ car, onDeleted }: { car: Car; onDeleted: () => void }): ReactElement {
  const remove = async (): Promise<void> => {
    const count = (await loadAllSpots()).filter((spot) => spot.carId === car.id).length;
    const body =
      count === 0
        ? 'It has no saved spots.'
        : `This also deletes its ${plural(count, 'spot')}, with any photos and timer. It cannot be undone.`;
    if (!(await confirm({ title: `Delete ${car.name}?`, body, yes: 'Delete', destructive: true }))) return;
    tellEnded('Car deleted', car.id, await deleteCar(car.id));
    onDeleted();
  };
  return <Button kind="danger" icon="trash-outline" label="Delete car" onPress={() => attempt(remove)} />;
}
