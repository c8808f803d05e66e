import type { LatLng } from '@/lib/geo';
import * as parking from '@/lib/parking';
import { cleanNote } from '@/lib/text';

import { change, type Change } from './change';
import { editSpot } from './edit-spot';

export { deleteCar, deleteHistory, deleteSpot, loadAllSpots } from './history-actions';
export { attachPhoto } from './photo-actions';

export const saveSpot = (request: parking.Parking): Promise<Change> =>
  change((data, moment) => parking.park(data, request, moment));

export const undoSave = (spotId: string): Promise<Change> =>
  change((data, moment) => parking.undoParking(data, spotId, moment));

export const pickUpSpot = (spotId: string): Promise<Change> =>
  change((data, { now }) => parking.pickUp(data, spotId, now));

export const undoPickUp = (spotId: string): Promise<Change> =>
  change((data, moment) => parking.restoreSpot(data, spotId, moment));

export const editNote = (spotId: string, typed: string): Promise<Change> =>
  editSpot(spotId, (data) => parking.patchSpot(data, spotId, { note: cleanNote(typed) }));

export const moveSpot = (spotId: string, { lat, lng }: LatLng): Promise<Change> =>
  editSpot(spotId, (data) => parking.movePin(data, spotId, { lat, lng, accuracyM: null }));
