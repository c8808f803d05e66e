import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { RADIUS, SPACE } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';
import type { Spot } from '@/lib/records/records';

import { AppText } from './app-text';
import { tint } from './card';

export function Dot({ color, size = 10 }: { color: string | undefined; size?: number }): ReactElement {
  return <View style={{ width: size, height: size, borderRadius: size / 2, backgroundColor: color }} />;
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
  badge: { borderWidth: 1, borderRadius: RADIUS.pill, paddingHorizontal: SPACE.sm, paddingVertical: 2 },
});
