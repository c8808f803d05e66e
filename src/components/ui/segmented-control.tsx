import type { ReactElement } from 'react';
import { View } from 'react-native';

import { RADIUS, SPACE, TOUCH } from '@/constants/metrics';
import { themedStyles } from '@/hooks/ui/use-palette';

import { AppText } from './app-text';
import { PlainPressable } from './spring-pressable';

interface SegmentedControlProps<T> {
  /** `name` is spoken, where the label alone says too little. */
  choices: readonly { value: T; label: string; name?: string }[];
  chosen: T;
  onChoose: (value: T) => void;
  /** Tabs switch what is shown below them, and boxes set a value. */
  look: 'tabs' | 'boxes';
}

export function SegmentedControl<T>({
  choices,
  chosen,
  onChoose,
  look,
}: SegmentedControlProps<T>): ReactElement {
  const styles = useStyles();
  const isTabs = look === 'tabs';
  return (
    <View style={[styles.row, !isTabs && styles.boxes]}>
      {choices.map(({ value, label, name = label }) => {
        const selected = value === chosen;
        return (
          <PlainPressable
            key={label}
            role="button"
            aria-label={name}
            // A browser reads the first, and a phone the second.
            aria-pressed={selected}
            accessibilityState={{ selected }}
            onPress={() => onChoose(value)}
            style={({ pressed }) => [
              styles.segment,
              isTabs ? styles.tab : styles.box,
              selected && styles.selected,
              (pressed || (selected && !isTabs)) && styles.lit,
            ]}
          >
            <AppText kind={isTabs ? 'strong' : 'label'} color={selected ? 'accent' : 'secondary'} centered>
              {label}
            </AppText>
          </PlainPressable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap' },
  boxes: { borderRadius: RADIUS.md, backgroundColor: palette.inset },
  segment: { flexGrow: 1, justifyContent: 'center', minHeight: TOUCH, paddingHorizontal: SPACE.sm },
  tab: { borderBottomWidth: 2, borderColor: palette.border },
  box: { borderRadius: RADIUS.md, borderWidth: 1, borderColor: 'transparent' },
  selected: { borderColor: palette.accentFill },
  lit: { backgroundColor: palette.selected },
}));
