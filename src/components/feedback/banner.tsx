import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Banner as PaperBanner } from 'react-native-paper';

import { tint } from '@/components/ui/card';
import { singleTap } from '@/components/ui/single-tap';
import { PINNED_TEXT_SCALE, RADIUS, textStyle, TOUCH } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';

interface BannerProps {
  children: string;
  actions: { label: string; onPress: () => unknown }[];
}

/** A standing warning with its way out. */
export function Banner({ children, actions }: BannerProps): ReactElement {
  const palette = usePalette();
  return (
    <PaperBanner
      visible
      elevation={0}
      style={[
        styles.banner,
        { backgroundColor: palette.card, borderColor: tint(palette.warning).borderColor },
      ]}
      actions={actions.map(({ label, onPress }) => ({
        label,
        onPress: singleTap(onPress),
        textColor: palette.accent,
        // Paper keeps the actions on one line.
        maxFontSizeMultiplier: PINNED_TEXT_SCALE,
        style: styles.shrunk,
        contentStyle: styles.action,
        labelStyle: [textStyle('strong'), styles.shrunk],
      }))}
    >
      {children}
    </PaperBanner>
  );
}

const styles = StyleSheet.create({
  banner: { borderRadius: RADIUS.lg, borderWidth: 1 },
  shrunk: { flexShrink: 1 },
  action: { minHeight: TOUCH },
});
