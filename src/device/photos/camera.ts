import { Linking } from 'react-native';

import type { DeviceCamera } from './contracts';

const CAMERA_SETTINGS = {
  hint: 'To take a photo, open this app’s settings and allow the camera.',
  label: 'Open settings',
  open: (): Promise<void> => Linking.openSettings(),
};

/** On a phone the camera's ready event already means that it has a picture. */
const whenShowing = (): Promise<void> => Promise.resolve();

export const deviceCamera: DeviceCamera = { settings: CAMERA_SETTINGS, whenShowing };
