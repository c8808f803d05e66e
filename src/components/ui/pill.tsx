import type { ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { Chip } from 'react-native-paper';

import { RADIUS, SPACE, textStyle } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';

import { Dot } from './badges';
import { singleTap } from './single-tap';

interface PillProps {
  label: string;
  onPress: () => unknown;
  /** The spoken name, where the label alone says too little. */
  name?: string;
  selected?: boolean;
  /** Shares a row with its neighbours. */
  grow?: boolean;
  dot?: string;
  testID?: string;
}

export function Pill({
  label,
  onPress,
  name = label,
  selected = false,
  grow,
  dot,
  testID,
}: PillProps): ReactElement {
  const palette = usePalette();
  return (
    <Chip
      mode="outlined"
      compact
      selected={selected}
      showSelectedCheck={false}
      testID={testID}
      // Paper passes no selected state to the browser.
      accessibilityLabel={selected && Platform.OS === 'web' ? `${name}, selected` : name}
      onPress={singleTap(onPress)}
      icon={dot ? () => <Dot color={dot} /> : undefined}
      style={[
        styles.pill,
        {
          backgroundColor: selected ? palette.selected : palette.raised,
          borderColor: selected ? palette.accentFill : palette.borderStrong,
        },
        grow && styles.grow,
      ]}
      textStyle={[
        styles.label,
        !!dot && styles.afterDot,
        { color: selected ? palette.accent : palette.secondary },
      ]}
    >
      {label}
    </Chip>
  );
}

const styles = StyleSheet.create({
  pill: { borderRadius: RADIUS.pill, borderWidth: 1 },
  grow: { flexGrow: 1, maxWidth: '100%' },
  label: {
    ...textStyle('label'),
    minHeight: SPACE.lg,
    marginVertical: SPACE.lg,
    marginLeft: 10,
    marginRight: 10,
    letterSpacing: 0,
    flexGrow: 1,
    // Any narrower, and a pill is an egg.
    minWidth: 46,
    textAlign: 'center',
  },
  afterDot: { marginLeft: SPACE.xs },
});
