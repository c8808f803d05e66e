import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

import { AppText } from '@/components/ui/app-text';
import { RADIUS, TOUCH } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';

const COUNT_PX = 36;
/** A count lies a little below its point, so that a pin standing there leaves it legible. */
export const COUNT_DROP_PX = 8;

// Both maps draw these. Google's takes a picture of each, for which it must be one native view of a fixed size.
export function CountMark({ count }: { count: number }): ReactElement {
  const palette = usePalette();
  return (
    <View collapsable={false} style={styles.frame}>
      <View style={[styles.count, { backgroundColor: palette.accentFill, borderColor: palette.onFill }]}>
        <AppText kind="label" color="onFill" numberOfLines={1} maxFontSizeMultiplier={1}>
          {count < 10_000 ? count : `${Math.floor(count / 1000)}k`}
        </AppText>
      </View>
    </View>
  );
}

export function PositionMark({ hasHeading }: { hasHeading: boolean }): ReactElement {
  const palette = usePalette();
  return (
    <View collapsable={false} style={styles.frame}>
      <Svg width={TOUCH} height={TOUCH} viewBox="0 0 48 48">
        <Circle cx={24} cy={24} r={16} fill={palette.accentFill} opacity={0.25} />
        {hasHeading && <Path d="M24 2l7 11H17z" fill={palette.accent} stroke={palette.onFill} />}
        <Circle cx={24} cy={24} r={7} fill={palette.accentFill} stroke={palette.onFill} strokeWidth={2.5} />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { width: TOUCH, height: TOUCH, alignItems: 'center', justifyContent: 'center' },
  count: {
    minWidth: COUNT_PX,
    height: COUNT_PX,
    paddingHorizontal: 3,
    borderWidth: 1.5,
    borderRadius: RADIUS.pill,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
