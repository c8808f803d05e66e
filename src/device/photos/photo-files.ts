import { Directory, File, Paths } from 'expo-file-system';

import { meansNoRoom, NoRoomForPhoto } from '@/lib/util/errors';

import type { PhotoFiles } from './contracts';

// The system refuses an app's writes some way before the last byte is used.
const LOW_DISK_BYTES = 50_000_000;

// Paths are relative, because the document folder moves when iOS updates the app.
const photoFile = (path: string): File => new File(Paths.document, path);
const folder = (): Directory => new Directory(Paths.document, 'photos');

async function keep(temporaryUri: string, path: string): Promise<void> {
  folder().create({ idempotent: true });
  await new File(temporaryUri).move(photoFile(path));
}

/** Asks the disk too, because an error may be in the phone's language or leave out its cause. */
function rethrowFailure(error: unknown): never {
  throw meansNoRoom(error) || Paths.availableDiskSpace < LOW_DISK_BYTES ? new NoRoomForPhoto() : error;
}

async function listPhotos(): Promise<string[]> {
  const photos = folder();
  return photos.exists ? photos.list().map(({ name }) => `photos/${name}`) : [];
}

const deletePhoto = async (path: string): Promise<void> => photoFile(path).delete();

async function uriOf(path: string): Promise<string | null> {
  const file = photoFile(path);
  return file.exists ? file.uri : null;
}

function discardShot(uri: string): void {
  const file = new File(uri);
  if (file.exists) file.delete();
}

export const photoFiles: PhotoFiles = {
  keep,
  list: listPhotos,
  remove: deletePhoto,
  uriOf,
  discardShot,
  rethrowFailure,
};
