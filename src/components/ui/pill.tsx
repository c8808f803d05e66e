import type { ReactElement, ReactNode } from 'react';
import { Platform, ScrollView, StyleSheet } from 'react-native';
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
  disabled?: boolean;
  dot?: string;
  testID?: string;
}

export function Pill({
  label,
  onPress,
  name = label,
  selected = false,
  disabled,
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
      disabled={disabled}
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
        disabled && styles.disabled,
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

export function PillScroller({ children }: { children: ReactNode }): ReactElement {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={styles.row}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  pill: { borderRadius: RADIUS.pill, borderWidth: 1 },
  disabled: { opacity: 0.4 },
  label: {
    ...textStyle('label'),
    marginVertical: 14,
    marginLeft: 10,
    marginRight: 10,
    letterSpacing: 0,
    minWidth: SPACE.xl,
    textAlign: 'center',
  },
  afterDot: { marginLeft: SPACE.xs },
  scroller: { flexGrow: 0, flexShrink: 0 },
  row: { gap: SPACE.sm },
});
