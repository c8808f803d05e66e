import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Labelled } from '@/components/layout/section';
import { Row } from '@/components/layout/stack';
import { SpokenText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { Field } from '@/components/ui/field';
import { Icon } from '@/components/ui/icon';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { BLACK, CAR_OUTLINE, WHITE } from '@/constants/colors';
import { TOUCH } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';

import type { CarForm } from '../hooks/use-car-draft';

export function CarFields({ form, onSubmit }: { form: CarForm; onSubmit: () => unknown }): ReactElement {
  const palette = usePalette();
  return (
    <Card>
      <Field
        label="Name"
        placeholder="Such as Family car"
        value={form.name}
        error={form.error}
        returnKeyType="done"
        onChangeText={form.setName}
        onSubmitEditing={() => onSubmit()}
      />
      <Labelled label="Colour">
        <Row wrap gap="xs" style={styles.swatches} role="radiogroup" aria-label="Colour">
          {form.colors.map(({ name, hex }) => (
            <SpringPressable
              key={hex}
              role="radio"
              aria-label={name}
              aria-checked={hex === form.color}
              onPress={() => form.setColor(hex)}
              style={[styles.ring, hex === form.color && { borderColor: palette.text }]}
            >
              <View style={[styles.swatch, { backgroundColor: hex }]}>
                {hex === form.color && <Icon name="checkmark" color={hex === WHITE ? BLACK : WHITE} />}
              </View>
            </SpringPressable>
          ))}
        </Row>
        {form.sameColorAs && (
          <SpokenText kind="caption" color="warning">
            {`${form.sameColorAs} has this colour too, so their pins will look alike.`}
          </SpokenText>
        )}
      </Labelled>
    </Card>
  );
}

const styles = StyleSheet.create({
  swatches: { columnGap: 2 },
  ring: {
    width: TOUCH,
    height: TOUCH,
    padding: 3,
    borderRadius: TOUCH,
    borderWidth: 2,
    borderColor: 'transparent',
  },
  swatch: {
    flex: 1,
    borderRadius: TOUCH,
    borderWidth: 1,
    borderColor: CAR_OUTLINE,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
