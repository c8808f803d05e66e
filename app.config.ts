import type { ExpoConfig } from 'expo/config';

import { version } from './package.json';

const ID = 'app.parkedcarlocator';
const PAGE = { light: '#E4E8F0', dark: '#010102' };
const mapsKey = process.env.GOOGLE_MAPS_API_KEY || undefined;
const buildNumber = process.env.BUILD_NUMBER || '1';
const motion = 'Counts your steps after a drive, to tell parking from waiting at a traffic light.';

if (!/^[1-9]\d*$/.test(buildNumber)) throw new Error('BUILD_NUMBER must be a whole number, from 1.');

const config: ExpoConfig = {
  name: 'Parked Car Locator',
  slug: 'parked-car-locator',
  version,
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: ID,
    buildNumber,
    entitlements:
      process.env.NO_TIME_SENSITIVE === '1'
        ? {}
        : { 'com.apple.developer.usernotifications.time-sensitive': true },
    infoPlist: {
      RCTAsyncStorageExcludeFromBackup: true,
      NSAlarmKitUsageDescription: 'Rings before your parking runs out, even when the phone is on silent.',
    },
  },
  android: {
    package: ID,
    versionCode: Number(buildNumber),
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/mark.png',
      monochromeImage: './assets/mark.png',
      backgroundColor: '#5e6ad2',
    },
    permissions: ['android.permission.POST_NOTIFICATIONS', 'android.permission.RECEIVE_BOOT_COMPLETED'],
    // Added by the template or by libraries, for things that this app never does.
    blockedPermissions: [
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'android.permission.RECORD_AUDIO',
      'android.permission.BLUETOOTH_ADMIN',
      'android.permission.BLUETOOTH_SCAN',
      'android.permission.ACCESS_NOTIFICATION_POLICY',
    ],
  },
  web: { output: 'single', favicon: './assets/icon.png' },
  experiments: { reactCompiler: true },
  extra: { hasMapsKey: mapsKey !== undefined },
  plugins: [
    [
      'expo-splash-screen',
      {
        image: './assets/splash.png',
        imageWidth: 120,
        backgroundColor: PAGE.light,
        dark: { backgroundColor: PAGE.dark },
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission: 'Saves where you park and shows the way back to your car.',
        locationAlwaysAndWhenInUsePermission:
          'Notices when a drive ends, to save your parking spot with the app closed.',
        locationAlwaysPermission: false,
        motionUsagePermission: motion,
        isIosBackgroundLocationEnabled: true,
        isAndroidBackgroundLocationEnabled: true,
      },
    ],
    // Built in, so that the first screen need not wait for it to load.
    ['expo-font', { fonts: ['./node_modules/react-native-vector-icons/Fonts/Ionicons.ttf'] }],
    ['expo-sensors', { motionPermission: motion }],
    [
      'expo-camera',
      {
        cameraPermission: 'Takes a photo of the floor, sector or bay where you parked.',
        microphonePermission: false,
        recordAudioAndroid: false,
        // Android heeds this only because package.json has expo-camera built from source.
        barcodeScannerEnabled: false,
      },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey: mapsKey, iosGoogleMapsApiKey: mapsKey }],
    [
      'expo-build-properties',
      {
        android: {
          // Android 8 brought the channel that rings in silent mode, and the timeout that ends the ringing.
          minSdkVersion: 26,
          // Notifee's Android core is in this folder, not in a public repository.
          extraMavenRepos: ['../../node_modules/@notifee/react-native/android/libs'],
        },
        // Built with Xcode 27, an app without scenes stops at launch on iOS 27.
        ios: { enableSceneSupport: true },
      },
    ],
    './plugins/with-background-launch.ts',
    ['./plugins/with-parking-alarm.ts', { useExactAlarm: process.env.NO_USE_EXACT_ALARM !== '1' }],
    './plugins/with-parking-signals.ts',
    ['./plugins/with-storage-size.ts', 100],
    './plugins/with-photos-not-backed-up.ts',
    './plugins/with-no-background-fetch.ts',
  ],
};

export default config;
