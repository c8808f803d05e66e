import { create } from 'zustand';

import type { Tone } from '@/constants/colors';
import { reportError } from '@/device/system/report-error';
import { errorMessageOf, UserFacingError, StorageFull } from '@/lib/util/errors';

import { useDestination } from './destination';

export interface Toast {
  tone: Tone;
  title: string;
  detail?: string;
  action?: { label: string; run: () => unknown };
}

export const useToast = create<{ toast: Toast | null; serial: number; shownAt: number }>(() => ({
  toast: null,
  serial: 0,
  shownAt: 0,
}));

export const showToast = (toast: Toast): void =>
  useToast.setState(({ serial }) => ({ toast, serial: serial + 1, shownAt: Date.now() }));
export const hideToast = (): void => useToast.setState({ toast: null });

const openStorageSettings = (): void =>
  useDestination.setState({ destination: { name: 'Settings', params: { showsHistory: true } } });

interface ActionRunner {
  /** Takes away a failure and its "Try again", once the driver has moved on from what failed. */
  dismissErrorToast(): void;
  /** Has "Try again" run this, in place of the action that has just failed. */
  retryWith(retry: () => unknown): void;
  /** Runs an action. A failure is shown with its cause and a way forward, and the result is false. */
  runWithErrorToast(action: () => Promise<unknown>): Promise<boolean>;
}

function createActionRunner(): ActionRunner {
  /** What the driver is trying now. A new try replaces it, and leaving ends it. */
  let current: { retry: () => unknown; failure?: Toast } | null = null;

  function dismissErrorToast(): void {
    if (useToast.getState().toast === current?.failure) hideToast();
    current = null;
  }

  function retryWith(retry: () => unknown): void {
    if (current?.failure) current.retry = retry;
  }

  async function runWithErrorToast(action: () => Promise<unknown>): Promise<boolean> {
    dismissErrorToast();
    const own: typeof current = { retry: () => runWithErrorToast(action) };
    current = own;
    try {
      await action();
      return true;
    } catch (error) {
      if (!(error instanceof UserFacingError)) reportError('finish an action', error);
      const isFinal = current !== own || (error instanceof UserFacingError && !error.canRetry);
      const retry = isFinal ? undefined : { label: 'Try again', run: () => own.retry() };
      own.failure = {
        tone: 'danger',
        title: errorMessageOf(error),
        action:
          error instanceof StorageFull ? { label: 'Clear old history', run: openStorageSettings } : retry,
      };
      showToast(own.failure);
      return false;
    }
  }

  return { dismissErrorToast, retryWith, runWithErrorToast };
}

export const { dismissErrorToast, retryWith, runWithErrorToast } = createActionRunner();
