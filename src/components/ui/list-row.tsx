import type { ReactElement, ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

import { Column } from '@/components/layout/stack';
import { RADIUS, SPACE, TOUCH } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';

import { AppText } from './app-text';
import { Card } from './card';
import { Icon } from './icon';
import { PlainPressable, type PlainPressableProps } from './spring-pressable';

/** A card of divided rows. */
export function RowCard(view: ViewProps): ReactElement {
  return <Card {...view} style={useStyles().card} />;
}

interface ListRowProps extends Omit<PlainPressableProps, 'children' | 'style'> {
  title: string;
  caption?: string;
  lead?: ReactNode;
  /** Makes it a radio row. */
  checked?: boolean;
  /** Makes a row that has `checked` a switch instead. */
  isSwitch?: boolean;
}

export function ListRow({
  title,
  caption,
  lead,
  checked,
  isSwitch,
  ...pressable
}: ListRowProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const isRadio = checked !== undefined;
  const mark = !isRadio ? 'chevron-forward' : checked ? 'radio-button-on' : 'radio-button-off';
  return (
    <PlainPressable
      {...pressable}
      role={isSwitch ? 'switch' : isRadio ? 'radio' : 'button'}
      aria-checked={checked}
      style={({ pressed }) => [styles.row, (pressed || checked) && styles.lit]}
    >
      {lead}
      <Column grow gap="xs">
        <AppText
          kind="strong"
          color={checked && !isSwitch ? 'accent' : pressable.disabled ? 'quiet' : 'text'}
        >
          {title}
        </AppText>
        {caption ? <AppText kind="hint">{caption}</AppText> : null}
      </Column>
      {isSwitch && (
        <View style={[styles.track, checked && styles.on]}>
          <View style={styles.thumb} />
        </View>
      )}
      {!isSwitch && !pressable.disabled && (
        <Icon name={mark} size={20} color={checked ? palette.accent : palette.quiet} />
      )}
    </PlainPressable>
  );
}

export interface RadioOption<T> {
  value: T;
  title: string;
  caption?: string;
  disabled?: boolean;
}

interface RadioGroupProps<T> {
  label: string;
  choices: readonly RadioOption<T>[];
  chosen: T;
  onChoose: (value: T) => unknown;
}

export function RadioGroup<T>({ label, choices, chosen, onChoose }: RadioGroupProps<T>): ReactElement {
  return (
    <RowCard role="radiogroup" aria-label={label}>
      {choices.map(({ value, ...row }) => (
        <ListRow key={String(value)} {...row} checked={value === chosen} onPress={() => onChoose(value)} />
      ))}
    </RowCard>
  );
}

const useStyles = themedStyles((palette) => ({
  card: { padding: 0, gap: 0 },
  // The first row's divider hides above the card's edge.
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    minHeight: TOUCH,
    padding: SPACE.lg,
    marginTop: -1,
    borderTopWidth: 1,
    borderColor: palette.border,
    outlineOffset: -3,
  },
  track: { width: 44, padding: 3, borderRadius: RADIUS.pill, backgroundColor: palette.placeholder },
  on: { alignItems: 'flex-end', backgroundColor: palette.accentFill },
  thumb: { width: 20, height: 20, borderRadius: RADIUS.pill, backgroundColor: palette.onFill },
  lit: { backgroundColor: palette.inset },
}));
