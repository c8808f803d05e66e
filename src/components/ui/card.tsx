import type { ReactElement } from 'react';
import { View, type ViewProps, type ViewStyle } from 'react-native';

import type { Tone } from '@/constants/colors';
import { RADIUS, SPACE } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';

export const tint = (color: string): ViewStyle => ({
  backgroundColor: `${color}14`,
  borderColor: `${color}55`,
});

interface CardProps extends ViewProps {
  tone?: Tone;
  compact?: boolean;
}

/** A tint lies over the card colour, never straight on the page. */
export function Card({ tone, compact, style, children, ...view }: CardProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const { borderColor, backgroundColor } = tone ? tint(palette[tone]) : {};
  return (
    <View {...view} style={[styles.card, compact && styles.compact, tone && { borderColor }, style]}>
      {tone && <View style={[styles.tint, { backgroundColor }]} />}
      {children}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  card: {
    gap: SPACE.md,
    padding: SPACE.lg,
    borderRadius: RADIUS.lg,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
    overflow: 'hidden',
  },
  compact: { gap: SPACE.sm, padding: SPACE.md },
  tint: { position: 'absolute', inset: 0, pointerEvents: 'none' },
}));
