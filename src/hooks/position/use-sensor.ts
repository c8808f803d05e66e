import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';

import { retainSensor } from '@/store/position/position';

/** Keeps a sensor on while this screen is the one in front. */
export function useSensor(sensor: 'position' | 'heading'): void {
  const isFocused = useIsFocused();
  useEffect(() => (isFocused ? retainSensor(sensor) : undefined), [isFocused, sensor]);
}
