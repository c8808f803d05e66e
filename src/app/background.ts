import { detector } from '@/device/detector';
import { notifications } from '@/device/notifications';
import { createFixHandler } from '@/store/detection/background-fixes';
import { handleQueuedEvents } from '@/store/detection/queued-events';
import { startFollowers } from '@/store/followers';
import { handleMessageEvent } from '@/store/message-events';

/** Everything that has to work with no screen mounted. */
export function registerBackgroundHandlers(): void {
  startFollowers();
  notifications.onEvent(handleMessageEvent);
  detector.register({ onEvents: handleQueuedEvents, onFixes: createFixHandler() });
}
