import { requireNativeModule } from 'expo';

import type { BondedDevice } from '@/lib/cars/cars';

/** The functions of modules/parking-signals. */
interface ParkingSignals {
  getBondedDevices(): Promise<BondedDevice[]>;
  watch(addresses: string[], motion: boolean): Promise<void>;
  startService(title: string): Promise<void>;
  readEvents(): Promise<string[]>;
  removeEvent(id: string): Promise<void>;
}

export const DETECTION_TASK = 'parking-detection';

/** Android only. */
export const parkingSignals = (): ParkingSignals => requireNativeModule<ParkingSignals>('ParkingSignals');
