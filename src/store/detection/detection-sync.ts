import { DETECTION_ACCESS } from '@/device/detection/detection-access';
import { detector } from '@/device/detection/detector';
import { reportAs, reportError } from '@/device/system/report-error';
import { neededPermissions, watchedAddresses } from '@/lib/detection/events';
import { forgetDrive, isTracking, motionCar } from '@/lib/detection/motion-rules';
import type { Car } from '@/lib/records/records';
import { coalesce } from '@/lib/util/async';
import { switchAutoOff } from '@/store/cars/car-actions';
import { change, loadData } from '@/store/persistence/change';

async function checkPermissions(car: Car): Promise<void> {
  if (car.autoMode === 'off') return;
  for (const permission of neededPermissions(car.autoMode)) {
    if (await DETECTION_ACCESS[permission].has()) continue;
    await switchAutoOff(car.id, permission);
    return;
  }
}

interface DetectionSync {
  /** Tells the phone which cars to watch. A failure is tried again at the next change or start. */
  syncDetection(): Promise<void>;
  /** Turns off any mode whose permission has been taken away, then registers the rest afresh. */
  recheckDetection(): Promise<void>;
}

function createDetectionSync(): DetectionSync {
  let watching = '';

  async function watchCars(): Promise<void> {
    const data = await loadData();
    const motion = motionCar(data) !== undefined;
    if (!motion) await change(forgetDrive);
    const watch = { addresses: watchedAddresses(data), motion, driving: isTracking(data) };
    if (watching === JSON.stringify(watch)) return;
    try {
      await detector.watch(watch);
      watching = JSON.stringify(watch);
    } catch (error) {
      reportError('start detection', error);
      // Only motion depends on a service that can refuse.
      for (const car of data.cars) if (car.autoMode === 'motion') await switchAutoOff(car.id, 'start-failed');
    }
  }

  const syncDetection = coalesce((): Promise<void> => watchCars().catch(reportAs('sync detection')));

  async function recheckDetection(): Promise<void> {
    for (const car of (await loadData()).cars)
      await checkPermissions(car).catch(reportAs('check the permissions for detection'));
    watching = '';
    await syncDetection();
  }

  return { syncDetection, recheckDetection };
}

export const { syncDetection, recheckDetection } = createDetectionSync();
