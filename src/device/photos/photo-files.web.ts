import { createStore, del, get, keys, set } from 'idb-keyval';

import { meansNoRoom, NoRoomForPhoto } from '@/lib/util/errors';

import type { PhotoFiles } from './contracts';

const photos = createStore('parked-car', 'photos');
const objectUrls = new Map<string, string>();

async function keep(temporaryUri: string, path: string): Promise<void> {
  await set(path, await (await fetch(temporaryUri)).blob(), photos);
  objectUrls.set(path, temporaryUri);
}

function rethrowFailure(error: unknown): never {
  throw meansNoRoom(error) ? new NoRoomForPhoto() : error;
}

const listPhotos = (): Promise<string[]> => keys<string>(photos);

async function deletePhoto(path: string): Promise<void> {
  await del(path, photos);
  URL.revokeObjectURL(objectUrls.get(path) ?? '');
  objectUrls.delete(path);
}

async function uriOf(path: string): Promise<string | null> {
  const blob = objectUrls.has(path) ? undefined : await get<Blob>(path, photos);
  if (blob) objectUrls.set(path, URL.createObjectURL(blob));
  return objectUrls.get(path) ?? null;
}

const discardShot = (uri: string): void => URL.revokeObjectURL(uri);

export const photoFiles: PhotoFiles = {
  keep,
  list: listPhotos,
  remove: deletePhoto,
  uriOf,
  discardShot,
  rethrowFailure,
};
