import { createQueue } from '@/lib/async';

/** Runs jobs one at a time. A job is told if another writer has changed its values since the last job. */
export type StorageLock = <T>(job: (wasWrittenElsewhere: boolean) => Promise<T>) => Promise<T>;

/** `names` are the values and folders that the lock guards. On a phone the app is their only writer. */
export function createStorageLock(_names: string[]): StorageLock {
  const enqueue = createQueue();
  return (job) => enqueue(() => job(false));
}

/** A phone's storage answers from another thread, so taps already get their turn between reads. */
export const letTapsThrough = (): Promise<void> => Promise.resolve();
