import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Dot, StatusBadge } from '@/components/ui/badges';
import { Card } from '@/components/ui/card';
import { SPACE } from '@/constants/metrics';
import { SpotPhoto } from '@/features/photos';
import type { Car, Spot } from '@/lib/records/records';

import { Distance, Headline } from './spot-text';

const PHOTO_SHARE = 0.38;
const MAX_PHOTO_PX = 220;

interface SpotTitleCardProps {
  spot: Spot;
  car: Car | undefined;
  /** The note's field, which stands in for the headline. */
  noteField: ReactNode;
}

export function SpotTitleCard({ spot, car, noteField }: SpotTitleCardProps): ReactElement {
  const photoSize = Math.min(MAX_PHOTO_PX, Math.round(useWindowDimensions().width * PHOTO_SHARE));
  return (
    <Card compact>
      {noteField}
      <Row wrap gap="md">
        <TextColumn width={120}>
          {!noteField && <Headline spot={spot} />}
          {spot.address && (spot.note || noteField) ? (
            <AppText kind="caption" selectable>
              {spot.address}
            </AppText>
          ) : null}
          <Distance isQuiet spot={spot} />
          <Row style={styles.status}>
            <Dot color={car?.color} />
            <StatusBadge status={spot.status} />
          </Row>
        </TextColumn>
        {spot.photoPath && <SpotPhoto spot={spot} size={photoSize} />}
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({
  status: { marginTop: SPACE.xs },
});
