import type { ReactElement } from 'react';

import { Row, TextColumn } from '@/components/layout/stack';
import { TOUCH } from '@/constants/metrics';

import { AppText, SpokenText } from './app-text';
import { Pill } from './pill';

interface OfferProps {
  text: string;
  isSpoken?: boolean;
  /** Without one, the pill's room is kept, so that nothing moves when it comes. */
  label?: string;
  onPress: () => unknown;
}

/** What happened, and the one tap that answers it. */
export function Offer({ text, isSpoken, label, onPress }: OfferProps): ReactElement {
  const Caption = isSpoken ? SpokenText : AppText;
  return (
    <Row wrap style={{ alignSelf: 'stretch', minHeight: TOUCH + 2 }}>
      <TextColumn width={110}>
        <Caption kind="caption" numberOfLines={4}>
          {text}
        </Caption>
      </TextColumn>
      {label && <Pill label={label} onPress={onPress} />}
    </Row>
  );
}
