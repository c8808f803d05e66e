import { newId } from '@/device/ids';
import { keepPhoto } from '@/device/photo-files';
import { shrinkPhoto } from '@/device/shrink-photo';
import * as parking from '@/lib/parking';

import type { Change } from './change';
import { editSpot } from './edit-spot';

export async function attachPhoto(spotId: string, shotUri: string): Promise<Change> {
  const uri = await shrinkPhoto(shotUri);
  const photoPath = `photos/${newId()}.jpg`;
  // The file lands inside the write queue, so no sweep can see it before its record.
  return editSpot(
    spotId,
    (data) => parking.patchSpot(data, spotId, { photoPath }),
    () => keepPhoto(uri, photoPath),
  );
}
