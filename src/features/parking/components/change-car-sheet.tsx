import type { ReactElement } from 'react';

import { Sheet } from '@/components/layout/sheet';
import { RadioGroup } from '@/components/ui/list-row';
import type { Spot } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';
import { selectCar } from '@/store/settings/settings-actions';
import { givePastSpot } from '@/store/spots/spot-actions';
import { saveWithToast } from '@/store/ui/parking-feedback';
import { runWithErrorToast } from '@/store/ui/toast';

// The Main map then shows the car that has the stay.
const selectCarOf = ({ carId }: Spot): unknown => runWithErrorToast(() => selectCar(carId));

/** Gives a stay that was saved under the wrong car to another. */
export function ChangeCarSheet({ spot, onClose }: { spot: Spot; onClose: () => void }): ReactElement {
  const cars = useData((data) => data.cars);
  const give = (carId: string): Promise<boolean> =>
    spot.status === 'active'
      ? saveWithToast({ carId, spotId: spot.id }, selectCarOf)
      : runWithErrorToast(() => givePastSpot(spot.id, carId));
  return (
    <Sheet title="Which car is this?" onClose={onClose}>
      <RadioGroup
        label="Cars"
        choices={cars.map(({ id, name }) => ({ value: id, title: name }))}
        chosen={spot.carId}
        onChoose={async (carId) => (carId === spot.carId || (await give(carId))) && onClose()}
      />
    </Sheet>
  );
}
