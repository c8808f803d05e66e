import type { DeviceCamera } from './contracts';

const CAMERA_SETTINGS = {
  hint: 'To take a photo, allow the camera in the browser’s site settings.',
  label: 'Check again',
  open: (): Promise<void> => Promise.resolve(),
};

/** A browser reports the camera ready before its video has a frame to capture. */
function whenShowing(): Promise<void> {
  const video = document.querySelector('video');
  return new Promise((resolve) => {
    if (!video || video.readyState === video.HAVE_ENOUGH_DATA) resolve();
    else video.addEventListener('canplaythrough', () => resolve(), { once: true });
  });
}

export const deviceCamera: DeviceCamera = { settings: CAMERA_SETTINGS, whenShowing };
