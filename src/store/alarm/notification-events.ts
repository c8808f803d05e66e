import { notifications } from '@/device/alarm/notifications';
import { reportError } from '@/device/system/report-error';
import { ALERT_PREFIX } from '@/lib/alarm/alert-plan';
import { ACTION_LABELS, failureNotification, type NotificationEvent } from '@/lib/alarm/notifications';
import { confirmMove } from '@/lib/detection/motion-rules';
import { withSettings, type Place } from '@/lib/records/records';
import { errorMessageOf } from '@/lib/util/errors';
import { applyOutcome } from '@/store/detection/outcome';
import { change } from '@/store/persistence/change';
import { undoPickUp, undoSave } from '@/store/spots/spot-actions';
import { useDestination } from '@/store/ui/destination';

import { syncAlarms } from './alarm-sync';
import { answerAlert } from './timer-actions';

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
  });
}

async function perform(event: NotificationEvent): Promise<unknown> {
  const { id, action, data } = event;
  const spotId = data.spotId ?? '';
  switch (action) {
    case 'open':
      return openOnce(event);
    case 'navigate':
      await openOnce(event);
      return answerAlert(id, 'dismiss');
    case 'undo-save':
      return undoSave(spotId);
    case 'undo-pickup':
      return undoPickUp(spotId);
    case 'save-here':
      return applyOutcome((state, context) =>
        confirmMove(state, spotId, JSON.parse(data.place ?? '') as Place, Number(data.at), context),
      );
    case 'delivered':
      return;
    default:
      return answerAlert(id, action);
  }
}

/** Resolves once the alarms match, because a background process lives only that long. */
export async function handleNotificationEvent(event: NotificationEvent): Promise<void> {
  const { id, action } = event;
  if ((action === 'delivered' || action === 'dismiss') && !id.startsWith(ALERT_PREFIX)) return;
  try {
    await perform(event);
  } catch (error) {
    reportError('act on a notification', error);
    // The button's notification is gone by now, so silence would look like success.
    if (action !== 'open' && action !== 'delivered' && action !== 'navigate') {
      await notifications.show(
        failureNotification(`“${ACTION_LABELS[action]}” did not work`, errorMessageOf(error)),
      );
    }
  }
  await syncAlarms();
}
