import { useIsFocused } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';

import { usePosition, type PositionState } from '@/store/position/position';

const ignoreChanges = (): (() => void) => () => undefined;

/** Follows the position only while this screen is in front. The screens beneath it stay mounted. */
export function useShownPosition<T>(select: (state: PositionState) => T): T {
  const subscribe = useIsFocused() ? usePosition.subscribe : ignoreChanges;
  return useSyncExternalStore(subscribe, () => select(usePosition.getState()));
}
