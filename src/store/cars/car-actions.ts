import { DETECTION_ACCESS } from '@/device/detection/detection-access';
import { detector } from '@/device/detection/detector';
import * as cars from '@/lib/cars/cars';
import { neededPermissions, type OffReason } from '@/lib/detection/events';
import { UserFacingError } from '@/lib/util/errors';
import { change, type Change } from '@/store/persistence/change';
import { dropCar } from '@/store/persistence/deletions';
import { deleteWith } from '@/store/spots/history-actions';

export const addCar = (draft: cars.CarDraft): Promise<Change> =>
  change((data, context) => cars.addCar(data, draft, context));

export const editCar = (carId: string, draft: cars.CarDraft): Promise<Change> =>
  change((data) => cars.editCar(data, carId, draft));

export const deleteCar = (carId: string): Promise<Change> => deleteWith(() => dropCar(carId));

export const setAutoMode = (carId: string, choice: cars.AutoChoice): Promise<Change> =>
  change((data) => cars.setAutoMode(data, carId, choice));

export const clearAutoOffReason = (carId: string): Promise<Change> =>
  change((data) => cars.patchCar(data, carId, { autoOffReason: null }));

export const switchAutoOff = (carId: string, autoOffReason: OffReason): Promise<Change> =>
  change((data) => cars.patchCar(cars.setAutoMode(data, carId, { mode: 'off' }), carId, { autoOffReason }));

/** Asks for each permission in turn. At the first refusal the car's mode goes off, with the reason. */
export async function requestDetection(carId: string, mode: 'bluetooth' | 'motion'): Promise<boolean> {
  for (const permission of neededPermissions(mode)) {
    if (await DETECTION_ACCESS[permission].request()) continue;
    await switchAutoOff(carId, permission);
    return false;
  }
  return true;
}

export async function listBondedDevices(): Promise<cars.BondedDevice[]> {
  if (await detector.signals?.isRadioOff())
    throw new UserFacingError('Bluetooth is off. Turn it on to see your paired devices.');
  const devices = (await detector.signals?.bondedDevices()) ?? [];
  if (devices.length === 0)
    throw new UserFacingError('No paired devices. Pair the phone with your car in Bluetooth settings first.');
  return devices.sort((a, b) => a.name.localeCompare(b.name));
}
