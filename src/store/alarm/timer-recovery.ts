import { notifications } from '@/device/alarm/notifications';
import { reportAs } from '@/device/system/report-error';
import { recoveryNotification, restoreTimers } from '@/lib/alarm/alarms';
import { coalesce } from '@/lib/util/async';
import { change, loadData } from '@/store/persistence/change';
import { useStore } from '@/store/persistence/state';

async function recover(): Promise<void> {
  const armed = await notifications.armedAlerts();
  const { before, after } = await change((data) => restoreTimers(data, armed));
  const notification = recoveryNotification(before, after, armed);
  if (notification) await notifications.show(notification).catch(reportAs('tell of a damaged timer'));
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
