import { useSyncExternalStore } from 'react';

import { SECOND } from '@/constants/time';

// One tick for all, so that two places never show different minutes.
const listeners = new Set<() => void>();
let interval: ReturnType<typeof setInterval> | undefined;

function everySecond(listener: () => void): () => void {
  if (listeners.size === 0) interval = setInterval(() => listeners.forEach((tick) => tick()), SECOND);
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    if (listeners.size === 0) clearInterval(interval);
  };
}

/** Something that depends on the time. The component redraws only when it changes. */
export function useClockValue<T extends string | number | boolean | null>(select: (now: number) => T): T {
  return useSyncExternalStore(everySecond, () => select(Date.now()));
}
