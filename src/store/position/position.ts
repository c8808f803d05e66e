import { create } from 'zustand';

import { FIX_WAIT_MS, SHOWN_FIX_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { locator } from '@/device/location/location';
import { isForeground } from '@/device/system/lifecycle';
import { reportError } from '@/device/system/report-error';
import {
  betterFix,
  canLocate,
  isAccurate,
  isFresh,
  isLocationBlocked,
  type LocationAccess,
} from '@/lib/geo/fix';
import { distanceM, type LatLng } from '@/lib/geo/geo';
import type { Fix } from '@/lib/records/records';
import { sleep } from '@/lib/util/async';

const ANCHOR_STEP_M = 30;
const ACCURATE_WAIT_MS = 4 * SECOND;

export interface PositionState {
  access: LocationAccess | null;
  /** The best recent fix, which screens show. */
  fix: Fix | null;
  /** The last to arrive, however vague. */
  latestFix: Fix | null;
  /** Of any age. */
  lastKnownFix: Fix | null;
  /** The last known position in coarse steps, so that maps need not follow every fix. */
  anchor: LatLng | null;
  heading: number | null;
  isCompassCalibrated: boolean;
}

export const usePosition = create<PositionState>(() => ({
  access: null,
  fix: null,
  latestFix: null,
  lastKnownFix: null,
  anchor: null,
  heading: null,
  isCompassCalibrated: true,
}));

function receive(next: Fix): void {
  const now = Date.now();
  usePosition.setState(({ fix, lastKnownFix, anchor }) => {
    // A watch can open with a cached fix of any age.
    const isShown = isFresh(next, now, SHOWN_FIX_MS);
    const best = isShown ? betterFix(fix, next, now) : fix;
    const isTaken = best === next || !best || !isFresh(best, now, SHOWN_FIX_MS);
    const isNear = anchor && distanceM(anchor, next) < ANCHOR_STEP_M;
    return {
      fix: best,
      latestFix: next,
      lastKnownFix: isTaken ? next : lastKnownFix,
      anchor: isTaken && !isNear ? { lat: next.lat, lng: next.lng } : anchor,
    };
  });
}

function startPosition(): () => void {
  usePosition.setState(({ fix }) => ({ fix: fix && isFresh(fix, Date.now(), SHOWN_FIX_MS) ? fix : null }));
  void locator.lastKnownFix().then((held) => {
    const known = usePosition.getState().lastKnownFix;
    // Another app may have had a position since ours, as at a garage's entrance.
    const isNews = held && (!known || (held.at > known.at && !isFresh(known, Date.now(), SHOWN_FIX_MS)));
    if (isNews) usePosition.setState({ anchor: held, lastKnownFix: held });
  });
  return locator.watchPosition(receive, () => void refreshAccess());
}

interface Sensors {
  /** Sensors run only while the app is in front and a screen shows them. */
  syncSensors(): void;
  /** Keeps a sensor wanted until the function returned is called. */
  retainSensor(sensor: 'position' | 'heading'): () => void;
}

function createSensors(): Sensors {
  const demand = { position: 0, heading: 0 };
  let stopPosition: (() => void) | null = null;
  let stopHeading: (() => void) | null = null;

  function syncSensors(): void {
    const possible = isForeground() && canLocate(usePosition.getState().access);
    if (possible && demand.position > 0) stopPosition ??= startPosition();
    else {
      stopPosition?.();
      stopPosition = null;
    }
    if (possible && demand.heading > 0)
      stopHeading ??= locator.watchHeading((heading, isCompassCalibrated) =>
        usePosition.setState({ heading, isCompassCalibrated }),
      );
    else if (stopHeading) {
      stopHeading();
      stopHeading = null;
      usePosition.setState({ heading: null });
    }
  }

  function retainSensor(sensor: keyof typeof demand): () => void {
    demand[sensor]++;
    syncSensors();
    return () => {
      demand[sensor]--;
      // Deferred, so that the next screen takes over a running watch.
      void Promise.resolve().then(syncSensors);
    };
  }

  return { syncSensors, retainSensor };
}

export const { syncSensors, retainSensor } = createSensors();

export async function refreshAccess(): Promise<void> {
  const access = await locator.readAccess();
  usePosition.setState(canLocate(access) ? { access } : { access, fix: null, latestFix: null });
  syncSensors();
}

export async function resolveLocationAccess(): Promise<void> {
  await locator.resolveAccess(usePosition.getState().access ?? 'unasked');
  await refreshAccess();
}

export async function askForLocation(): Promise<void> {
  await locator.resolveAccess('unasked');
  await refreshAccess();
}

/** The best fix that is fresh enough to save. As a selector it follows the fixes. */
export function freshFix({ fix, latestFix }: PositionState = usePosition.getState()): Fix | null {
  return [fix, latestFix].find((one) => one && isFresh(one, Date.now())) ?? null;
}

/** A watch reports only changes, so a driver standing still has to ask. */
async function askForFixes(isWanted: () => boolean): Promise<void> {
  while (isWanted()) {
    await locator.currentFix().then(receive, (error: unknown) => {
      reportError('get a position', error);
      return refreshAccess();
    });
    await sleep(SECOND);
  }
}

/**
 * The first accurate fix, or after a few seconds any fresh one. Null at the time limit, when cancelled, or without
 * access, which it first asks for if it may.
 */
export async function waitForFix(signal: AbortSignal): Promise<Fix | null> {
  if (usePosition.getState().access === 'unasked') await askForLocation();
  if (signal.aborted) return null;
  return new Promise((resolve) => {
    let isWaiting = true;
    let takesVague = false;
    const finish = (fix: Fix | null): void => {
      isWaiting = false;
      timeouts.forEach(clearTimeout);
      unsubscribe();
      resolve(fix);
    };
    const check = (): void => {
      const fix = freshFix();
      if (isLocationBlocked(usePosition.getState().access)) finish(null);
      else if (fix && (takesVague || isAccurate(fix))) finish(fix);
    };
    const timeouts = [
      setTimeout(() => {
        takesVague = true;
        check();
      }, ACCURATE_WAIT_MS),
      setTimeout(() => finish(null), FIX_WAIT_MS),
    ];
    const unsubscribe = usePosition.subscribe(check);
    signal.addEventListener('abort', () => finish(null));
    check();
    void askForFixes(() => isWaiting);
  });
}
