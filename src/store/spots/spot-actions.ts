import type { LatLng } from '@/lib/geo/geo';
import { endedTimer, findSpot, hasTimeLeft, lastSpot } from '@/lib/records/lookup';
import type { Rule, Timer } from '@/lib/records/records';
import { patchSpot, pickUp } from '@/lib/spots/spots';
import { movePin, saveStay, type Save } from '@/lib/spots/stay';
import * as wayBack from '@/lib/spots/way-back';
import { UserFacingError } from '@/lib/util/errors';
import { cleanNote } from '@/lib/util/text';
import { change, type Change } from '@/store/persistence/change';

import { editSpot } from './edit-spot';

/** The driver must be asked first. */
export class TimerAtStake extends UserFacingError {
  constructor(readonly timer: Timer) {
    super('That would end a timer with time left. Open the app to do it.');
  }
}

export interface Consent {
  mayEndTimer?: boolean;
}

const guarded =
  (rule: Rule, { mayEndTimer }: Consent): Rule =>
  (data, context) => {
    const after = rule(data, context);
    const timer = endedTimer(data, after);
    if (!mayEndTimer && hasTimeLeft(timer, context.now)) throw new TimerAtStake(timer);
    return after;
  };

export function saveSpot(save: Save, consent: Consent = {}): Promise<Change> {
  const rule = guarded((data, context) => saveStay(data, save, context), consent);
  return 'spotId' in save ? editSpot(save.spotId, rule) : change(rule);
}

/** With `savedAt` it takes back only the save of that time, and only while the car is there. */
export function undoSave(
  spotId: string,
  { keep, savedAt, ...consent }: Consent & { keep?: boolean; savedAt?: number } = {},
): Promise<Change> {
  const undo: Rule = (data, context) => {
    const spot = findSpot(data, spotId);
    const isOutdated =
      spot && savedAt !== undefined && (spot.status !== 'active' || wayBack.lastSaveAt(spot) !== savedAt);
    return spot && !isOutdated ? wayBack.undoSave(data, spot, context, keep) : data;
  };
  return editSpot(spotId, guarded(undo, consent));
}

export const pickUpSpot = (spotId: string): Promise<Change> =>
  change((data, { now }) => pickUp(data, spotId, now));

/** It does nothing once the car has been parked again. */
export const undoPickUp = (spotId: string): Promise<Change> =>
  change((data, context) => {
    const spot = findSpot(data, spotId);
    return spot?.status === 'picked_up' && lastSpot(data, spot.carId) === spot
      ? wayBack.bringBack(data, spot, context)
      : data;
  });

export const editNote = (spotId: string, typed: string): Promise<Change> =>
  editSpot(spotId, (data) => patchSpot(data, spotId, { note: cleanNote(typed) }));

export const moveSpot = (spotId: string, { lat, lng }: LatLng): Promise<Change> =>
  editSpot(spotId, (data, { now }) => movePin(data, spotId, { lat, lng }, now));

export const givePastSpot = (spotId: string, carId: string): Promise<Change> =>
  editSpot(spotId, (data) => patchSpot(data, spotId, { carId, versions: null }));
