import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { CAR_OUTLINE } from '@/constants/colors';
import { RADIUS, SPACE } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';
import type { Spot } from '@/lib/records/records';

import { AppText } from './app-text';
import { tint } from './card';

export function Dot({ color, size = 10 }: { color: string | undefined; size?: number }): ReactElement {
  return <View style={[styles.dot, { width: size, height: size, backgroundColor: color }]} />;
}

export function StatusBadge({ status }: { status: Spot['status'] }): ReactElement {
  const palette = usePalette();
  const color = status === 'active' ? 'success' : 'quiet';
  return (
    <View style={[styles.badge, tint(palette[color])]}>
      <AppText kind="overline" color={color}>
        {status === 'active' ? 'Parked' : 'Picked up'}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  dot: { borderWidth: 1, borderRadius: RADIUS.pill, borderColor: CAR_OUTLINE },
  badge: { borderWidth: 1, borderRadius: RADIUS.pill, paddingHorizontal: SPACE.sm, paddingVertical: 2 },
});
