import type { LatLng } from '@/lib/geo/geo';
import type { AppData, Spot } from '@/lib/records/records';
import * as parking from '@/lib/spots/parking';
import * as undo from '@/lib/spots/undo';
import { cleanNote } from '@/lib/util/text';
import { change, type Change } from '@/store/persistence/change';

import { editSpot } from './edit-spot';

export const saveSpot = (request: parking.Parking): Promise<Change> =>
  change((data, context) => parking.park(data, request, context));

export const undoSave = (spotId: string, keep?: boolean): Promise<Change> =>
  change((data, context) => parking.undoParking(data, spotId, context, keep));

export const pickUpSpot = (spotId: string): Promise<Change> =>
  change((data, { now }) => parking.pickUp(data, spotId, now));

export const undoPickUp = (spotId: string): Promise<Change> =>
  change((data, context) => parking.restoreSpot(data, spotId, context));

export const resumeSpot = (spotId: string): Promise<Change> =>
  editSpot(spotId, (data, context) => undo.resumeSpot(data, spotId, context));

export const undoResume = (spotId: string, before: AppData): Promise<Change> =>
  change((data, context) => undo.undoResume(data, spotId, before, context));

export const editNote = (spotId: string, typed: string): Promise<Change> =>
  editSpot(spotId, (data) => parking.patchSpot(data, spotId, { note: cleanNote(typed) }));

export const moveSpot = (spotId: string, { lat, lng }: LatLng): Promise<Change> =>
  editSpot(spotId, (data) => undo.placePin(data, spotId, { lat, lng }));

export const undoMove = (was: Spot): Promise<Change> =>
  editSpot(was.id, (data) => undo.restorePin(data, was));
