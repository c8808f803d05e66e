import { createQueue } from '@/lib/util/async';

import type { StorageLock, StorageLocks } from './contracts';

/** On a phone the app is the only writer. */
function createStorageLock(_names: string[]): StorageLock {
  const enqueue = createQueue();
  return (job) => enqueue(() => job(false));
}

/** A phone's storage answers from another thread, so taps already get their turn between reads. */
const letTapsThrough = (): Promise<void> => Promise.resolve();

export const storageLocks: StorageLocks = { create: createStorageLock, letTapsThrough };
