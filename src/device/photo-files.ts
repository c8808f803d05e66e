import { Directory, File, Paths } from 'expo-file-system';

import { meansNoRoom, NoRoomForPhoto } from '@/lib/refusal';

// The system refuses an app's writes some way before the last byte is used.
const LOW_DISK_BYTES = 50_000_000;

// Paths are relative, because the document folder moves when iOS updates the app.
const photoFile = (path: string): File => new File(Paths.document, path);
const folder = (): Directory => new Directory(Paths.document, 'photos');

export async function keepPhoto(temporaryUri: string, path: string): Promise<void> {
  folder().create({ idempotent: true });
  await new File(temporaryUri).move(photoFile(path));
}

/** Asks the disk too, because an error may be in the phone's language or leave out its cause. */
export function rethrowPhotoFailure(error: unknown): never {
  throw meansNoRoom(error) || Paths.availableDiskSpace < LOW_DISK_BYTES ? new NoRoomForPhoto() : error;
}

export async function listPhotos(): Promise<string[]> {
  const photos = folder();
  return photos.exists ? photos.list().map(({ name }) => `photos/${name}`) : [];
}

export const deletePhoto = async (path: string): Promise<void> => photoFile(path).delete();

export async function photoUri(path: string): Promise<string | null> {
  const file = photoFile(path);
  return file.exists ? file.uri : null;
}

/** The camera leaves each shot in the cache, where it would outlive its spot. */
export function discardShot(uri: string): void {
  const file = new File(uri);
  if (file.exists) file.delete();
}
