import { ADD_TIME_MIN } from '@/constants/limits';
import { notifications } from '@/device/alarm/notifications';
import { reportAs, reportError } from '@/device/system/report-error';
import { ALERT_PREFIX } from '@/lib/alarm/alert-plan';
import {
  ACTION_LABELS,
  COUNTDOWN_PREFIX,
  failureNotification,
  type NotificationEvent,
} from '@/lib/alarm/notifications';
import { addTime } from '@/lib/alarm/timers';
import { confirmMove } from '@/lib/detection/motion-rules';
import { carNameAt, currentTimer } from '@/lib/records/lookup';
import { withSettings } from '@/lib/records/records';
import { errorMessageOf } from '@/lib/util/errors';
import { applyOutcome } from '@/store/detection/outcome';
import { change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { undoPickUp, undoSave } from '@/store/spots/spot-actions';
import { useDestination } from '@/store/ui/destination';

import { noteAlertEvent, syncAlarms } from './alarm-sync';
import { answerAlert, silenceAlert } from './timer-actions';
import { recoverTimers } from './timer-recovery';

function open({ action, data: { spotId, carId } }: NotificationEvent): void {
  const name = action === 'navigate' ? 'Navigate' : 'SpotDetail';
  if (spotId) useDestination.setState({ destination: { name, params: { spotId } } });
  else if (carId) useDestination.setState({ destination: { name: 'PlaceOnMap', params: { carId } } });
}

/** A tap can arrive as an event and as the opening tap, and Android reports it again at later starts. */
async function openOnce(event: NotificationEvent): Promise<void> {
  const tap = `${event.id} ${event.data.at ?? ''}`;
  await change((data) => {
    if (data.settings.lastOpenedTap === tap && event.isOpeningTap) return data;
    open(event);
    return withSettings(data, { lastOpenedTap: tap });
  }).catch(reportAs('store a tap on a notification'));
}

/** Added time makes a new timer, so a second report of the same press does nothing. */
const addTimeToCountdown = (id: string, spotId: string): Promise<unknown> =>
  change((data, context) =>
    id === `${COUNTDOWN_PREFIX}${currentTimer(data, spotId)?.id}`
      ? addTime(data, spotId, ADD_TIME_MIN, context)
      : data,
  );

async function perform(event: NotificationEvent): Promise<unknown> {
  const { id, action, data } = event;
  const spotId = data.spotId ?? '';
  switch (action) {
    case 'open':
      return openOnce(event);
    case 'navigate':
      await openOnce(event);
      return silenceAlert(id, 'dismiss');
    case 'dismiss':
    case 'stop':
      return silenceAlert(id, action);
    case 'undo-save':
      return undoSave(spotId, { savedAt: Number(data.at) });
    case 'undo-pickup':
      return undoPickUp(spotId);
    case 'save-here':
      return applyOutcome((state, context) => confirmMove(state, data, context));
    case 'add-time':
      return id.startsWith(COUNTDOWN_PREFIX) ? addTimeToCountdown(id, spotId) : answerAlert(id, action);
    case 'delivered':
    case 'timed-out':
      return;
    case 'snooze':
      return answerAlert(id, action);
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
