import type { LocationAccess } from '@/lib/geo/fix';
import { createFixDater } from '@/lib/geo/fix-age';
import type { Fix } from '@/lib/records/records';

import type { Locator } from './contracts';

// Not expo-location: its web watch mixes up its own ids with the browser's and hides errors.
const PRECISE: PositionOptions = { enableHighAccuracy: true, maximumAge: 0 };
const ACCESS: Record<PermissionState, LocationAccess> = {
  granted: 'granted',
  prompt: 'unasked',
  denied: 'denied',
};

const LOCATION_SETTINGS = { label: 'Check again', hint: 'Allow it in the browser’s site settings' };

// With `maximumAge: 0` a browser does not open with a position from an earlier visit.
const dateFix = createFixDater({ trustsFutureStamps: true });

// Safari keeps reporting "prompt" after the driver has answered.
let answer: LocationAccess = 'unasked';

async function readAccess(): Promise<LocationAccess> {
  const { state } = await navigator.permissions.query({ name: 'geolocation' });
  return state === 'prompt' ? answer : ACCESS[state];
}

const requestFix = (options: PositionOptions): Promise<GeolocationPosition> =>
  new Promise((resolve, reject) => navigator.geolocation.getCurrentPosition(resolve, reject, options));

async function resolveAccess(): Promise<void> {
  answer = await requestFix({ maximumAge: Infinity, timeout: 1000 }).then(
    () => 'granted',
    (error: GeolocationPositionError) => (error.code === error.PERMISSION_DENIED ? 'denied' : 'granted'),
  );
}

function watchPosition(onFix: (fix: Fix) => void, onFailure: () => void): () => void {
  const watch = navigator.geolocation.watchPosition(
    (position) => onFix(dateFix(position, Date.now())),
    (error) => {
      if (error.code !== error.PERMISSION_DENIED) return;
      answer = 'denied';
      onFailure();
    },
    PRECISE,
  );
  return () => navigator.geolocation.clearWatch(watch);
}

/** Browsers give no heading, so the bearing is shown in words. */
const watchHeading = (): (() => void) => () => undefined;

const currentFix = async (): Promise<Fix> => dateFix(await requestFix(PRECISE), Date.now());

const lastKnownFix = (): Promise<Fix | null> => Promise.resolve(null);

export const locator: Locator = {
  settings: LOCATION_SETTINGS,
  readAccess,
  resolveAccess,
  watchPosition,
  watchHeading,
  currentFix,
  lastKnownFix,
};
