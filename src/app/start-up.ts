import { SECOND } from '@/constants/time';
import { inputDevices } from '@/device/input';
import {
  onForegroundChange,
  onNetworkReturn,
  onShadeClosed,
  onStorageWrittenElsewhere,
} from '@/device/lifecycle';
import { notifications } from '@/device/notifications';
import { sleep } from '@/lib/async';
import { formatTime } from '@/lib/format';
import { withArchive } from '@/store/archive';
import { loadData } from '@/store/change';
import { handleQueuedEvents } from '@/store/detection/queued-events';
import { retryAddresses } from '@/store/followers/addresses';
import { rearmAlarms } from '@/store/followers/alarms';
import { recheckDetection } from '@/store/followers/detection';
import { syncArchive } from '@/store/followers/overflow';
import { sweepPhotos } from '@/store/followers/photos';
import { resumeDeletions } from '@/store/history-actions';
import { handleMessageEvent } from '@/store/message-events';
import { refreshAccess, syncSensors } from '@/store/position';
import { applyRetention } from '@/store/settings-actions';
import { reportAs } from '@/device/system/report-error';

// Long enough for the first screen and a first tap to go ahead of anything that reads the archive.
const HOUSEKEEPING_DELAY_MS = 1.5 * SECOND;

let isListening = false;

const checkLocationAccess = (): void => void refreshAccess().catch(reportAs('read location access'));

/** The driver may have changed any permission while away. */
function resume(): void {
  checkLocationAccess();
  void rearmAlarms();
  recheckDetection().then(handleQueuedEvents).catch(reportAs('resume detection'));
  void retryAddresses();
}

function listen(): void {
  isListening = true;
  inputDevices.pressRadiosWithSpace();
  onForegroundChange((foreground) => (foreground ? resume() : syncSensors()));
  onShadeClosed(checkLocationAccess);
  onNetworkReturn(() => void retryAddresses());
  // Each queue catches up with another tab's writes before it runs a job.
  onStorageWrittenElsewhere(
    () =>
      void Promise.all([loadData(), withArchive(async () => undefined)]).catch(
        reportAs('follow another tab'),
      ),
  );
}

async function keepHouse(): Promise<void> {
  // The first time formatted loads the locale's data, which would otherwise slow the first timer.
  setTimeout(() => formatTime(Date.now()));
  await syncArchive();
  await sleep(HOUSEKEEPING_DELAY_MS);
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
      .then((tap) => tap && handleMessageEvent(tap))
      .catch(reportAs('follow the opening tap')),
    keepHouse().catch(reportAs('run maintenance')),
  ]);
}
