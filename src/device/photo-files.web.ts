import { createStore, del, get, keys, set } from 'idb-keyval';

import { meansNoRoom, NoRoomForPhoto } from '@/lib/refusal';

const photos = createStore('parked-car', 'photos');
const objectUrls = new Map<string, string>();

export async function keepPhoto(temporaryUri: string, path: string): Promise<void> {
  await set(path, await (await fetch(temporaryUri)).blob(), photos);
  objectUrls.set(path, temporaryUri);
}

export function rethrowPhotoFailure(error: unknown): never {
  throw meansNoRoom(error) ? new NoRoomForPhoto() : error;
}

export const listPhotos = (): Promise<string[]> => keys<string>(photos);

export async function deletePhoto(path: string): Promise<void> {
  await del(path, photos);
  URL.revokeObjectURL(objectUrls.get(path) ?? '');
  objectUrls.delete(path);
}

export async function photoUri(path: string): Promise<string | null> {
  const blob = objectUrls.has(path) ? undefined : await get<Blob>(path, photos);
  if (blob) objectUrls.set(path, URL.createObjectURL(blob));
  return objectUrls.get(path) ?? null;
}

export const discardShot = (uri: string): void => URL.revokeObjectURL(uri);
