import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button as PaperButton } from 'react-native-paper';

import { FILL_SHADE } from '@/constants/colors';
import { RADIUS, SPACE, textStyle, TOUCH } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';

import type { IconName } from './icon';
import { singleTap } from './single-tap';

interface ButtonProps {
  label: string;
  onPress: () => unknown;
  kind?: 'primary' | 'secondary' | 'quiet' | 'danger' | 'quietDanger';
  icon?: IconName;
  disabled?: boolean;
  /** Shares a row with its neighbours. */
  grow?: boolean;
  /** It ends a stay or a timer. */
  isFinal?: boolean;
}

const MODES = {
  primary: 'contained',
  secondary: 'outlined',
  danger: 'outlined',
  quiet: 'text',
  quietDanger: 'text',
} as const;

export function Button({
  label,
  onPress,
  kind = 'secondary',
  icon,
  disabled,
  grow,
  isFinal,
}: ButtonProps): ReactElement {
  const palette = usePalette();
  const textColor = {
    primary: palette.onFill,
    secondary: palette.text,
    danger: palette.danger,
    quiet: palette.accent,
    quietDanger: palette.danger,
  }[kind];
  return (
    <PaperButton
      mode={MODES[kind]}
      icon={icon}
      disabled={disabled}
      accessibilityLabel={label}
      onPress={singleTap(onPress, { isFinal })}
      textColor={textColor}
      buttonColor={MODES[kind] === 'outlined' ? palette.raised : undefined}
      rippleColor={kind === 'primary' ? FILL_SHADE : undefined}
      style={[styles.button, grow && styles.grow]}
      contentStyle={styles.content}
      labelStyle={[styles.label, !icon && styles.plainLabel, MODES[kind] === 'text' && textStyle('label')]}
    >
      {label}
    </PaperButton>
  );
}

const styles = StyleSheet.create({
  button: { borderRadius: RADIUS.md, minWidth: TOUCH + SPACE.sm, maxWidth: '100%' },
  grow: { flexGrow: 1 },
  content: { minHeight: TOUCH },
  label: { ...textStyle('strong'), letterSpacing: 0, flexShrink: 1 },
  plainLabel: { marginHorizontal: SPACE.sm },
});
