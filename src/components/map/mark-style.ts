import type { ViewStyle } from 'react-native';

import type { Offset } from '@/lib/geo/map-view';

import type { MapMarker } from './map-types';

export const pinOpacity = ({ isPast }: MapMarker): number => (isPast ? 0.55 : 1);

/**
 * Centres a square mark this far from the middle of the map. A right-to-left language mirrors `left` but not the map,
 * so `left` only finds the middle, and a transform does the rest.
 */
export const markAt = ({ x, y }: Offset, sizePx: number, turnDeg = 0): ViewStyle => ({
  position: 'absolute',
  left: '50%',
  top: '50%',
  marginLeft: -sizePx / 2,
  marginTop: -sizePx / 2,
  width: sizePx,
  height: sizePx,
  transform: [{ translateX: x }, { translateY: y }, { rotate: `${turnDeg}deg` }],
});
