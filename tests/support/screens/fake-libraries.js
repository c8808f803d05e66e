const { cachePicture } = require('../libraries/file-system');
const { LIBRARIES } = require('../libraries');
const { expoPermission } = require('../libraries/permissions');
const { maps } = require('./fake-maps');

function camera(phone) {
  const { createElement, useEffect, useImperativeHandle } = require('react');
  const permission = expoPermission(phone, 'camera');
  return {
    Camera: { getCameraPermissionsAsync: permission, requestCameraPermissionsAsync: permission },
    CameraView({ ref, onCameraReady, flash = 'off' }) {
      useImperativeHandle(ref, () => ({ takePictureAsync: async () => cachePicture(phone) }));
      useEffect(() => void onCameraReady(), [onCameraReady]);
      return createElement('View', { testID: 'camera', flash });
    },
  };
}

/** The shared fakes, and those of the libraries that only screens use. */
module.exports = {
  ...LIBRARIES,
  'expo-camera': camera,
  'expo-font': () => ({ loadAsync: async () => undefined, useFonts: () => [true, null] }),
  'expo-image': () => ({ Image: require('react-native').Image }),
  'expo-splash-screen': (phone) => ({
    hide: () => void (phone.showsSplash = false),
    preventAutoHideAsync: async () => (phone.showsSplash = true),
  }),
  'expo-system-ui': () => ({ setBackgroundColorAsync: async () => undefined }),
  'react-native-maps': maps,
};
