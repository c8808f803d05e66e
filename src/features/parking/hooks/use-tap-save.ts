import { useEffect, useRef, useState } from 'react';

import { mentionDetectionOnce } from '@/features/detection';
import { useSingleRun } from '@/hooks/ui/use-single-run';
import { isAccurate } from '@/lib/geo/fix';
import type { Place } from '@/lib/records/records';
import { freshFix, usePosition, waitForFix } from '@/store/position/position';
import { saveWithToast } from '@/store/ui/parking-feedback';

import { improveStep, type SaveStep } from '../lib/save-step';

export interface TapSave {
  step: SaveStep | null;
  tap: () => Promise<void>;
  saveAt: (place: Place | null) => Promise<void>;
  cancel: () => void;
}

export function useTapSave(carId: string): TapSave {
  const [step, setStep] = useState<SaveStep | null>(null);
  const wait = useRef<AbortController>(null);
  const [locateOnce] = useSingleRun();
  const [saveOnce] = useSingleRun();

  const isWeak = step?.name === 'weak';
  useEffect(() => {
    if (isWeak)
      return usePosition.subscribe((position) => setStep((shown) => improveStep(shown, freshFix(position))));
  }, [isWeak]);

  // The sheet stays until then, since a question about the timer is asked in its window.
  const saveAt = (place: Place | null): Promise<void> =>
    saveOnce(async () => {
      wait.current?.abort();
      await saveWithToast({ carId, place, source: 'tap' }, mentionDetectionOnce);
      setStep(null);
    });

  const locateAndSave = async (): Promise<void> => {
    let fix = freshFix();
    if (!fix || !isAccurate(fix)) {
      const { signal } = (wait.current = new AbortController());
      setStep({ name: 'waiting' });
      fix = await waitForFix(signal);
      if (signal.aborted) return;
    }
    if (fix && isAccurate(fix)) return saveAt(fix);
    setStep(fix ? { name: 'weak', first: fix, fix } : { name: 'no-fix' });
  };

  const cancel = (): void => {
    wait.current?.abort();
    setStep(null);
  };

  return { step, tap: () => locateOnce(locateAndSave), saveAt, cancel };
}
