import type { Units } from '@/lib/records/records';

export interface DeviceLocale {
  uses24Hours(): boolean;
  /** What the driver's region measures in. */
  units(): Units;
}

export interface InputDevices {
  /** Has the screen reader say this. */
  announce(text: string): void;
  pressRadiosWithSpace(): void;
  /** Call it between the steps of a long job on storage, so that the screen stays responsive. */
  letTapsThrough(): Promise<void>;
}

export interface Sharing {
  shareText(text: string): Promise<'shared' | 'copied'>;
}
