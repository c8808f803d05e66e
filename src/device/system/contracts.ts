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
}

export interface Sharing {
  shareText(text: string): Promise<'shared' | 'copied'>;
}

/** Runs jobs one at a time. A job is told if another writer has changed its values since the last job. */
export type StorageLock = <T>(job: (wasWrittenElsewhere: boolean) => Promise<T>) => Promise<T>;

export interface StorageLocks {
  /** `names` are the values and folders that the lock guards. */
  create(names: string[]): StorageLock;
  /** Call it between the steps of a long job, so that the screen stays responsive. */
  letTapsThrough(): Promise<void>;
}
