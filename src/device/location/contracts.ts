import type { LocationAccess } from '@/lib/geo/fix';
import type { Fix } from '@/lib/records/records';

type StopWatching = () => void;

export interface Locator {
  /** How the driver lifts a refusal here. */
  settings: { label: string; hint: string };
  readAccess(): Promise<LocationAccess>;
  /** Asks for access, or opens the settings where the app may no longer ask. */
  resolveAccess(access: LocationAccess): Promise<void>;
  watchPosition(onFix: (fix: Fix) => void, onFailure: () => void): StopWatching;
  watchHeading(onHeading: (degrees: number, isCalibrated: boolean) => void): StopWatching;
  /** May never settle indoors. Where stamps are off the clock, the first answer counts as old and the next is fresh. */
  currentFix(options?: { isCoarse: boolean }): Promise<Fix>;
  /** Of any age. */
  lastKnownFix(): Promise<Fix | null>;
}
