import type { LatLng } from '@/lib/geo/geo';
import type { Data, Spot } from '@/lib/records/records';
import * as parking from '@/lib/spots/parking';
import * as wayBack from '@/lib/spots/undo';
import { cleanNote } from '@/lib/util/text';
import { change, type Change } from '@/store/persistence/change';

import { editSpot } from './edit-spot';

export const saveSpot = (request: parking.Parking): Promise<Change> =>
  change((data, moment) => parking.park(data, request, moment));

export const undoSave = (spotId: string, keep?: boolean): Promise<Change> =>
  change((data, moment) => parking.undoParking(data, spotId, moment, keep));

export const pickUpSpot = (spotId: string): Promise<Change> =>
  change((data, { now }) => parking.pickUp(data, spotId, now));

export const undoPickUp = (spotId: string): Promise<Change> =>
  change((data, moment) => parking.restoreSpot(data, spotId, moment));

export const resumeSpot = (spotId: string): Promise<Change> =>
  editSpot(spotId, (data, moment) => wayBack.resumeSpot(data, spotId, moment));

export const undoResume = (spotId: string, before: Data): Promise<Change> =>
  change((data, moment) => wayBack.undoResume(data, spotId, before, moment));

export const editNote = (spotId: string, typed: string): Promise<Change> =>
  editSpot(spotId, (data) => parking.patchSpot(data, spotId, { note: cleanNote(typed) }));

export const moveSpot = (spotId: string, { lat, lng }: LatLng): Promise<Change> =>
  editSpot(spotId, (data) => wayBack.placePin(data, spotId, { lat, lng }));

export const undoMove = (was: Spot): Promise<Change> =>
  editSpot(was.id, (data) => wayBack.restorePin(data, was));
