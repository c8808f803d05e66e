import { useRef, useState } from 'react';

/** Runs one job at a time, so that a press during a slow job does not start it again. */
export function useSingleRun(): [run: (job: () => Promise<unknown>) => Promise<void>, isRunning: boolean] {
  const running = useRef(false);
  const [isRunning, setIsRunning] = useState(false);
  const run = async (job: () => Promise<unknown>): Promise<void> => {
    if (running.current) return;
    running.current = true;
    setIsRunning(true);
    await job().finally(() => {
      running.current = false;
      setIsRunning(false);
    });
  };
  return [run, isRunning];
}
