import type { LatLng } from '@/lib/geo/geo';
import { activeSpot, findCar, findSpot, currentTimer } from '@/lib/records/lookup';
import { toMs, type AppData, type Spot } from '@/lib/records/records';
import { endedTimer, isSamePlace, type Parking } from '@/lib/spots/parking';
import { timerDisplacedBy } from '@/lib/spots/undo';
import { formatSpan } from '@/lib/util/format';
import type { Change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { freshFix } from '@/store/position/position';
import {
  moveSpot,
  pickUpSpot,
  resumeSpot,
  saveSpot,
  undoMove,
  undoPickUp,
  undoResume,
  undoSave,
} from '@/store/spots/spot-actions';

import { confirm } from './confirm';
import { runWithErrorToast, showToast, type Toast } from './toast';

const timerOf = (data: AppData, carId: string): string => `The timer for ${findCar(data, carId)?.name}`;

const undoWith = (undo: () => Promise<unknown>): Toast['action'] => ({
  label: 'Undo',
  run: () => runWithErrorToast(undo),
});

function timerStatusText({ before, after }: Change, carId: string): string {
  if (endedTimer(before, after, carId)) return 'Its timer has ended.';
  return currentTimer(after, activeSpot(after, carId)?.id) ? 'The timer keeps running.' : '';
}

/** Confirms a change that takes a car's spot away, and says so if a timer went with it. */
export function toastSpotEnded(
  title: string,
  carId: string,
  { before, after }: Change,
  action?: Toast['action'],
): void {
  const detail = endedTimer(before, after, carId) ? `${timerOf(before, carId)} has ended.` : undefined;
  showToast({ tone: 'success', title, detail, action });
}

/** Saves a spot and says so once it is stored. A retry keeps the place and time of the first try. */
export function saveWithToast(request: Parking, onSaved?: (spot: Spot) => void): Promise<boolean> {
  const at = Date.now();
  return runWithErrorToast(async () => {
    const change = await saveSpot({ ...request, at });
    const spot = activeSpot(change.after, request.carId);
    if (!spot) return;
    const name = findCar(change.after, spot.carId)?.name;
    const replacing = spot.replacedSpotId && {
      detail: `It replaces the last spot of ${name}. ${timerStatusText(change, spot.carId)}`.trim(),
      // The car button is beside the parked card, which has its own Undo.
      action: spot.source === 'tap' ? undefined : undoWith(() => undoSave(spot.id)),
    };
    showToast({ tone: 'success', title: 'Parking saved', ...replacing });
    onSaved?.(spot);
  });
}

/** A spot that the driver has walked away from cannot be saved again, so it stays in case this is the slip. */
export function undoSaveWithToast(spot: Spot): Promise<boolean> {
  const fix = freshFix();
  return runWithErrorToast(async () => {
    const { after } = await undoSave(spot.id, !fix || !isSamePlace(spot, fix));
    const detail = findSpot(after, spot.id) ? 'The spot that you undid stays in History.' : undefined;
    showToast({ tone: 'success', title: 'Back to the earlier spot', detail });
  });
}

export function pickUpWithToast(spot: Spot, onDone?: () => void): Promise<boolean> {
  return runWithErrorToast(async () => {
    const change = await pickUpSpot(spot.id);
    if (change.after.spots === change.before.spots) return;
    const undo = undoWith(() => undoPickUp(spot.id));
    toastSpotEnded('Marked as picked up', spot.carId, change, undo);
    onDone?.();
  });
}

async function mayEndTimerFor(spot: Spot): Promise<boolean> {
  const now = Date.now();
  const timer = timerDisplacedBy(currentData(), spot, now);
  if (!timer) return true;
  return confirm({
    title: 'End the running timer?',
    body: `${findCar(currentData(), spot.carId)?.name} is saved at another spot, whose timer has ${formatSpan(toMs(timer.expiresAt) - now)} left. That spot stays in History.`,
    yes: 'Still parked here',
  });
}

export async function resumeWithToast(spot: Spot): Promise<boolean> {
  if (!(await mayEndTimerFor(spot))) return false;
  return runWithErrorToast(async () => {
    const { before, after } = await resumeSpot(spot.id);
    if (after.spots === before.spots) return;
    showToast({
      tone: 'success',
      title: 'This spot is active again',
      detail: currentTimer(after, spot.id) ? `${timerOf(after, spot.carId)} is running.` : undefined,
      action: undoWith(() => undoResume(spot.id, before)),
    });
  });
}

export function movePinWithToast(spot: Spot, point: LatLng, onDone: () => void): Promise<boolean> {
  return runWithErrorToast(async () => {
    const { before, after } = await moveSpot(spot.id, point);
    const was = findSpot(before, spot.id);
    if (was && after.spots !== before.spots) {
      showToast({ tone: 'success', title: 'Pin moved', action: undoWith(() => undoMove(was)) });
    }
    onDone();
  });
}
