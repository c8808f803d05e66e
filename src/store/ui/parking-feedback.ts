import { distanceM, type LatLng } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import { activeSpot, carNameAt, currentTimer, endedTimer, findSpot, hasPin } from '@/lib/records/lookup';
import { toMs, type Spot, type Timer } from '@/lib/records/records';
import { isOlderThan, leftAt } from '@/lib/spots/spots';
import type { Save } from '@/lib/spots/stay';
import { formatAgo, formatDistance, formatSpan } from '@/lib/util/format';
import type { Change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { freshFix } from '@/store/position/position';
import {
  moveSpot,
  pickUpSpot,
  saveSpot,
  TimerAtStake,
  undoPickUp,
  undoSave,
  type Consent,
} from '@/store/spots/spot-actions';

import { confirm, type ConfirmOptions } from './confirm';
import { useDestination } from './destination';
import { runWithErrorToast, showToast, type Toast } from './toast';

const timeLeft = (timer: Timer): string => formatSpan(toMs(timer.expiresAt) - Date.now());

/** Runs an action, but asks first if it would end a timer with time left. Null if the driver says no. */
function askingFirst(
  action: (consent: Consent) => Promise<Change>,
  question: (timer: Timer) => ConfirmOptions,
): Promise<Change | null> {
  return action({}).catch(async (error: unknown) => {
    if (!(error instanceof TimerAtStake)) throw error;
    return (await confirm(question(error.timer))) ? action({ mayEndTimer: true }) : null;
  });
}

function movedQuestion(timer: Timer, save: Save): ConfirmOptions {
  const [data, params] = [currentData(), { spotId: timer.spotId }];
  const spot = findSpot(data, timer.spotId);
  const place = 'place' in save && save.place;
  const where =
    place && hasPin(spot)
      ? `${formatDistance(distanceM(place, spot), data.settings.units)} away`
      : 'at another spot';
  return {
    title: 'Did you move the car?',
    body: `${carNameAt(data, timer.spotId)} is parked ${where}, and its timer has ${timeLeft(timer)} left. This ends that timer.`,
    yes: 'I moved the car',
    destructive: true,
    instead: {
      label: 'Navigate',
      run: () => useDestination.setState({ destination: { name: 'Navigate', params } }),
    },
  };
}

function timerNews({ before, after }: Change, spotId?: string): string {
  const ended = endedTimer(before, after);
  if (ended) return `The timer for ${carNameAt(before, ended.spotId)} has ended.`;
  return currentTimer(after, spotId) ? 'The timer keeps running.' : '';
}

/** Confirms a change that takes a car's spot away, and says so if a timer went with it. */
export const toastSpotEnded = (title: string, change: Change, action?: Toast['action']): void =>
  showToast({ tone: 'success', title, detail: timerNews(change), action });

function describeSave(save: Save, { before, after }: Change, spot: Spot): [title: string, detail: string] {
  const name = carNameAt(after, spot.id);
  if ('spotId' in save) return [`${name} is parked here`, ''];
  if (findSpot(before, spot.id))
    return [hasPin(spot) ? 'Pin moved' : 'Parking saved', 'It is the same stay.'];
  return ['Parking saved', spot.replacedSpotId ? `It replaces the last spot of ${name}.` : ''];
}

/** Saves, and says so once it is stored. A retry keeps the place and time of the first try. */
export function saveWithToast(request: Save, onSaved?: (spot: Spot) => void): Promise<boolean> {
  const save = { at: Date.now(), ...request };
  return runWithErrorToast(async () => {
    const change = await askingFirst(
      (consent) => saveSpot(save, consent),
      (timer) => movedQuestion(timer, save),
    );
    const spot = change && activeSpot(change.after, save.carId);
    if (!spot) return;
    const [title, detail] = describeSave(save, change, spot);
    // The car button is beside the parked card, which has its own Undo.
    const action = 'source' in save && save.source === 'tap' ? undefined : undoOf(spot);
    showToast({ tone: 'success', title, detail: `${detail} ${timerNews(change, spot.id)}`.trim(), action });
    onSaved?.(spot);
  });
}

/** "Still parked here". A stay from long ago is more likely a slip of the finger. */
export async function resumeWithToast(spot: Spot): Promise<boolean> {
  const now = Date.now();
  const body = `The car was picked up from here ${formatAgo(now - leftAt(spot))}. This makes it the car’s spot again.`;
  if (
    isOlderThan(spot, 1, now) &&
    !(await confirm({ title: 'Is the car still here?', body, yes: 'Still parked here' }))
  )
    return false;
  return saveWithToast({ carId: spot.carId, spotId: spot.id });
}

/** A spot that the driver has walked away from cannot be saved again, so it stays in case this is the slip. */
export function undoSaveWithToast(spot: Spot, keep?: boolean): Promise<boolean> {
  const fix = freshFix();
  const isLeft = hasPin(spot) && !(fix && isSamePlace(spot, fix));
  return runWithErrorToast(async () => {
    const change = await askingFirst(
      (consent) => undoSave(spot.id, { ...consent, keep: keep ?? isLeft }),
      (timer) => ({
        title: 'End the timer too?',
        body: `It has ${timeLeft(timer)} left.`,
        yes: 'Undo and end it',
        destructive: true,
      }),
    );
    if (!change) return;
    const undone = findSpot(change.after, spot.id);
    if (!undone) useDestination.setState({ destination: { name: 'MainMap' } });
    const isKept = spot.status === 'active' && undone?.status === 'picked_up';
    showToast({
      tone: 'success',
      title: 'Undone',
      detail: isKept ? 'That spot stays in History.' : undefined,
    });
  });
}

const undoOf = (spot: Spot): Toast['action'] => ({
  label: 'Undo',
  run: () => undoSaveWithToast(spot, false),
});

export function pickUpWithToast(spot: Spot, onDone?: () => void): Promise<boolean> {
  return runWithErrorToast(async () => {
    const change = await pickUpSpot(spot.id);
    if (change.after.spots === change.before.spots) return;
    toastSpotEnded('Marked as picked up', change, {
      label: 'Undo',
      run: () => runWithErrorToast(() => undoPickUp(spot.id)),
    });
    onDone?.();
  });
}

export function movePinWithToast(spot: Spot, point: LatLng, onDone: () => void): Promise<boolean> {
  return runWithErrorToast(async () => {
    const { before, after } = await moveSpot(spot.id, point);
    if (findSpot(after, spot.id)?.versions !== (findSpot(before, spot.id) ?? spot).versions)
      showToast({ tone: 'success', title: 'Pin moved', action: undoOf(spot) });
    onDone();
  });
}
