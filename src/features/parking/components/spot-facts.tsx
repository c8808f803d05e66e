import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { SPACE } from '@/constants/metrics';
import { MINUTE } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import { hasPin } from '@/lib/records/lookup';
import { toMs, type Spot } from '@/lib/records/records';
import { formatCoordinates, formatDistance, SOURCE_LABELS } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';

export function SpotFacts({ spot }: { spot: Spot }): ReactElement {
  const units = useData((data) => data.settings.units);
  const now = useNow(MINUTE);
  const facts = Object.entries({
    Saved: formatDateTime(toMs(spot.savedAt), now),
    'Picked up': spot.pickedUpAt && formatDateTime(toMs(spot.pickedUpAt), now),
    Coordinates: hasPin(spot) && formatCoordinates(spot),
    Source: SOURCE_LABELS[spot.source],
    Accuracy: spot.accuracyM !== null && `±${formatDistance(spot.accuracyM, units)}`,
  }).filter(([, value]) => value);
  return (
    <Column gap="xs" style={styles.list}>
      {facts.map(([label, value]) => (
        <Row key={label} wrap accessible style={styles.fact}>
          <AppText kind="hint">{label}</AppText>
          <AppText kind="caption" selectable>
            {value}
          </AppText>
        </Row>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  list: { padding: SPACE.xs },
  fact: { justifyContent: 'space-between', rowGap: 0 },
});
