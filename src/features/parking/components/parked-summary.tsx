import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Dot } from '@/components/ui/badges';
import { Icon } from '@/components/ui/icon';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { SPACE, TOUCH } from '@/constants/metrics';
import { SpotPhoto } from '@/features/photos';
import { usePalette } from '@/hooks/ui/use-palette';
import { useTextScale } from '@/hooks/ui/use-text-scale';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Car, Spot } from '@/lib/records/records';

import { Distance, Headline, useParkedAgo } from './spot-text';

const THUMBNAIL_PX = 64;
const TEXT_WIDTH = 120;

interface ParkedSummaryProps {
  car: Car;
  spot: Spot;
  hasHeadline: boolean;
  hasDistance: boolean;
}

/** The head of the parked card, which opens Spot detail. */
export function ParkedSummary({ car, spot, hasHeadline, hasDistance }: ParkedSummaryProps): ReactElement {
  const navigation = useAppNavigation();
  const palette = usePalette();
  const parkedAgo = useParkedAgo(spot);
  const flexBasis = TEXT_WIDTH * useTextScale();
  return (
    <Row wrap gap="md">
      <SpringPressable
        accessibilityHint="Opens the spot"
        onPress={() => navigation.navigate('SpotDetail', { spotId: spot.id })}
        style={[styles.summary, { flexBasis }]}
      >
        <Row gap="xs">
          <Dot color={car.color} size={8} />
          <AppText kind="label" color="secondary">
            {car.name}
          </AppText>
          <Icon name="chevron-forward" size={14} color={palette.quiet} />
        </Row>
        {hasHeadline && <Headline spot={spot} lines={3} />}
        <Row wrap style={styles.facts}>
          {Boolean(spot.note || spot.address || !hasHeadline) && (
            <AppText kind="caption">{parkedAgo}</AppText>
          )}
          {hasDistance && <Distance isQuiet spot={spot} />}
        </Row>
      </SpringPressable>
      {spot.photoPath && <SpotPhoto spot={spot} size={THUMBNAIL_PX} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  summary: { flexGrow: 1, maxWidth: '100%', justifyContent: 'center', gap: 2, minHeight: TOUCH },
  facts: { gap: 0, columnGap: SPACE.md },
});
