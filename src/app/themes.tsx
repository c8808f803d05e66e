import { DefaultTheme, type Theme } from '@react-navigation/native';
import type { ReactElement } from 'react';
// Not MD3DarkTheme: Paper's Babel plugin cannot map it, and would bundle the whole library.
import { DefaultTheme as base } from 'react-native-paper';

import { Icon, type IconName } from '@/components/ui/icon';
import type { Palette } from '@/constants/colors';
import { textSize } from '@/constants/text-size';

// The banner's text has no size of its own.
const PLAIN_POINTS = 14;

type MD3Theme = typeof base;

export const PAPER_SETTINGS = {
  icon: ({ name, color, size }: { name: string; color?: string; size: number }): ReactElement => (
    <Icon name={name as IconName} color={color} size={size} />
  ),
};

export function paperTheme(palette: Palette): MD3Theme {
  const { card } = palette;
  // The system font, at whatever line height the text size needs.
  const fonts = Object.fromEntries(
    Object.entries(base.fonts).map(([name, font]) => [
      name,
      {
        ...font,
        fontFamily: 'System',
        fontSize: textSize('fontSize' in font ? font.fontSize : PLAIN_POINTS),
        lineHeight: undefined,
      },
    ]),
  ) as unknown as MD3Theme['fonts'];
  return {
    ...base,
    dark: palette.dark,
    fonts,
    colors: {
      ...base.colors,
      primary: palette.accentFill,
      onPrimary: palette.onFill,
      secondaryContainer: palette.selected,
      onSecondaryContainer: palette.accent,
      background: palette.page,
      surface: card,
      surfaceDisabled: palette.inset,
      onSurface: palette.text,
      onSurfaceVariant: palette.secondary,
      onSurfaceDisabled: palette.quiet,
      outline: palette.borderStrong,
      // A dialog's layer has the scrim, which lies behind its messages too.
      backdrop: 'transparent',
      elevation: {
        level0: 'transparent',
        level1: card,
        level2: card,
        level3: card,
        level4: card,
        level5: card,
      },
    },
  };
}

export const navigationTheme = (palette: Palette): Theme => ({
  ...DefaultTheme,
  dark: palette.dark,
  colors: { ...DefaultTheme.colors, background: palette.page, card: palette.card },
});
