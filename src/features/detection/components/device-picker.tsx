import { useEffect, useState, type ReactElement } from 'react';

import { Sheet } from '@/components/layout/sheet';
import { Button } from '@/components/ui/button';
import { ErrorText } from '@/components/ui/field';
import { RadioGroup } from '@/components/ui/list-row';
import { reportError } from '@/device/system/report-error';
import { carUsingDevice, type BondedDevice } from '@/lib/cars/cars';
import type { Car } from '@/lib/records/records';
import { errorMessageOf } from '@/lib/util/errors';
import { listBondedDevices, setAutoMode } from '@/store/cars/car-actions';
import { useData } from '@/store/persistence/state';
import { runWithErrorToast } from '@/store/ui/toast';

const findDevices = (): Promise<BondedDevice[] | string> =>
  listBondedDevices().catch((error: unknown) => {
    reportError('list paired devices', error);
    return errorMessageOf(error);
  });

export function DevicePicker({ car, onClose }: { car: Car; onClose: () => void }): ReactElement {
  const cars = useData((data) => data.cars);
  const [found, setFound] = useState<BondedDevice[] | string>([]);
  useEffect(() => void findDevices().then(setFound), []);

  if (typeof found === 'string') {
    return (
      <Sheet
        title="Pick the car’s device"
        onClose={onClose}
        footer={<Button label="Check again" onPress={() => findDevices().then(setFound)} />}
      >
        <ErrorText>{found}</ErrorText>
      </Sheet>
    );
  }

  const choices = found.map(({ address, name }) => {
    const owner = carUsingDevice(cars, address);
    const isTaken = !!owner && owner.id !== car.id;
    return {
      value: address,
      title: name,
      caption: isTaken ? `Already used by ${owner.name}` : address,
      disabled: isTaken,
    };
  });
  const choose = async (address: string | null): Promise<void> => {
    const device = found.find((other) => other.address === address);
    if (device) await setAutoMode(car.id, { mode: 'bluetooth', device });
    onClose();
  };
  return (
    <Sheet title="Pick the car’s device" onClose={onClose}>
      <RadioGroup
        label="Paired devices"
        choices={choices}
        chosen={car.btDeviceAddress}
        onChoose={(address) => runWithErrorToast(() => choose(address))}
      />
    </Sheet>
  );
}
