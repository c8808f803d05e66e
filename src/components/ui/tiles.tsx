import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { RADIUS, SPACE } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';
import { useTextScale } from '@/hooks/ui/use-text-scale';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { SpringPressable } from './spring-pressable';

/** A share of the row that grows with the text, so that larger words get fewer columns. */
const useShare = (percent: number): ViewStyle => ({
  flexBasis: `${Math.min(100, percent * useTextScale())}%`,
});

export function Grid({ children }: { children: ReactNode }): ReactElement {
  return <View style={useStyles().grid}>{children}</View>;
}

export function Cell({ label, value, wide }: { label: string; value: string; wide?: boolean }): ReactElement {
  const styles = useStyles();
  const share = useShare(wide ? 100 : 45);
  return (
    <View accessible style={[styles.box, styles.cell, share]}>
      <AppText kind="overline" color="quiet">
        {label}
      </AppText>
      <AppText kind={wide ? 'body' : 'strong'}>{value}</AppText>
    </View>
  );
}

interface TileProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  danger?: boolean;
}

export function Tile({ label, icon, onPress, danger }: TileProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const share = useShare(30);
  return (
    <SpringPressable aria-label={label} onPress={onPress} style={[styles.box, styles.tile, share]}>
      <Icon name={icon} color={danger ? palette.danger : palette.accent} />
      <AppText kind="label" color={danger ? 'danger' : 'secondary'} centered>
        {label}
      </AppText>
    </SpringPressable>
  );
}

const useStyles = themedStyles((palette) =>
  StyleSheet.create({
    grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
    box: {
      flexGrow: 1,
      gap: SPACE.xs,
      borderRadius: RADIUS.md,
      borderWidth: 1,
      borderColor: palette.border,
      backgroundColor: palette.raised,
    },
    cell: { padding: SPACE.md },
    tile: {
      minHeight: 72,
      padding: SPACE.sm,
      alignItems: 'center',
      justifyContent: 'center',
    },
  }),
);
