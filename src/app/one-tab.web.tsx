import type { ReactNode } from 'react';
import { create } from 'zustand';

import { ErrorScreen } from '@/components/feedback/error-screen';
import { reportError } from '@/device/system/report-error';

const useHolder = create<'this tab' | 'another tab' | null>(() => null);

/** Holds the lock for as long as the tab lives. A tab that loses it reloads, which stops all its work. */
function hold(options: LockOptions): void {
  navigator.locks
    .request('parked-car', options, (lock) => {
      useHolder.setState(lock ? 'this tab' : 'another tab');
      return lock ? new Promise(() => undefined) : hold({});
    })
    .catch((error: unknown) => {
      reportError('keep the app in this tab', error);
      location.reload();
    });
}

hold({ ifAvailable: true });

/** Lets one tab run the app at a time, so that none writes over another. */
export function OneTab({ children }: { children: ReactNode }): ReactNode {
  const holder = useHolder();
  if (holder !== 'another tab') return holder && children;
  return (
    <ErrorScreen
      title="Open in another tab"
      problem="Your parking can be open in one tab at a time."
      retryLabel="Use here"
      onRetry={() => hold({ steal: true })}
    />
  );
}
