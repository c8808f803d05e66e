import { reportAs } from '@/device/system/report-error';
import { measureWalks } from '@/lib/alarm/leave-time';
import { change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';

/** Keeps each timer's walk time in step with the driver's position. */
export async function syncWalks(): Promise<void> {
  const { fix } = usePosition.getState();
  if (measureWalks(currentData(), fix, Date.now()) === currentData()) return;
  // After a failed write the last walk time stands, and the next fix tries again.
  await change((data, { now }) => measureWalks(data, fix, now)).catch(reportAs('store a walk time'));
}
