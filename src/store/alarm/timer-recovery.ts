import { notifications } from '@/device/alarm/notifications';
import { reportAs } from '@/device/system/report-error';
import { orphanedAlerts, restoreTimers } from '@/lib/alarm/alarms';
import { failureNotification } from '@/lib/alarm/notifications';
import { coalesce } from '@/lib/util/async';
import { change, loadData } from '@/store/persistence/change';
import { useStore } from '@/store/persistence/state';

const RESTORED = failureNotification(
  'Parking timer restored',
  'Its saved data was damaged. The alarm is still set; open the app to check it.',
);
const LOST = failureNotification(
  'Parking timer lost',
  'Its saved data was damaged. Open the app to set it again.',
);

async function recover(): Promise<void> {
  const armed = await notifications.armedAlerts();
  const { before, after } = await change((data) => restoreTimers(data, armed));
  if (orphanedAlerts(before, armed).length === 0) return;
  await notifications
    .show(orphanedAlerts(after, armed).length > 0 ? LOST : RESTORED)
    .catch(reportAs('tell of a damaged timer'));
}

function createTimerRecovery(): () => Promise<void> {
  let handledCopies = 0;
  return coalesce(async () => {
    const { settings } = await loadData();
    // The count is stored, so a kill between finding the damage and this repair loses nothing.
    const { damagedCopies } = useStore.getState();
    if (damagedCopies <= Math.max(handledCopies, settings.damageSeen)) return;
    await recover();
    handledCopies = damagedCopies;
  });
}

/** After damage to storage, restores timers from their armed alerts. Until it has, no alert may be cancelled. */
export const recoverTimers = createTimerRecovery();
