import { photoFiles } from '@/device/photos/photo-files';
import { shrinkPhoto } from '@/device/photos/shrink-photo';
import { newId } from '@/device/system/ids';
import { patchSpot } from '@/lib/spots/spots';
import type { Change } from '@/store/persistence/change';

import { editSpot } from './edit-spot';
import { sweepPhotos } from './photo-sync';

export const removePhoto = (spotId: string): Promise<Change> =>
  editSpot(spotId, (data) => patchSpot(data, spotId, { photoPath: null }));

export async function attachPhoto(spotId: string, shotUri: string): Promise<Change> {
  const uri = await shrinkPhoto(shotUri).catch(photoFiles.rethrowFailure);
  const photoPath = `photos/${newId()}.jpg`;
  // The file lands inside the write queue, so no sweep can judge it before its record.
  return editSpot(
    spotId,
    (data) => patchSpot(data, spotId, { photoPath }),
    () => photoFiles.keep(uri, photoPath).catch(photoFiles.rethrowFailure),
  ).catch((error: unknown) => {
    void sweepPhotos();
    throw error;
  });
}
