import { notifications } from '@/device/alarm/notifications';
import { detector } from '@/device/detection/detector';
import { handleMessageEvent } from '@/store/alarm/notification-events';
import { createFixHandler } from '@/store/detection/background-fixes';
import { handleQueuedEvents } from '@/store/detection/queued-events';
import { startFollowers } from '@/store/start-syncs';

/** Everything that has to work with no screen mounted. */
export function registerBackgroundHandlers(): void {
  startFollowers();
  notifications.onEvent(handleMessageEvent);
  detector.register({ onEvents: handleQueuedEvents, onFixes: createFixHandler() });
}
