import { useEffect, useEffectEvent, useState } from 'react';

import type { Fix } from '@/lib/records/records';
import { usePosition } from '@/store/position/position';

/** State that depends on earlier fixes too. `reduce` may be given the same fix twice. */
export function useFixReducer<T>(reduce: (state: T, fix: Fix) => T, initial: T): T {
  const advance = (from: T): T => {
    const { fix } = usePosition.getState();
    return fix ? reduce(from, fix) : from;
  };
  const [state, setState] = useState(() => advance(initial));
  const step = useEffectEvent(() => {
    if (advance(state) !== state) setState(advance);
  });
  useEffect(() => usePosition.subscribe(({ fix }, previous) => fix !== previous.fix && step()), []);
  return state;
}
