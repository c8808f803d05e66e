import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { SPACE } from '@/constants/metrics';
import { useTextScale } from '@/hooks/ui/use-text-scale';

interface StackProps extends ViewProps {
  gap?: keyof typeof SPACE;
  grow?: boolean;
}

export function Column({ gap = 'md', grow, style, ...view }: StackProps): ReactElement {
  return <View {...view} style={[{ gap: SPACE[gap] }, grow && styles.grow, style]} />;
}

type RowProps = StackProps & { wrap?: boolean; centered?: boolean };

export function Row({ gap = 'sm', wrap, centered, style, ...column }: RowProps): ReactElement {
  const layout = [styles.row, wrap && styles.wrap, centered && styles.centered];
  return <Column {...column} gap={gap} style={[layout, style]} />;
}

/** Text in a wrapping row. It needs `width` at normal text size, and takes its own line when there is less. */
export function TextColumn({
  width,
  gap = 'xs',
  style,
  ...column
}: StackProps & { width: number }): ReactElement {
  const flexBasis = width * useTextScale();
  return <Column {...column} gap={gap} style={[styles.text, { flexBasis }, style]} />;
}

const styles = StyleSheet.create({
  grow: { flex: 1 },
  row: { flexDirection: 'row', alignItems: 'center' },
  centered: { justifyContent: 'center' },
  wrap: { flexWrap: 'wrap' },
  // Yoga ignores the basis of a row's only child that can both grow and shrink, so that row would never wrap.
  text: { flexGrow: 1, maxWidth: '100%' },
});
