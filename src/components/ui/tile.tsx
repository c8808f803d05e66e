import type { ReactElement } from 'react';
import { View } from 'react-native';

import { RADIUS, SPACE, TOUCH } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';
import { useTextScale } from '@/hooks/ui/use-text-scale';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { SpringPressable } from './spring-pressable';

const SHARE_PERCENT = 40;

interface TileProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  isFinal?: boolean;
}

/** An action for a wrapping row: two to a line, or one at a larger text size. */
export function Tile({ label, icon, ...press }: TileProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const flexBasis = `${Math.min(100, SHARE_PERCENT * useTextScale())}%` as const;
  return (
    <SpringPressable {...press} aria-label={label} style={[styles.tile, { flexBasis }]}>
      <View style={styles.square}>
        <Icon name={icon} size={18} color={palette.accent} />
      </View>
      <AppText kind="label" color="secondary">
        {label}
      </AppText>
    </SpringPressable>
  );
}

const useStyles = themedStyles((palette) => ({
  tile: {
    flexGrow: 1,
    alignSelf: 'stretch',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    minHeight: TOUCH,
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.md,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.raised,
  },
  square: { padding: 6, borderRadius: RADIUS.sm, backgroundColor: palette.selected },
}));
