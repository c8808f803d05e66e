import type { ReactElement } from 'react';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Pill } from '@/components/ui/pill';

/** A line of the parked card: what happened, and the one tap that answers it. */
export function Offer({
  text,
  label,
  onPress,
}: {
  text: string;
  label: string;
  onPress: () => unknown;
}): ReactElement {
  return (
    <Row wrap style={{ alignSelf: 'stretch' }}>
      <TextColumn width={110}>
        <AppText kind="caption" color="secondary" numberOfLines={3}>
          {text}
        </AppText>
      </TextColumn>
      <Pill label={label} onPress={onPress} />
    </Row>
  );
}
