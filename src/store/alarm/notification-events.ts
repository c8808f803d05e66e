import { ADD_TIME_MIN } from '@/constants/limits';
import { notifications } from '@/device/alarm/notifications';
import { reportAs, reportError } from '@/device/system/report-error';
import { ALERT_PREFIX } from '@/lib/alarm/alert-plan';
import {
  ACTION_LABELS,
  destinationOf,
  failureNotification,
  isForCurrentTimer,
  pickedUpNotification,
  type NotificationEvent,
} from '@/lib/alarm/notifications';
import { addTime } from '@/lib/alarm/timers';
import { confirmMove } from '@/lib/detection/motion-rules';
import { carNameAt } from '@/lib/records/lookup';
import { pickUp } from '@/lib/spots/spots';
import { errorMessageOf } from '@/lib/util/errors';
import { applyOutcome } from '@/store/detection/outcome';
import { change, loadData } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { undoPickUp, undoSave } from '@/store/spots/spot-actions';
import { useDestination } from '@/store/ui/destination';

import { noteAlertEvent, syncAlarms } from './alarm-sync';
import { answerAlert, silenceAlert } from './timer-actions';
import { recoverTimers } from './timer-recovery';

/** A tap can arrive as an event and as the opening tap, and Android reports it again at later starts. */
async function openOnce(event: NotificationEvent): Promise<void> {
  const tap = `${event.id} ${event.data.at ?? ''}`;
  if (event.isOpeningTap && (await loadData()).settings.lastOpenedTap === tap) return;
  useDestination.setState({ destination: destinationOf(event) });
  await updateSettings({ lastOpenedTap: tap }).catch(reportAs('store a tap on a notification'));
}

async function perform(event: NotificationEvent): Promise<unknown> {
  const { id, action } = event;
  const { spotId = '', at } = event.data;
  switch (action) {
    case 'open':
      return openOnce(event);
    case 'navigate':
      await openOnce(event);
      return silenceAlert(id, 'dismiss');
    case 'dismiss':
    case 'stop':
      return silenceAlert(id, action);
    case 'snooze':
      return answerAlert(id, action);
    case 'add-time':
      return change((data, context) =>
        isForCurrentTimer(data, event) ? addTime(data, spotId, ADD_TIME_MIN, context) : data,
      );
    case 'pick-up':
      return applyOutcome((data, { now }) =>
        isForCurrentTimer(data, event)
          ? { data: pickUp(data, spotId, now), notification: pickedUpNotification(data, spotId) }
          : { data },
      );
    case 'undo-save':
      return undoSave(spotId, { savedAt: Number(at) });
    case 'undo-pickup':
      return undoPickUp(spotId);
    case 'save-here':
      return applyOutcome((data, context) => confirmMove(data, event.data, context));
  }
}

/** Resolves once the alarms match, because a background process lives only that long. */
export async function handleNotificationEvent(event: NotificationEvent): Promise<void> {
  const { id, action } = event;
  const isReport = action === 'delivered' || action === 'timed-out';
  if (id.startsWith(ALERT_PREFIX)) noteAlertEvent(event);
  else if (isReport || action === 'dismiss') return;
  // The button may be for a timer that storage has lost.
  await recoverTimers().catch(reportAs('restore timers'));
  try {
    await perform(event);
  } catch (error) {
    reportError('act on a notification', error);
    // The button's notification is gone by now, so silence would look like success.
    if (!isReport && action !== 'open' && action !== 'navigate') {
      const carName = carNameAt(currentData(), event.data.spotId);
      const title = `“${ACTION_LABELS[action]}” did not work${carName ? ` for ${carName}` : ''}`;
      await notifications.show(failureNotification(title, errorMessageOf(error)));
    }
  }
  await syncAlarms();
}
