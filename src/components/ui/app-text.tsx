import { useEffect, type ReactElement } from 'react';
import { Platform, StyleSheet, Text, type TextProps } from 'react-native';

import type { Tone } from '@/constants/colors';
import { textStyle, type TextKind } from '@/constants/metrics';
import { inputDevices } from '@/device/system/input';
import { usePalette } from '@/hooks/ui/use-palette';

interface AppTextProps extends TextProps {
  kind?: TextKind;
  color?: Tone | 'text' | 'secondary' | 'quiet' | 'onFill' | 'card';
  centered?: boolean;
}

const COLORS: Partial<Record<TextKind, AppTextProps['color']>> = {
  caption: 'secondary',
  hint: 'quiet',
  overline: 'quiet',
};

export function AppText({ kind = 'body', color, centered, style, ...text }: AppTextProps): ReactElement {
  const palette = usePalette();
  const look = {
    ...textStyle(kind, text.maxFontSizeMultiplier),
    color: palette[color ?? COLORS[kind] ?? 'text'],
  };
  const digits = (kind === 'figure' || kind === 'clock') && styles.tabular;
  return <Text {...text} style={[styles.base, look, digits, centered && styles.centered, style]} />;
}

/** Text that a screen reader says when it appears or changes. On a phone, `aria-live` is Android's alone. */
export function SpokenText(text: AppTextProps & { children: string }): ReactElement {
  useEffect(() => inputDevices.announce(text.children), [text.children]);
  return <AppText {...text} aria-live={Platform.OS === 'web' ? 'polite' : undefined} />;
}

const styles = StyleSheet.create({
  base: { flexShrink: 1, maxWidth: '100%' },
  tabular: { fontVariant: ['tabular-nums'] },
  centered: { textAlign: 'center' },
});
