import { useEffect, type ReactElement } from 'react';
import { Platform, StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';

import type { Tone } from '@/constants/colors';
import { textStyle, type TextKind } from '@/constants/metrics';
import { inputDevices } from '@/device/system/input';
import { usePalette } from '@/hooks/ui/use-palette';

interface AppTextProps extends TextProps {
  kind?: TextKind;
  color?: Tone | 'text' | 'secondary' | 'quiet' | 'onFill' | 'card';
  centered?: boolean;
}

const tabular: TextStyle = { fontVariant: ['tabular-nums'] };

const DIGITS: Partial<Record<TextKind, TextStyle>> = {
  figure: tabular,
  clock: tabular,
};

export function AppText({
  kind = 'body',
  color = 'text',
  centered,
  style,
  ...text
}: AppTextProps): ReactElement {
  const palette = usePalette();
  const look = { ...textStyle(kind, text.maxFontSizeMultiplier), ...DIGITS[kind], color: palette[color] };
  return <Text {...text} style={[styles.base, look, centered && styles.centered, style]} />;
}

/** Text that a screen reader says when it appears or changes. On a phone, `aria-live` is Android's alone. */
export function SpokenText(text: AppTextProps & { children: string }): ReactElement {
  useEffect(() => inputDevices.announce(text.children), [text.children]);
  return <AppText {...text} aria-live={Platform.OS === 'web' ? 'polite' : undefined} />;
}

const styles = StyleSheet.create({
  base: { flexShrink: 1, maxWidth: '100%' },
  centered: { textAlign: 'center' },
});
