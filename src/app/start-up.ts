import { SECOND } from '@/constants/time';
import { notifications } from '@/device/alarm/notifications';
import { inputDevices } from '@/device/system/input';
import { onForegroundChange, onNetworkReturn, onShadeClosed } from '@/device/system/lifecycle';
import { reportAs } from '@/device/system/report-error';
import { sleep } from '@/lib/util/async';
import { rearmAlarms, watchSettings } from '@/store/alarm/alarm-sync';
import { handleNotificationEvent } from '@/store/alarm/notification-events';
import { syncWalks } from '@/store/alarm/walk-sync';
import { recheckDetection } from '@/store/detection/detection-sync';
import { handleQueuedEvents } from '@/store/detection/queued-events';
import { syncArchive } from '@/store/persistence/archive-sync';
import { loadData } from '@/store/persistence/change';
import { refreshAccess, syncSensors } from '@/store/position/position';
import { applyRetention } from '@/store/settings/settings-actions';
import { retryAddresses } from '@/store/spots/address-sync';
import { resumeDeletions } from '@/store/spots/history-actions';
import { sweepPhotos } from '@/store/spots/photo-sync';

// Long enough for the first screen and a first tap to go ahead of anything that reads the archive.
const MAINTENANCE_DELAY_MS = 1.5 * SECOND;

let isListening = false;

const checkLocationAccess = (): void => void refreshAccess().catch(reportAs('read location access'));

/** The driver may have changed any permission while away. */
function resume(): void {
  checkLocationAccess();
  void rearmAlarms();
  void syncWalks();
  recheckDetection().then(handleQueuedEvents).catch(reportAs('resume detection'));
  void retryAddresses();
}

function pause(): void {
  syncSensors();
  watchSettings().catch(reportAs('wait for a permission'));
}

function listen(): void {
  isListening = true;
  inputDevices.pressRadiosWithSpace();
  onForegroundChange((foreground) => (foreground ? resume() : pause()));
  onShadeClosed(checkLocationAccess);
  onNetworkReturn(() => void retryAddresses());
}

async function runMaintenance(): Promise<void> {
  await syncArchive();
  await sleep(MAINTENANCE_DELAY_MS);
  await resumeDeletions();
  await applyRetention();
  await sweepPhotos();
}

/** Runs when a screen is first shown, and again when the driver retries a failed load. */
export async function startUp(): Promise<void> {
  const loaded = await loadData().catch(reportAs('load the store'));
  if (!loaded) return;
  if (!isListening) listen();
  resume();
  await Promise.all([
    notifications
      .openingTap()
      .then((tap) => tap && handleNotificationEvent(tap))
      .catch(reportAs('follow the opening tap')),
    runMaintenance().catch(reportAs('run maintenance')),
  ]);
}
