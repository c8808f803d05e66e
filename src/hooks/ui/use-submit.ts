import { useEffect, useRef } from 'react';

import { retryWith } from '@/store/ui/toast';

import { useSingleRun } from './use-single-run';

/**
 * Submits a form through `save`, which resolves to false when it has failed.
 * "Try again" then submits the form as it stands by then, just as its button would.
 */
export function useSubmit(save: () => Promise<boolean>): () => Promise<void> {
  const [run] = useSingleRun();
  const latest = useRef(save);
  useEffect(() => {
    latest.current = save;
  });
  return function submit(): Promise<void> {
    return run(async () => {
      if (!(await latest.current())) retryWith(submit);
    });
  };
}
