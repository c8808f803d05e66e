import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Svg, { Circle, Path } from 'react-native-svg';

import { markAt } from '@/components/map/mark-style';
import { useGrabbed } from '@/hooks/ui/use-grabbed';
import { usePalette } from '@/hooks/ui/use-palette';
import type { Offset } from '@/lib/geo/map-view';

import { CROSSHAIR_PX } from '../lib/aim';

interface CrosshairProps {
  offset: Offset;
  onMove: (offset: Offset) => void;
}

export function Crosshair({ offset, onMove }: CrosshairProps): ReactElement {
  const color = usePalette().accent;
  const grabbed = useGrabbed(offset);
  // From absolute positions, because the view moves under the finger.
  const drag = Gesture.Pan()
    .withTestId('crosshair-drag')
    .runOnJS(true)
    .minDistance(0)
    .onBegin(({ absoluteX, absoluteY }) => grabbed.set({ x: offset.x - absoluteX, y: offset.y - absoluteY }))
    .onUpdate(({ absoluteX, absoluteY }) =>
      onMove({ x: grabbed.get().x + absoluteX, y: grabbed.get().y + absoluteY }),
    );
  return (
    <GestureDetector gesture={drag}>
      <View
        accessible
        role="img"
        aria-label="Crosshair"
        testID="crosshair"
        style={markAt(offset, CROSSHAIR_PX)}
      >
        <Svg width={CROSSHAIR_PX} height={CROSSHAIR_PX} viewBox="0 0 72 72">
          <Circle cx={36} cy={36} r={22} stroke={color} strokeWidth={3} fill={color} fillOpacity={0.14} />
          <Path d="M36 4v20M36 48v20M4 36h20M48 36h20" stroke={color} strokeWidth={3} strokeLinecap="round" />
          <Circle cx={36} cy={36} r={3} fill={color} />
        </Svg>
      </View>
    </GestureDetector>
  );
}
