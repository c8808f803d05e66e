import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { Row } from '@/components/layout/stack';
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

interface CellProps {
  label: string;
  icon: IconName;
  value: string;
}

export function Cell({ label, icon, value }: CellProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const share = useShare(45);
  return (
    <View accessible style={[styles.box, styles.cell, share]}>
      <Row gap="xs">
        <Icon name={icon} size={14} color={palette.quiet} />
        <AppText kind="overline" color="quiet">
          {label}
        </AppText>
      </Row>
      <AppText color="secondary" selectable>
        {value}
      </AppText>
    </View>
  );
}

interface TileProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
}

export function Tile({ label, icon, onPress }: TileProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const share = useShare(45);
  return (
    <SpringPressable aria-label={label} onPress={onPress} style={[styles.box, styles.tile, share]}>
      <View style={styles.square}>
        <Icon name={icon} size={18} color={palette.accent} />
      </View>
      <AppText kind="label" color="secondary" centered>
        {label}
      </AppText>
    </SpringPressable>
  );
}

const useStyles = themedStyles((palette) =>
  StyleSheet.create({
    grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
    box: { flexGrow: 1, flexShrink: 1, borderRadius: RADIUS.md, borderWidth: 1, borderColor: palette.border },
    cell: { gap: 2, paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm, backgroundColor: palette.card },
    tile: { gap: SPACE.xs, paddingVertical: 6, alignItems: 'center', backgroundColor: palette.raised },
    square: { padding: SPACE.xs, borderRadius: RADIUS.sm, backgroundColor: palette.selected },
  }),
);
