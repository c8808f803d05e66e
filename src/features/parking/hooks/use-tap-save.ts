import { useEffect, useState } from 'react';

import { useSingleRun } from '@/hooks/ui/use-single-run';
import { isAccurate } from '@/lib/geo/fix';
import type { Fix, Timer } from '@/lib/records/records';
import { timerEndedBySaving } from '@/lib/spots/undo';
import { currentData } from '@/store/persistence/state';
import { freshFix, usePosition, waitForFix } from '@/store/position/position';
import { saveWithToast } from '@/store/ui/parking-feedback';

export type SaveStep =
  | { name: 'waiting'; wait: AbortController }
  | { name: 'no-fix' }
  | { name: 'poor'; fix: Fix }
  | { name: 'timer-running'; fix: Fix; timer: Timer };

export interface TapSave {
  /** What stands between the tap and the save, if anything. */
  step: SaveStep | null;
  tap: () => Promise<void>;
  saveAnyway: (fix: Fix) => Promise<void>;
  confirmMove: (fix: Fix) => Promise<void>;
  cancel: () => void;
}

export function useTapSave(carId: string): TapSave {
  const [step, setStep] = useState<SaveStep | null>(null);
  const [run] = useSingleRun();

  // A better fix is shown and not saved by itself, because the driver may have walked on by then.
  const isWarning = step?.name === 'poor';
  useEffect(() => {
    if (!isWarning) return;
    return usePosition.subscribe((position) => {
      const fix = freshFix(position);
      setStep((shown) => (shown?.name === 'poor' && fix && fix !== shown.fix ? { ...shown, fix } : shown));
    });
  }, [isWarning]);

  const save = (fix: Fix): Promise<boolean> => {
    setStep(null);
    return saveWithToast({ carId, place: fix, source: 'tap' });
  };

  const askOrSave = async (fix: Fix): Promise<unknown> => {
    const timer = timerEndedBySaving(currentData(), carId, fix, Date.now());
    return timer ? setStep({ name: 'timer-running', fix, timer }) : save(fix);
  };

  const locateAndSave = async (): Promise<unknown> => {
    let fix = freshFix();
    if (!fix || !isAccurate(fix)) {
      const wait = new AbortController();
      setStep({ name: 'waiting', wait });
      fix = await waitForFix(wait.signal);
      if (wait.signal.aborted) return;
    }
    if (!fix) return setStep({ name: 'no-fix' });
    return isAccurate(fix) ? askOrSave(fix) : setStep({ name: 'poor', fix });
  };

  const cancel = (): void => {
    if (step?.name === 'waiting') step.wait.abort();
    setStep(null);
  };

  return {
    step,
    tap: () => run(locateAndSave),
    saveAnyway: (fix) => run(() => askOrSave(fix)),
    confirmMove: (fix) => run(() => save(fix)),
    cancel,
  };
}
