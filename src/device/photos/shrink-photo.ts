import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';

import { MAX_PHOTO_PX } from '@/constants/limits';

/** A temporary JPEG within the size limit. */
export async function shrinkPhoto(uri: string): Promise<string> {
  const context = ImageManipulator.manipulate(uri);
  // Measured after rendering, because the camera's own figures ignore rotation on some phones.
  const whole = await context.renderAsync();
  const { width, height } = whole;
  const limit = width >= height ? { width: MAX_PHOTO_PX } : { height: MAX_PHOTO_PX };
  const image = Math.max(width, height) > MAX_PHOTO_PX ? await context.resize(limit).renderAsync() : whole;
  const saved = await image.saveAsync({ format: SaveFormat.JPEG, compress: 0.8 });
  // A decoded shot is tens of megabytes, too much to leave to the garbage collector.
  for (const held of new Set([context, whole, image])) held.release();
  return saved.uri;
}
