import type { ReactElement } from 'react';
import { TextInput, type TextInputProps } from 'react-native';

import { Labelled } from '@/components/layout/section';
import { Row } from '@/components/layout/stack';
import { RADIUS, SPACE, textStyle, TOUCH } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';

import { AppText, SpokenText } from './app-text';

interface FieldProps extends TextInputProps {
  label: string;
  error?: string | null;
  hint?: string;
  grow?: boolean;
  /** Stands beside the input. */
  button?: ReactElement;
}

export function Field({ label, error, hint, grow, button, ...input }: FieldProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  return (
    <Labelled label={label} grow={grow}>
      <Row>
        <TextInput
          {...input}
          aria-label={label}
          keyboardAppearance={palette.dark ? 'dark' : 'light'}
          placeholderTextColor={palette.placeholder}
          style={[styles.input, input.multiline && styles.multiline, !!error && styles.invalid]}
        />
        {button}
      </Row>
      {error ? <ErrorText>{error}</ErrorText> : hint ? <AppText kind="hint">{hint}</AppText> : null}
    </Labelled>
  );
}

export function ErrorText({ children }: { children: string }): ReactElement {
  return (
    <SpokenText kind="label" color="danger">
      {children}
    </SpokenText>
  );
}

const useStyles = themedStyles((palette) => ({
  input: {
    ...textStyle('body'),
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH,
    padding: SPACE.md,
    borderRadius: RADIUS.md,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.raised,
    color: palette.text,
  },
  multiline: { minHeight: 2.5 * TOUCH, textAlignVertical: 'top' },
  invalid: { borderColor: palette.danger },
}));
