import { notifications } from '@/device/alarm/notifications';
import { detector } from '@/device/detection/detector';
import { deviceLocale } from '@/device/system/locale';
import { followClockSwitch } from '@/lib/util/format-time';
import { handleNotificationEvent } from '@/store/alarm/notification-events';
import { followWalk } from '@/store/alarm/walk-sync';
import { createFixHandler } from '@/store/detection/background-fixes';
import { handleQueuedEvents } from '@/store/detection/queued-events';
import { startSyncs } from '@/store/start-syncs';

/** Everything that has to work with no screen mounted. */
export function registerBackgroundHandlers(): void {
  followClockSwitch(deviceLocale.uses24Hours);
  startSyncs();
  notifications.onEvent(handleNotificationEvent);
  // Detection and the walk share one service, which runs until neither needs it.
  detector.register({
    onEvents: () => Promise.all([handleQueuedEvents(), followWalk()]),
    onFixes: createFixHandler(),
  });
}
