import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';

import { reportAs, reportError } from '@/device/system/report-error';
import { toFix, type LocationAccess } from '@/lib/geo/fix';
import { createFixDater } from '@/lib/geo/fix-age';
import type { Fix } from '@/lib/records/records';

import type { Locator } from './contracts';
import { isPrecise } from './location-precision';

// Without distanceInterval Android steps by 25 m or more, too coarse to notice an arrival.
const PRECISE: Location.LocationOptions = {
  accuracy: Location.Accuracy.Highest,
  timeInterval: 1000,
  distanceInterval: 0,
  mayShowUserSettingsDialog: false,
};

const COARSE: Location.LocationOptions = {
  accuracy: Location.Accuracy.Balanced,
  mayShowUserSettingsDialog: false,
};

/** Of the compass's levels 0 to 3. Below it Android asks for calibration, and iOS is over 35° off. */
const CALIBRATED = 2;

const LOCATION_SETTINGS = { label: 'Open settings', hint: 'Allow it in Settings' };

const dateFix = createFixDater();
let wasRefused = false;

async function readAccess(): Promise<LocationAccess> {
  const permission = await Location.getForegroundPermissionsAsync();
  // iOS reports every app as denied while the services are off, so ask about them first.
  if (!(await Location.hasServicesEnabledAsync())) return 'services-off';
  // Android reports an expired "Only this time" as denied, but lets the app ask again.
  if (!permission.granted) return permission.canAskAgain && !wasRefused ? 'unasked' : 'denied';
  wasRefused = false;
  return isPrecise(permission) ? 'granted' : 'approximate';
}

async function resolveAccess(access: LocationAccess): Promise<void> {
  if (access === 'unasked') wasRefused = !(await Location.requestForegroundPermissionsAsync()).granted;
  else if (access === 'services-off' && Platform.OS === 'android') {
    await Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS');
  } else await Linking.openSettings();
}

function stopper(subscription: Promise<Location.LocationSubscription>, onFailure?: () => void): () => void {
  const started = subscription.catch((error: unknown) => {
    reportError('start a sensor', error);
    onFailure?.();
  });
  return () => void started.then((watch) => watch?.remove());
}

function watchPosition(onFix: (fix: Fix) => void, onFailure: () => void): () => void {
  return stopper(
    Location.watchPositionAsync(PRECISE, (reading) => onFix(dateFix(reading, Date.now()))),
    onFailure,
  );
}

function watchHeading(onHeading: (degrees: number, isCalibrated: boolean) => void): () => void {
  return stopper(
    Location.watchHeadingAsync(({ trueHeading, magHeading, accuracy }) => {
      // Exactly -1 means unknown; Android also gives small negative headings that are real.
      const degrees = trueHeading === -1 ? magHeading : trueHeading;
      onHeading((degrees + 360) % 360, accuracy >= CALIBRATED);
    }),
  );
}

const currentFix = async ({ isCoarse } = { isCoarse: false }): Promise<Fix> =>
  dateFix(await Location.getCurrentPositionAsync(isCoarse ? COARSE : PRECISE), Date.now());

async function lastKnownFix(): Promise<Fix | null> {
  const reading = await Location.getLastKnownPositionAsync().catch(reportAs('read the last position', null));
  return reading && toFix(reading);
}

export const locator: Locator = {
  settings: LOCATION_SETTINGS,
  readAccess,
  resolveAccess,
  watchPosition,
  watchHeading,
  currentFix,
  lastKnownFix,
};
